import { formatCount, formatMoney, formatPercent, formatRankShort } from "../format";
import type { Cents } from "../money";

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

/** Two ranks in short form, unless that would make them look equal. */
export function rankPair(first: number, second: number): [string, string] {
  const format = formatRankShort(first) === formatRankShort(second) ? formatCount : formatRankShort;
  return [format(first), format(second)];
}
