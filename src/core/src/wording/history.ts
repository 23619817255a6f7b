import type { HistoryPoint } from "../api/market";
import { countOf, formatCount, formatMoney, formatRankShort } from "../format";
import type { HistoryChart } from "../market/history-chart";
import { lowMedian, monthsOf, shortMonthName } from "../market/season";

/** `Aug 27, 2026`. A point's date is a day, not an instant, so no time zone may move it. */
export const formatHistoryDay = (date: string): string =>
  `${shortMonthName(Number(date.slice(5, 7)) - 1)} ${Number(date.slice(8, 10))}, ${date.slice(0, 4)}`;

/** `$24.50` and `Rank 184,220` */
export const historyFigures = ({ price, rank }: Omit<HistoryPoint, "date">): [string, string] => [
  price === null ? "No price" : formatMoney(price),
  rank === null ? "No rank" : `Rank ${formatCount(rank)}`,
];

function priceSentences({ weeks, offScale, breakEven }: HistoryChart): string[] {
  const priced = weeks.flatMap((week) => week.price ?? []);
  const drawn = weeks.flatMap((week) => (week.priceY === null ? [] : (week.price ?? [])));
  if (priced.length === 0) return ["No used price in this time."];
  const [low, high] = [Math.min(...drawn), Math.max(...drawn)];
  const range =
    low === high
      ? formatMoney(low)
      : `${formatMoney(low)} to ${formatMoney(high)}, typically ${formatMoney(lowMedian(drawn) ?? low)}`;
  const highest = formatMoney(Math.max(...priced));
  const under = priced.filter((price) => price < (breakEven?.price ?? 0)).length;
  return [
    `Used price ${range}.`,
    offScale.length === 1 ? `One week at ${highest} is off the scale.` : "",
    offScale.length > 1 ? `${offScale.length} weeks, up to ${highest}, are off the scale.` : "",
    breakEven && priced.length > 1
      ? `Under your break-even in ${under === 0 ? "none" : under} of ${countOf(priced.length, "week")}.`
      : "",
  ];
}

/** What the chart shows, in words. */
export function describeHistory(chart: HistoryChart): string {
  if (chart.weeks.length === 0) return "Nothing was recorded in this time.";
  const ranks = chart.weeks.flatMap((week) => week.rank ?? []);
  const rankRange = new Set([Math.min(...ranks), Math.max(...ranks)].map(formatRankShort));
  return [...priceSentences(chart), ranks.length > 0 ? `Rank ${[...rankRange].join(" to ")}.` : ""]
    .filter(Boolean)
    .join(" ");
}

/** The chart as a table: each month's middle price and rank, newest first. */
export const historyRows = (points: readonly HistoryPoint[]) =>
  monthsOf(points)
    .reverse()
    .map(({ index, ...figures }) => ({
      month: `${shortMonthName(index % 12)} ${Math.floor(index / 12)}`,
      figures: historyFigures(figures),
    }));
