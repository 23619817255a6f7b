import { known, lowestPrice, MAX_CENTS, type HistoryPoint } from "@scanner/core";
import { RowError } from "../../imports";
import { HISTORY_WEEKS, startOfWeek, weekOf } from "../store/history";
import { usedLadderOver } from "./keepa";
import { USED_CONDITIONS } from "./reading";

/** Places in `csv` and in the arrays of `stats`. The four used conditions follow each other. */
export const AT = {
  amazon: 0,
  new: 1,
  used: 2,
  rank: 3,
  newFbm: 7,
  newFba: 10,
  usedCount: 12,
  likeNew: 19,
  usedBuyBox: 32,
} as const;

const KEEPA_EPOCH_MINUTES = 21_564_000;

export const fromKeepaTime = (minutes: number): number => (minutes + KEEPA_EPOCH_MINUTES) * 60_000;

/**
 * A series lists each change, oldest first, as time and value; those with shipping add it as a
 * third number. The reader gives the value in force at a time, and is asked in order of time.
 */
function seriesReader(csv: readonly unknown[], index: number, step: 2 | 3) {
  const series = csv[index] ?? [];
  if (!Array.isArray(series) || series.length % step !== 0 || !series.every(Number.isInteger)) {
    throw new RowError(`csv[${index}] must hold whole numbers, ${step} for each change`);
  }
  let next = 0;
  let value: number | null = null;
  return (ms: number): number | null => {
    for (; next < series.length && fromKeepaTime(series[next]) <= ms; next += step) {
      const shipping = step === 3 ? Math.max(series[next + 2], 0) : 0;
      value = known(series[next + 1]) && Math.min(series[next + 1] + shipping, MAX_CENTS);
    }
    return value;
  };
}

/** The price and rank that an export would have given at the end of each week before `untilMs`. */
export function keepaHistory(csv: readonly unknown[], untilMs: number): HistoryPoint[] {
  const buyBoxAt = seriesReader(csv, AT.usedBuyBox, 3);
  const conditionsAt = USED_CONDITIONS.map((_, index) => seriesReader(csv, AT.likeNew + index, 3));
  const usedAt = seriesReader(csv, AT.used, 2);
  const rankAt = seriesReader(csv, AT.rank, 2);

  const points: HistoryPoint[] = [];
  const lastWeek = weekOf(untilMs);
  for (let week = lastWeek - HISTORY_WEEKS + 1; week < lastWeek; week++) {
    const ms = startOfWeek(week + 1) - 1;
    const usedByCondition = conditionsAt.map((priceAt) => priceAt(ms));
    const ladder = usedLadderOver([], { usedByCondition, used: usedAt(ms) }) ?? [];
    const [price, rank] = [buyBoxAt(ms) ?? lowestPrice(ladder), rankAt(ms)];
    if (price ?? rank) points.push({ date: new Date(ms).toISOString().slice(0, 10), price, rank });
  }
  return points;
}
