import { z } from "zod";
import { MAX_TIERS, tierFaults } from "../verdict/tiers";
import { count, money, percent, textLine } from "./fields";

export const PRICE_BASES = ["realistic", "listed", "lowest"] as const;

/** One cost for every book, the marketplace's fee for each, or postage by weight. */
export const SHIPPING_CHOICES = ["flat", "fba", "fbm"] as const;
export type ShippingChoice = (typeof SHIPPING_CHOICES)[number];

export const MAX_WATCH_WORDS = 200;
export const MAX_WATCH_WORD_LENGTH = 60;

export const tierSchema = z.object({ rankFrom: count, rankTo: count, minProfit: money });

const rangeSchema = tierSchema.pick({ rankFrom: true, rankTo: true });

const tiersSchema = z
  .array(tierSchema)
  .max(MAX_TIERS, `Use at most ${MAX_TIERS} tiers`)
  .superRefine(
    (tiers, context) => {
      const ranges = tiers.map((tier) => rangeSchema.safeParse(tier).data ?? null);
      for (const { index, message } of tierFaults(ranges)) {
        context.addIssue({ code: "custom", path: [index, "rankFrom"], message });
      }
    },
    // Also when some row has another fault, which would otherwise hide every overlap.
    { when: ({ value }) => Array.isArray(value) && value.length <= MAX_TIERS },
  );

const requiredShape = {
  minProfit: money,
  rankCeiling: count,
  maxDropPct: percent,
  borderlineBandPct: percent,
  feePct: percent,
  fixedFee: money,
  /** The flat cost, and the cost of a book that lacks a figure which `shipping` needs. */
  shipCost: money,
  bookCost: money,
  tiers: tiersSchema,
};

const optionalShape = {
  priceBasis: z.enum(PRICE_BASES, 'Must be "realistic", "listed" or "lowest"'),
  shipping: z.enum(SHIPPING_CHOICES, 'Must be "flat", "fba" or "fbm"'),
  inboundPerLb: money,
  mailFirstLb: money,
  mailExtraLb: money,
  /** Null: a hardcover costs `bookCost` like any other book. */
  hardcoverCost: money.nullable(),
  /** 0 leaves the rule out. */
  minSalesPerYear: count,
  watchWords: z
    .array(textLine(MAX_WATCH_WORD_LENGTH))
    .max(MAX_WATCH_WORDS, `Use at most ${MAX_WATCH_WORDS} entries`),
};

/** Every trigger, with nothing filled in: for forms and patches. */
export const wholeTriggersSchema = z.object({ ...requiredShape, ...optionalShape });

/** The scout's profit rules: everything that a verdict depends on besides the market. */
export type Triggers = z.output<typeof wholeTriggersSchema> & {
  /** The sender knows only release 1.0.0's cautions, and fails to read a scan that has others. */
  olderApp?: true | undefined;
};

export const DEFAULT_TRIGGERS: Triggers = {
  minProfit: 500,
  rankCeiling: 3_000_000,
  maxDropPct: 50,
  borderlineBandPct: 15,
  feePct: 15,
  fixedFee: 180,
  shipCost: 600,
  bookCost: 0,
  tiers: [],
  priceBasis: "realistic",
  shipping: "flat",
  inboundPerLb: 50,
  mailFirstLb: 450,
  mailExtraLb: 75,
  hardcoverCost: null,
  minSalesPerYear: 0,
  watchWords: [],
};

/** The nine triggers of release 1.0.0, and any of the others. */
export const someTriggersSchema = z.object({
  ...requiredShape,
  ...z.object(optionalShape).exactPartial().shape,
});
type SomeTriggers = z.output<typeof someTriggersSchema>;

const wireSchema = someTriggersSchema.extend({ olderApp: z.literal(true).optional() });
const OPTIONAL_NAMES = Object.keys(optionalShape);

/** Triggers as a request gives them. One that is left out takes its default. */
export const triggersSchema = z.codec(wireSchema, z.custom<Triggers>(), {
  decode: (given) => ({
    ...DEFAULT_TRIGGERS,
    ...given,
    ...(!OPTIONAL_NAMES.some((name) => name in given) && { olderApp: true as const }),
  }),
  encode: (triggers) => triggers,
});

/** Release 1.0.0 judged on the listed price, and its scans' traces have to stay true. */
export const upgradeJudgedTriggers = (stored: SomeTriggers): Triggers => ({
  ...DEFAULT_TRIGGERS,
  priceBasis: "listed",
  ...stored,
});

/** Triggers as a scan holds them. */
export const judgedTriggersSchema = z.codec(wireSchema, z.custom<Triggers>(), {
  decode: upgradeJudgedTriggers,
  encode: (triggers) => triggers,
});
