import { z } from "zod";
import { count, instant } from "./fields";
import { lookupLinksSchema } from "./lookup-links";
import type { Route } from "./route";
import {
  DEFAULT_TRIGGERS,
  someTriggersSchema,
  wholeTriggersSchema,
  type Triggers,
} from "./triggers";

const wholeSettingsSchema = wholeTriggersSchema.extend({
  soundOn: z.boolean(),
  vibrateOn: z.boolean(),
  /** The scout's own, shown after the operator's. */
  lookupLinks: lookupLinksSchema,
});
export type Settings = z.output<typeof wholeSettingsSchema>;

export const DEFAULT_SETTINGS: Settings = {
  ...DEFAULT_TRIGGERS,
  soundOn: true,
  vibrateOn: true,
  lookupLinks: [],
};

export const settingsPatchSchema = wholeSettingsSchema.exactPartial().strict();

/** A field that an earlier release didn't store takes its default. */
export const settingsSchema = z.codec(
  wholeSettingsSchema.exactPartial().extend(someTriggersSchema.shape),
  z.custom<Settings>(),
  { decode: (stored) => ({ ...DEFAULT_SETTINGS, ...stored }), encode: (settings) => settings },
);

export const triggersOf = ({ soundOn, vibrateOn, lookupLinks, ...triggers }: Settings): Triggers =>
  triggers;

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
    body: settingsPatchSchema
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
