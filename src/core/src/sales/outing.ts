import type { DayPlan, PlanStop } from "../api/day-plans";
import type { Position } from "../api/sales";
import type { Outing } from "./day-route";
import { BLUR_KM, distanceKm } from "./distance";
import { instantAt } from "./local-time";

export const stopsLeft = ({ stops }: DayPlan): PlanStop[] => stops.filter(({ doneAt }) => !doneAt);

/** In the order of their visits. */
export const stopsDone = ({ stops }: DayPlan): PlanStop[] =>
  stops
    .filter(({ doneAt }) => doneAt)
    .sort((a, b) => Date.parse(a.doneAt ?? "") - Date.parse(b.doneAt ?? ""));

export interface PlannedOuting extends Outing {
  /** `from` in words. */
  fromName: string;
  /** `leaveAt` is now. */
  underWay: boolean;
}

/**
 * Where and when the rest of a day begins: at the last stop done, or else at the plan's own start.
 * `here`, the phone's position, counts only for a plan that starts from the scout's location.
 */
export function outingOf(plan: DayPlan, here: Position | null, now: Date): PlannedOuting | null {
  const { start, visitMinutes, byHand } = plan;
  const [first] = plan.stops;
  if (!first) return null;
  const lastDone = stopsDone(plan).at(-1);
  const chosen = instantAt(first.sale, plan.date, plan.leaveTime);
  const underWay = lastDone !== undefined || chosen <= now;
  const from = (place: Position, fromName: string): PlannedOuting => {
    const leaveAt = underWay ? now : chosen;
    return { from: place, fromName, leaveAt, underWay, visitMinutes, byHand };
  };

  if (lastDone) return from(lastDone.sale, "your last stop");
  if (start?.city) return from(start, start.city);
  if (here && (underWay || !start || distanceKm(here, start) <= BLUR_KM)) {
    return from(here, "your location");
  }
  return start ? from(start, "where you planned it") : from(first.sale, "the first stop");
}
