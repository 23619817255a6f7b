import { toDollars, type Cents } from "./money";

const wholeNumber = new Intl.NumberFormat("en-US");
const twoDecimals = new Intl.NumberFormat("en-US", {
  minimumFractionDigits: 2,
  maximumFractionDigits: 2,
});

const HOUR_MS = 3_600_000;

/** `1,234,567` */
export const formatCount = (count: number): string => wholeNumber.format(count);

/** `$1,234.50`, or `−$2.01` with a true minus sign. */
export const formatMoney = (amount: Cents): string =>
  `${amount < 0 ? "−" : ""}$${twoDecimals.format(toDollars(Math.abs(amount)))}`;

/** `$1,235`, where there is no room for cents. */
export const formatWholeDollars = (amount: Cents): string =>
  `$${formatCount(Math.round(toDollars(amount)))}`;

/** Money with its sign: `+$12.02`, `−$2.01`, `$0.00`. */
export const formatProfit = (amount: Cents): string =>
  `${amount > 0 ? "+" : ""}${formatMoney(amount)}`;

/** `9.6%`, without trailing zeros. */
export const formatPercent = (percent: number, decimals = 2): string =>
  `${Number(percent.toFixed(decimals))}%`;

/** `1 book`, `1,200 books` */
export const countOf = (count: number, singular: string, plural = `${singular}s`): string =>
  `${formatCount(count)} ${count === 1 ? singular : plural}`;

/** `a`, `a and b`, `a, b and c` */
export const formatList = (items: readonly string[]): string =>
  items.length > 1 ? `${items.slice(0, -1).join(", ")} and ${items.at(-1)}` : (items[0] ?? "");

/** `4.2M`, `184K`, `950` */
export function formatRankShort(rank: number): string {
  if (rank >= 999_500) return `${Number((rank / 1_000_000).toFixed(1))}M`;
  return rank >= 10_000 ? `${Math.round(rank / 1000)}K` : formatCount(rank);
}

/** `5 min`, `7 h`, `3 days`, `16 months`; always rounded down. */
export function formatAge(ageMs: number): string {
  const hours = Math.max(ageMs, 0) / HOUR_MS;
  if (hours < 1) return `${Math.floor(hours * 60) || "under 1"} min`;
  if (hours < 48) return `${Math.floor(hours)} h`;
  const days = Math.floor(hours / 24);
  return days < 90 ? `${days} days` : `${Math.floor(days / 30.44)} months`;
}
