import { z } from "zod";
import { toCents, toDollars } from "../money";

export const VERDICTS = ["buy", "borderline", "reject"] as const;
export type Verdict = (typeof VERDICTS)[number];

/** In the order in which they are tried. */
export const RULES = [
  "no-market",
  "rank-ceiling",
  "min-sales",
  "no-price",
  "price-drop",
  "min-profit",
  "borderline-band",
  "below-minimum",
] as const;
export type Rule = (typeof RULES)[number];

/** Weightiest first. */
export const CAUTIONS = [
  "watch-list",
  "lone-listing",
  "no-rank",
  "sells-rarely",
  "cheaper-new",
  "cheaper-copies",
  "far-above-average",
  "far-below-average",
] as const;
export type Caution = (typeof CAUTIONS)[number];

const stepShape = z.object({
  rule: z.enum(RULES),
  /** A rank for `rank-ceiling`, sales a year for `min-sales`, percent for `price-drop`; else money. */
  threshold: z.number().nullable(),
  actual: z.number().nullable(),
  fired: z.boolean(),
  skipped: z.boolean(),
});
export type TraceStep = z.output<typeof stepShape>;

const WITHOUT_MONEY: readonly Rule[] = ["rank-ceiling", "min-sales", "price-drop"];

function convertMoney(step: TraceStep, convert: (amount: number) => number): TraceStep {
  if (WITHOUT_MONEY.includes(step.rule)) return step;
  return {
    ...step,
    threshold: step.threshold === null ? null : convert(step.threshold),
    actual: step.actual === null ? null : convert(step.actual),
  };
}

export const traceStepSchema = z.codec(stepShape, z.custom<TraceStep>(), {
  decode: (step) => convertMoney(step, toCents),
  encode: (step) => convertMoney(step, toDollars),
});
