import {
  formatClock,
  formatKm,
  formatMinutes,
  outingOf,
  planRoute,
  stopsDone,
  stopsLeft,
  TRAVEL_KMH,
  type DayPlan,
} from "@scanner/core";
import { Fragment } from "react";
import { Button, Icon, Inline, Stack, Text } from "@/components/ui";
import { useOrigin } from "@/hooks/useSales";
import { changePlan } from "@/services/dayPlan";
import { DoneStop } from "./DoneStop";
import { StepTimes } from "./StepTimes";
import { StopCard } from "./StopCard";

export function DayRouteView({ plan, now }: { plan: DayPlan; now: Date }) {
  const { origin } = useOrigin();
  const outing = outingOf(plan, origin?.city ? null : origin, now);
  if (!outing) return null;

  const { date } = plan;
  const steps = planRoute(stopsLeft(plan), outing);
  const visits = steps.filter((step) => !("missed" in step));
  const done = stopsDone(plan);
  const start = outing.underWay ? "now" : `at ${formatClock(plan.leaveTime)}`;

  function move(from: number, to: number) {
    const saleIds = steps.map(({ stop }) => stop.saleId);
    saleIds.splice(to, 0, ...saleIds.splice(from, 1));
    changePlan({ action: "arrange", date, to: { byHand: true }, saleIds });
  }

  return (
    <Stack gap="sm">
      <Text testID="plan-basis" variant="caption" tone="muted">
        {steps.length === 0
          ? "Every stop is done."
          : `Start ${start} from ${outing.fromName}. Times assume ${TRAVEL_KMH} km/h in a straight line and ${formatMinutes(plan.visitMinutes)} a visit.`}
      </Text>
      {steps.map((step, index) => (
        <Fragment key={step.stop.saleId}>
          {!("missed" in step) && (
            <Inline>
              <Icon name="car-outline" size="md" tone="muted" />
              <Text variant="caption" tone="muted">
                {formatKm(step.km)} · {formatMinutes(step.travelMinutes)}
              </Text>
            </Inline>
          )}
          <StopCard
            stop={step.stop}
            number={"missed" in step ? null : done.length + visits.indexOf(step) + 1}
            now={now}
            onEarlier={index > 0 ? () => move(index, index - 1) : null}
            onLater={index < steps.length - 1 ? () => move(index, index + 1) : null}
          >
            <StepTimes step={step} byHand={plan.byHand} />
          </StopCard>
        </Fragment>
      ))}
      {plan.byHand && steps.length > 1 && (
        <Button
          testID="plan-best-order"
          variant="secondary"
          icon="shuffle"
          label="Find the best order"
          hint="These are in your own order"
          onPress={() => changePlan({ action: "arrange", date, to: { byHand: false } })}
        />
      )}
      {done.map((stop) => (
        <DoneStop key={stop.saleId} stop={stop} />
      ))}
    </Stack>
  );
}
