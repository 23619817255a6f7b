import {
  fields,
  formatCount,
  parseTypedNumber,
  parseTypedWhole,
  toDollars,
  wholeTriggersSchema,
  type RankTier,
  type Triggers,
} from "@scanner/core";
import type { Control } from "react-hook-form";
import { z } from "zod";

export const moneyText = (cents: number): string => toDollars(cents).toFixed(2);

/** For a schema to check. A fraction draws its "Use a whole number", which is the trouble with `100,00`. */
export const readWhole = (text: string): number | string =>
  parseTypedWhole(text) ?? (parseTypedNumber(text) === null ? text : 0.5);

/** How each kind of field is written and read. Text that can't be read stays text, and is refused. */
const DOLLARS = { write: moneyText, read: (text: string) => parseTypedNumber(text) ?? text };
const PERCENT = { ...DOLLARS, write: String };
const WHOLE = { write: formatCount, read: readWhole };

const NUMBERS = {
  minProfit: DOLLARS,
  rankCeiling: WHOLE,
  maxDropPct: PERCENT,
  borderlineBandPct: PERCENT,
  feePct: PERCENT,
  fixedFee: DOLLARS,
  shipCost: DOLLARS,
  bookCost: DOLLARS,
  inboundPerLb: DOLLARS,
  mailFirstLb: DOLLARS,
  mailExtraLb: DOLLARS,
  minSalesPerYear: { ...WHOLE, read: (text: string) => WHOLE.read(text.trim() || "0") },
};
const TIER_NUMBERS = { rankFrom: WHOLE, rankTo: WHOLE, minProfit: DOLLARS };

export type NumberTrigger = keyof typeof NUMBERS | "hardcoverCost";
export type TierText = Record<keyof RankTier, string>;
/** The triggers as typed. */
export type TriggersText = Record<NumberTrigger | "watchWords", string> &
  Pick<Triggers, "priceBasis" | "shipping"> & { tiers: TierText[] };
export type TriggersControl = Control<TriggersText, unknown, Triggers>;

function eachField<Name extends string, Value>(
  kinds: Record<Name, typeof DOLLARS>,
  convert: (kind: typeof DOLLARS, name: Name) => Value,
) {
  const names = Object.keys(kinds) as Name[];
  const entries = names.map((name) => [name, convert(kinds[name], name)]);
  return Object.fromEntries(entries) as Record<Name, Value>;
}

/** Entries are separated by lines, commas or semicolons. */
const watchWordsIn = (text: string): string[] => [
  ...new Set(text.split(/[\n,;]/).flatMap((entry) => entry.replace(/\s+/g, " ").trim() || [])),
];

export const tierText = (tier: RankTier): TierText =>
  eachField(TIER_NUMBERS, ({ write }, name) => write(tier[name]));

export const triggersText = (triggers: Triggers): TriggersText => ({
  ...eachField(NUMBERS, ({ write }, name) => write(triggers[name])),
  hardcoverCost: triggers.hardcoverCost === null ? "" : moneyText(triggers.hardcoverCost),
  priceBasis: triggers.priceBasis,
  shipping: triggers.shipping,
  // The match ignores punctuation, so an entry that came with a comma loses nothing.
  watchWords: triggers.watchWords.map((word) => word.replace(/[,;]/g, " ")).join("\n"),
  tiers: triggers.tiers.map(tierText),
});

/** The list is one field, so a fault in an entry is reported on the whole, with the entry named. */
const watchWordsSchema = z.custom<string[]>().superRefine((words, context) => {
  const [issue] = wholeTriggersSchema.shape.watchWords.safeParse(words).error?.issues ?? [];
  if (!issue) return;
  const entry = words[Number(issue.path[0])];
  context.addIssue(entry ? `${issue.message}: “${entry.slice(0, 20)}…”` : issue.message);
});

/** Only turns text into values. Every rule is that of the schema which the server checks too. */
export const triggersFormSchema = z
  .custom<TriggersText>()
  .transform((text): unknown => ({
    ...text,
    ...eachField(NUMBERS, ({ read }, name) => read(text[name])),
    hardcoverCost: text.hardcoverCost.trim() === "" ? null : DOLLARS.read(text.hardcoverCost),
    watchWords: watchWordsIn(text.watchWords),
    tiers: text.tiers.map((tier) => eachField(TIER_NUMBERS, ({ read }, name) => read(tier[name]))),
  }))
  .pipe(wholeTriggersSchema.extend({ watchWords: watchWordsSchema }));

/** How many ranks a new tier spans when the ceiling leaves it no room. */
const SPARE_SPAN = 1_000_000;

/** A row that overlaps no other: after the highest tier, or else in a gap under the ceiling. */
export function nextTier({ tiers, rankCeiling, minProfit }: TriggersText): TierText {
  const ceiling = parseTypedWhole(rankCeiling) ?? 0;
  const taken = tiers.flatMap((tier) => {
    const [from, to] = [parseTypedWhole(tier.rankFrom), parseTypedWhole(tier.rankTo)];
    return from === null || to === null ? [] : { from, to };
  });
  const free = [0, ...taken.map(({ to }) => to + 1)]
    .filter((rank) => !taken.some(({ from, to }) => from <= rank && rank <= to))
    .sort((a, b) => b - a)
    .map((rankFrom) => {
      const end = rankFrom <= ceiling ? ceiling : rankFrom + SPARE_SPAN - 1;
      const above = taken.flatMap(({ from }) => (from > rankFrom ? from - 1 : []));
      return { rankFrom, rankTo: Math.min(end, fields.MAX_RANK, ...above) };
    });
  // Ranks start at 1, so a gap that holds only 0 is none.
  const range = free.find(({ rankTo }) => rankTo > 0 && rankTo <= ceiling) ?? free[0];
  const minimum = fields.money.safeParse(parseTypedNumber(minProfit)).data ?? 0;
  return tierText({ rankFrom: 0, rankTo: ceiling, ...range, minProfit: minimum });
}

/** The fields of `after` that differ from those of `before`. */
export function changedFields<Fields extends object>(
  before: Fields,
  after: Fields,
): Partial<Fields> {
  const entries = Object.entries(after).filter(
    ([name, value]) => JSON.stringify(before[name as keyof Fields]) !== JSON.stringify(value),
  );
  return Object.fromEntries(entries) as Partial<Fields>;
}
