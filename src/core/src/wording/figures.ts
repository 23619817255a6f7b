import { formatCount, formatMoney, formatPercent, formatRankShort } from "../format";
import type { Cents } from "../money";
import { parseTypedNumber } from "../typed-number";

/** For sentences, where a line could break after a minus sign and turn a loss into a gain. */
export const makeOrLose = (profit: Cents): string =>
  `${profit < 0 ? "lose" : "make"} ${formatMoney(Math.abs(profit))}`;

/** A percentage with as few decimals as keep it on the same side of `limit` as it really is. */
export function percentBeside(value: number, limit: number): string {
  const decimals = [1, 2, 3, 4, 5, 6, 7, 8].find(
    (digits) => Math.sign(Number(value.toFixed(digits)) - limit) === Math.sign(value - limit),
  );
  return formatPercent(value, decimals ?? 11);
}

/** The rank that a short form such as `1.3M` stands for. */
const rankRead = (short: string) => parseTypedNumber(short) ?? NaN;

/** A limit is never rounded: `3M`, `1.25M`, `250K`, `1,234,567`. */
export function formatRankLimit(limit: number): string {
  const shorts = [formatRankShort(limit), `${Number((limit / 1_000_000).toFixed(2))}M`];
  return shorts.find((short) => rankRead(short) === limit) ?? formatCount(limit);
}

/** A rank and the limit that it is over, both in full where the short rank wouldn't look over it. */
export function rankOverLimit(rank: number, limit: number): [string, string] {
  const short = formatRankShort(rank);
  return rankRead(short) > limit
    ? [short, formatRankLimit(limit)]
    : [formatCount(rank), formatCount(limit)];
}

/** Rounded down, so that a rate under a whole-number limit never reads as the limit. */
export const formatYearlySales = (sales: number): string =>
  sales < 10 ? String(Math.floor(sales * 10) / 10) : formatCount(Math.floor(sales));
