import { z } from "zod";
import { MAX_TIERS, tierFaults } from "../verdict/tiers";
import { count, instant, money, percent } from "./fields";
import type { Route } from "./route";

export const tierSchema = z.object({ rankFrom: count, rankTo: count, minProfit: money });

const tiersSchema = z
  .array(tierSchema)
  .max(MAX_TIERS, { error: `Use at most ${MAX_TIERS} tiers`, abort: true })
  .superRefine((tiers, context) => {
    for (const { index, message } of tierFaults(tiers)) {
      context.addIssue({ code: "custom", path: [index, "rankFrom"], message });
    }
  });

/** The scout's profit rules: everything that a verdict depends on besides the market. */
export const triggersSchema = z.object({
  minProfit: money,
  rankCeiling: count,
  maxDropPct: percent,
  borderlineBandPct: percent,
  feePct: percent,
  fixedFee: money,
  shipCost: money,
  bookCost: money,
  tiers: tiersSchema,
});
export type Triggers = z.output<typeof triggersSchema>;

export const settingsSchema = triggersSchema.extend({
  soundOn: z.boolean(),
  vibrateOn: z.boolean(),
});
export type Settings = z.output<typeof settingsSchema>;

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
};

export const DEFAULT_SETTINGS: Settings = { ...DEFAULT_TRIGGERS, soundOn: true, vibrateOn: true };

export const triggersOf = ({ soundOn, vibrateOn, ...triggers }: Settings): Triggers => triggers;

export const settingsRoutes = {
  getSettings: {
    method: "GET",
    path: "/settings",
    summary: "The account's triggers, tiers and signals",
    access: "user",
    response: settingsSchema,
  },
  putSettings: {
    method: "PUT",
    path: "/settings",
    summary: "Save settings. A field that is left out keeps its value",
    access: "user",
    body: settingsSchema
      .exactPartial()
      .extend({
        /** The `versions.settings` that the edit's author had seen. */
        basedOn: count.exactOptional(),
        /** A field that has changed since `basedOn` keeps the value that was set later. */
        editedAt: instant.exactOptional(),
      })
      .strict(),
    response: settingsSchema,
  },
} as const satisfies Record<string, Route>;
