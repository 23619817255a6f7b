import { formatLocalTime, formatMinutes, type MissedStop, type RouteStep } from "@scanner/core";
import { Inline, Stack, Text } from "@/components/ui";

function whyMissed(reason: MissedStop["missed"], byHand: boolean): string {
  if (reason === "closed") return "Its listing changed. It isn't open on this day.";
  if (reason === "too-late") return "It closes before you can get there.";
  return byHand
    ? "In this order it closes before you get there. Move it earlier."
    : "There's no time for it beside the other stops. Start earlier, or shorten the visits.";
}

export function StepTimes({ step, byHand }: { step: RouteStep; byHand: boolean }) {
  if ("missed" in step) {
    return (
      <Text testID="stop-missed" variant="label" tone="borderline">
        {whyMissed(step.missed, byHand)}
      </Text>
    );
  }
  const { stop, arrival, waitMinutes, departure, cutToMinutes } = step;
  const times = {
    Arrive: formatLocalTime(stop.sale, arrival),
    Wait: waitMinutes > 0 ? formatMinutes(waitMinutes) : "None",
    Leave: formatLocalTime(stop.sale, departure),
  };
  return (
    <>
      <Inline wrap gap="lg" justify="space-between">
        {Object.entries(times).map(([label, time]) => (
          <Stack accessible key={label} gap="xxs">
            <Text variant="caption" tone="muted">
              {label}
            </Text>
            <Text variant="strong" tabular>
              {time}
            </Text>
          </Stack>
        ))}
      </Inline>
      {cutToMinutes !== null && (
        <Text testID="stop-cut-short" variant="label" tone="borderline">
          {`Only ${formatMinutes(cutToMinutes)} here: it closes at ${times.Leave}.`}
        </Text>
      )}
    </>
  );
}
