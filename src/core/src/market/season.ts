import type { HistoryPoint } from "../api/market";
import { formatList } from "../format";
import { known } from "./snapshot";

const MONTH_NAMES =
  "January February March April May June July August September October November December".split(
    " ",
  );

export const shortMonthName = (month: number): string => MONTH_NAMES[month]?.slice(0, 3) ?? "";

/** A month is a peak when it is this far over its year's usual price. */
const PEAK_RATIO = 1.2;
/** It also has to be this many times the typical difference between the two years. */
const CHANCE_MULTIPLE = 2.5;
/** A year with prices in fewer months says nothing about seasons. */
const MIN_MONTHS = 10;

/** The lower of the middle two, so that it is a real value and one absurd price never moves it. */
export const lowMedian = (values: readonly number[]): number | null =>
  [...values].sort((a, b) => a - b)[Math.floor((values.length - 1) / 2)] ?? null;

export interface HistoryMonth {
  /** Months since the year 0, so that `index % 12` is the month of the year. */
  index: number;
  /** The middle price and rank of its weeks. */
  price: number | null;
  rank: number | null;
}

/** Each month that has a point, oldest first. */
export function monthsOf(points: readonly HistoryPoint[]): HistoryMonth[] {
  const months = new Map<number, HistoryPoint[]>();
  for (const point of points) {
    const index = Number(point.date.slice(0, 4)) * 12 + Number(point.date.slice(5, 7)) - 1;
    months.set(index, [...(months.get(index) ?? []), point]);
  }
  return Array.from(months, ([index, weeks]) => ({
    index,
    price: lowMedian(weeks.flatMap((week) => known(week.price) ?? [])),
    rank: lowMedian(weeks.flatMap((week) => known(week.rank) ?? [])),
  }));
}

/** Prices by month index. */
type Year = Map<number, number>;

/** Each month's price over its year's usual one, after taking out `growth` a year. */
function ratiosIn(year: Year, growth: number): Year {
  const [start = 0] = year.keys();
  const level = Array.from(year, ([index, price]) => price / growth ** ((index - start) / 12));
  const usual = lowMedian(level) ?? 1;
  return new Map(Array.from(year.keys(), (index, at) => [index % 12, (level[at] ?? 0) / usual]));
}

/** `January, August and September` */
const namesOf = (months: readonly number[]) =>
  formatList(months.map((month) => MONTH_NAMES[month] ?? ""));

/**
 * Whether the price peaks at a time of year. Null with under two years of prices. A month counts
 * only when it stands out in both years, both as it is and with the trend taken out: a price that
 * only falls is highest at the start of each year, and that is no season.
 */
export function seasonSentence(points: readonly HistoryPoint[]): string | null {
  const priced = monthsOf(points).flatMap(({ index, price }) =>
    price ? [[index, price] as const] : [],
  );
  const last = priced.at(-1)?.[0] ?? 0;
  const yearTo = (end: number): Year =>
    new Map(priced.filter(([index]) => index <= end && index > end - 12));
  const [earlier, later] = [yearTo(last - 12), yearTo(last)];
  if (earlier.size < MIN_MONTHS || later.size < MIN_MONTHS) return null;

  const growths = [...earlier].flatMap(
    ([index, price]) => (later.get(index + 12) ?? 0) / price || [],
  );
  const usualGrowth = lowMedian(growths) ?? 1;
  const views = [1, usualGrowth].flatMap((growth) => [
    ratiosIn(earlier, growth),
    ratiosIn(later, growth),
  ]);
  const lifts = MONTH_NAMES.map((_, month) =>
    Math.min(...views.map((view) => view.get(month) ?? 0)),
  );
  // A season repeats, so what differs between the years is chance. A jumpy price has to show more.
  const misses = growths.map((growth) => Math.abs(Math.log(growth / usualGrowth)));
  const needed = Math.max(PEAK_RATIO, Math.exp(CHANCE_MULTIPLE * (lowMedian(misses) ?? 0)));
  const peaks = lifts.flatMap((lift, month) => (lift >= needed ? month : []));
  if (peaks.length === 0) return "No season stands out in these two years.";
  const least = Math.min(...lifts.filter((lift) => lift >= needed));
  const percent = Math.floor(Math.round((least - 1) * 100) / 5) * 5;
  return `The price tends to peak in ${namesOf(peaks)}: ${percent}% or more over its usual level in both years.`;
}
