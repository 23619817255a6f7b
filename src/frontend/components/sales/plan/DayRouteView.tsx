import {
  formatClock,
  formatKm,
  formatLocalTime,
  formatMinutes,
  TRAVEL_KMH,
  type MissedStop,
  type PlanStop,
  type Visit,
} from "@scanner/core";
import { Fragment } from "react";
import { Icon, Inline, Stack, Text } from "@/components/ui";
import { useDayRoute } from "@/hooks/useDayRoute";
import { useSaleSearch } from "@/stores/saleSearch";
import { originName } from "../saleLooks";
import { StopCard } from "./StopCard";

const MISSED_BECAUSE: Record<MissedStop["reason"], string> = {
  "too-late": "It closes before you can get there.",
  closed: "Its listing changed. It isn't open on this day.",
};

export function DayRouteView({ stops, now }: { stops: [PlanStop, ...PlanStop[]]; now: Date }) {
  const { visits, missed, origin, leavesNow } = useDayRoute(stops, now);
  const { leaveTime, visitMinutes } = useSaleSearch();
  const start = leavesNow ? "now" : `at ${formatClock(leaveTime)}`;
  return (
    <Stack gap="sm">
      <Text testID="plan-basis" variant="caption" tone="muted">
        {`Start ${start} from ${origin ? originName(origin) : "the first stop"}. Times assume ${TRAVEL_KMH} km/h in a straight line and ${formatMinutes(visitMinutes)} a visit.`}
      </Text>
      {visits.map((visit, index) => (
        <Fragment key={visit.stop.id}>
          <Inline>
            <Icon name="car-outline" size="md" tone="muted" />
            <Text variant="caption" tone="muted">
              {formatKm(visit.km)} · {formatMinutes(visit.travelMinutes)}
            </Text>
          </Inline>
          <StopCard stop={visit.stop} number={index + 1}>
            <VisitTimes {...visit} />
          </StopCard>
        </Fragment>
      ))}
      {missed.length > 0 && (
        <Text variant="heading" role="heading" aria-level={2}>
          Can’t be reached in time
        </Text>
      )}
      {missed.map(({ stop, reason }) => (
        <StopCard key={stop.id} stop={stop}>
          <Text variant="label" tone="borderline">
            {MISSED_BECAUSE[reason]}
          </Text>
        </StopCard>
      ))}
    </Stack>
  );
}

function VisitTimes({ stop, arrival, waitMinutes, departure }: Visit) {
  const times = {
    Arrive: formatLocalTime(stop.sale, arrival),
    Wait: waitMinutes > 0 ? formatMinutes(waitMinutes) : "None",
    Leave: formatLocalTime(stop.sale, departure),
  };
  return (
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
  );
}
