import { DAY_MS, lowestPrice, type HistoryPoint } from "@scanner/core";
import type { DatedSnapshot } from "../../../shared/database/stored-snapshot";
import { usedPriceSeenAt } from "./merge";

const WEEK_MS = 7 * DAY_MS;
export const HISTORY_WEEKS = 104;
const FIRST_MONDAY_MS = Date.UTC(1970, 0, 5);

/** Weeks start on Monday, in UTC. */
export const weekOf = (ms: number): number => Math.floor((ms - FIRST_MONDAY_MS) / WEEK_MS);

export const startOfWeek = (week: number): number => FIRST_MONDAY_MS + week * WEEK_MS;

const weekOfPoint = ({ date }: HistoryPoint) => weekOf(Date.parse(date));

/** The snapshot's own points: its used price's and its rank's, which can be of different days. */
export function pointsOf(market: DatedSnapshot): (HistoryPoint | undefined)[] {
  const { buyBox, usedOffers, salesRank } = market.snapshot;
  const on = (instant: string | undefined, figures: Omit<HistoryPoint, "date">) =>
    instant === undefined ? undefined : { date: instant.slice(0, 10), ...figures };
  return [
    on(usedPriceSeenAt(market), { price: buyBox ?? lowestPrice(usedOffers), rank: null }),
    on(market.seenAt.salesRank, { price: null, rank: salesRank }),
  ];
}

/** The points of `earlier` that would be lost, being of another week than those of `current`. */
export function pointsLeftBehind(earlier: DatedSnapshot, current: DatedSnapshot): HistoryPoint[] {
  const kept = pointsOf(current);
  return pointsOf(earlier).flatMap((point, index) => {
    const heir = kept[index];
    return point && !(heir && weekOfPoint(heir) === weekOfPoint(point)) ? point : [];
  });
}

/** One point for each of the last 104 weeks that has any, oldest first. The later figure wins. */
export function weeklyPoints(
  points: readonly (HistoryPoint | undefined)[],
  now: Date,
): HistoryPoint[] {
  const firstWeek = weekOf(now.getTime()) - HISTORY_WEEKS + 1;
  const weeks = new Map<number, HistoryPoint>();
  const inOrder = points
    .flatMap((point) => (point && (point.price ?? point.rank) ? point : []))
    .sort((a, b) => Number(a.date > b.date) - Number(a.date < b.date));
  for (const point of inOrder) {
    const week = weekOfPoint(point);
    if (week < firstWeek) continue;
    const earlier = weeks.get(week);
    weeks.set(week, {
      date: point.date,
      price: point.price ?? earlier?.price ?? null,
      rank: point.rank ?? earlier?.rank ?? null,
    });
  }
  return [...weeks.values()];
}
