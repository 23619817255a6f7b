import type { HistoryPoint, MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { formatRankShort, formatWholeDollars } from "../format";
import type { Cents } from "../money";
import { breakEvenPrice } from "../verdict/what-if";
import { OUTLIER_MULTIPLE } from "./ladder";
import { lowMedian, shortMonthName } from "./season";
import { averagesOf, known } from "./snapshot";

const DAY_MS = 86_400_000;
/** Points of neighbouring weeks are at most this far apart. Any further, and a week is missing. */
const NEIGHBOURS_MS = 13 * DAY_MS;
const SHORTEST_DAYS = 91;

/** Both run from 0 to 1: `x` from the oldest day to the newest, and `y` from the bottom up. */
export interface Spot {
  x: number;
  y: number;
}

export interface Panel {
  /** Unbroken runs of weeks. A run of one is a dot. */
  runs: Spot[][];
  ticks: { y: number; label: string }[];
}

export interface ChartWeek extends HistoryPoint {
  x: number;
  priceY: number | null;
  rankY: number | null;
}

export interface HistoryChart {
  weeks: ChartWeek[];
  price: Panel | null;
  /** On a scale of powers of ten, with the best rank at the top. */
  rank: Panel | null;
  /** Prices so far over the rest that drawing them would flatten the line. */
  offScale: ChartWeek[];
  /** Each lies over the days that it averages. `y` is null when it is off the scale. */
  averages: { days: number; price: Cents; y: number | null; from: number; to: number }[];
  breakEven: { price: Cents; y: number | null } | null;
  /** The starts of some months: `Jul`, or the year for January. */
  dates: { x: number; label: string }[];
}

const timeOf = ({ date }: HistoryPoint) => Date.parse(date);

const daysSince = (time: number, now: Date) => Math.ceil((now.getTime() - time) / DAY_MS);

/** Back to the oldest point, and far enough before the newest to show the averages beside it. */
function wholeDays(points: readonly HistoryPoint[], now: Date): number {
  const ages = points.map((point) => daysSince(timeOf(point), now));
  return Math.max(ages[0] ?? 0, (ages.at(-1) ?? 0) + SHORTEST_DAYS);
}

/** Whether the last `days` days are worth a view of their own: they hold some points, but not all. */
export function narrowsHistory(days: number, points: readonly HistoryPoint[], now: Date): boolean {
  const inside = points.filter((point) => daysSince(timeOf(point), now) <= days).length;
  return inside > 0 && inside < points.length;
}

function runsOf(weeks: readonly ChartWeek[], yOf: (week: ChartWeek) => number | null): Spot[][] {
  const runs: Spot[][] = [];
  let lastTime = -Infinity;
  for (const week of weeks) {
    const y = yOf(week);
    if (y !== null && timeOf(week) - lastTime > NEIGHBOURS_MS) runs.push([]);
    if (y !== null) runs.at(-1)?.push({ x: week.x, y });
    lastTime = y === null ? -Infinity : timeOf(week);
  }
  return runs;
}

/** The top of the price axis: a round figure whose half is whole dollars. */
function priceTop(prices: readonly Cents[], marks: readonly Cents[], breakEven: Cents): Cents {
  // Of two prices the lower is the typical one, and the averages get a say as well.
  const limit = (lowMedian([...prices, ...marks]) ?? 0) * OUTLIER_MULTIPLE;
  const cheapest = Math.min(...prices);
  const drawn = [...prices, ...marks].filter((price) => price <= limit);
  const highest = Math.max(
    ...drawn,
    cheapest,
    breakEven <= limit * OUTLIER_MULTIPLE ? breakEven : 0,
    200,
  );
  const unit = 10 ** Math.floor(Math.log10(highest));
  const steps = [1, 1.2, 1.6, 2, 3, 4, 5, 6, 8, 10].map((step) => Math.round(step * unit));
  return steps.find((top) => top >= highest && top % 200 === 0) ?? 10 * unit;
}

function rankAxis(ranks: readonly number[]) {
  const best = Math.floor(Math.log10(Math.min(...ranks)));
  const worst = Math.max(Math.ceil(Math.log10(Math.max(...ranks))), best + 1);
  const yOf = (rank: number) => (worst - Math.log10(rank)) / (worst - best);
  const powers = (worst - best) % 2 === 0 ? [best, (best + worst) / 2, worst] : [best, worst];
  const label = (rank: number) => (rank === 1000 ? "1K" : formatRankShort(rank));
  return {
    yOf,
    ticks: powers.map((power) => ({ y: yOf(10 ** power), label: label(10 ** power) })),
  };
}

/** At most four, which fit the narrowest phone. */
function monthStarts(start: number, end: number): { time: number; label: string }[] {
  const first = new Date(start).getUTCFullYear();
  const count = (new Date(end).getUTCFullYear() - first + 1) * 12;
  const months = Array.from({ length: count }, (_, month) => ({
    month,
    time: Date.UTC(first, month),
    label: month % 12 === 0 ? String(first + month / 12) : shortMonthName(month % 12),
  })).filter(({ time }) => time >= start && time <= end);
  const step = [1, 3, 6].find((each) => months.length <= 4 * each) ?? 12;
  return months.filter(({ month }) => month % step === 0);
}

/** Everything that the chart draws, for the last `days` days up to now. */
export function historyChart(
  points: readonly HistoryPoint[],
  { snapshot, triggers }: { snapshot: MarketSnapshot; triggers: Triggers },
  now: Date,
  days = wholeDays(points, now),
): HistoryChart {
  const end = Math.max(now.getTime(), ...points.map(timeOf));
  const start = now.getTime() - days * DAY_MS;
  const xOf = (ms: number) => Math.min(Math.max((ms - start) / (end - start), 0), 1);
  const shown = points.filter((point) => timeOf(point) >= start);
  const prices = shown.flatMap((point) => known(point.price) ?? []);
  const ranks = shown.flatMap((point) => known(point.rank) ?? []);

  const seenAt = Date.parse(snapshot.fetchedAt);
  const averages = seenAt > start + NEIGHBOURS_MS ? averagesOf(snapshot) : [];
  const breakEven = breakEvenPrice(snapshot, triggers);
  const marks = averages.map((average) => average.price);
  const top = prices.length > 0 ? priceTop(prices, marks, breakEven ?? 0) : 0;
  const priceY = (price: Cents | null) => (price !== null && price <= top ? price / top : null);
  const axis = ranks.length > 0 ? rankAxis(ranks) : null;

  const weeks = shown.map((point): ChartWeek => {
    const [price, rank] = [known(point.price), known(point.rank)];
    const rankY = rank === null || !axis ? null : axis.yOf(rank);
    return { date: point.date, price, rank, x: xOf(timeOf(point)), priceY: priceY(price), rankY };
  });
  const priceTicks = [1, 0.5, 0].map((y) => ({ y, label: formatWholeDollars(top * y) }));
  return {
    weeks,
    price: top > 0 ? { runs: runsOf(weeks, (week) => week.priceY), ticks: priceTicks } : null,
    rank: axis && { runs: runsOf(weeks, (week) => week.rankY), ticks: axis.ticks },
    offScale: weeks.filter((week) => week.price !== null && week.priceY === null),
    averages: averages.map((average) => ({
      ...average,
      y: priceY(average.price),
      from: xOf(seenAt - average.days * DAY_MS),
      to: xOf(seenAt),
    })),
    breakEven: breakEven === null ? null : { price: breakEven, y: priceY(breakEven) },
    dates: monthStarts(start, end).map(({ time, label }) => ({ x: xOf(time), label })),
  };
}

/** The week under a finger at `x`. */
export const nearestWeek = ({ weeks }: HistoryChart, x: number): ChartWeek | undefined =>
  [...weeks].sort((a, b) => Math.abs(a.x - x) - Math.abs(b.x - x))[0];
