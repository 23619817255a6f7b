import {
  formatCount,
  parseTypedNumber,
  toDollars,
  triggersSchema,
  type RankTier,
  type Triggers,
} from "@scanner/core";
import type { Control } from "react-hook-form";
import { z } from "zod";

export type NumberTrigger = Exclude<keyof Triggers, "tiers">;
export type TierText = Record<keyof RankTier, string>;
/** The triggers as typed. */
export type TriggersText = Record<NumberTrigger, string> & { tiers: TierText[] };
export type TriggersControl = Control<TriggersText, unknown, Triggers>;

export const moneyText = (cents: number): string => toDollars(cents).toFixed(2);

export const tierText = ({ rankFrom, rankTo, minProfit }: RankTier): TierText => ({
  rankFrom: formatCount(rankFrom),
  rankTo: formatCount(rankTo),
  minProfit: moneyText(minProfit),
});

export const triggersText = (triggers: Triggers): TriggersText => ({
  minProfit: moneyText(triggers.minProfit),
  rankCeiling: formatCount(triggers.rankCeiling),
  maxDropPct: String(triggers.maxDropPct),
  borderlineBandPct: String(triggers.borderlineBandPct),
  feePct: String(triggers.feePct),
  fixedFee: moneyText(triggers.fixedFee),
  shipCost: moneyText(triggers.shipCost),
  bookCost: moneyText(triggers.bookCost),
  tiers: triggers.tiers.map(tierText),
});

const numbersIn = (fields: Record<string, string>) =>
  Object.fromEntries(Object.entries(fields).map(([name, text]) => [name, parseTypedNumber(text)]));

/** Only turns text into numbers. Every rule is that of the schema which the server checks too. */
export const triggersFormSchema = z
  .custom<TriggersText>()
  .transform(({ tiers, ...fields }): unknown => ({
    ...numbersIn(fields),
    tiers: tiers.map(numbersIn),
  }))
  .pipe(triggersSchema);

/** A row that starts after the highest tier so far and runs to the ceiling. */
export function nextTier({ tiers, rankCeiling, minProfit }: TriggersText): TierText {
  const rankFrom = Math.max(-1, ...tiers.map((tier) => parseTypedNumber(tier.rankTo) ?? -1)) + 1;
  const ceiling = parseTypedNumber(rankCeiling) ?? 0;
  return {
    rankFrom: formatCount(rankFrom),
    rankTo: ceiling > rankFrom ? formatCount(ceiling) : "",
    minProfit,
  };
}

/** So that saving doesn't undo what another device changed in the other fields meanwhile. */
export function changedTriggers(before: Triggers, after: Triggers): Partial<Triggers> {
  const names = Object.keys(after) as (keyof Triggers)[];
  const changed = names.filter(
    (name) => JSON.stringify(before[name]) !== JSON.stringify(after[name]),
  );
  return Object.fromEntries(changed.map((name) => [name, after[name]]));
}
