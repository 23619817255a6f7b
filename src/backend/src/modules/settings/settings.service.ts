import { mergeSettingsEdit, type Settings, type SettingsEdit } from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  findStampedSettings,
  prepareSettingsReader,
  saveSettings,
} from "../../shared/database/repositories/settings.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import { withUserLock } from "../../shared/database/user-lock";

export const createSettingsService = ({ db, clock }: Pick<Context, "db" | "clock">) => ({
  read: prepareSettingsReader(db),

  /** Gives the settings now in force, which lack any field of the edit that lost to a newer one. */
  save: (userId: string, edit: SettingsEdit): Promise<Settings> =>
    withUserLock(db, userId, async (tx) => {
      const before = await findStampedSettings(tx, userId);
      const version = await bumpVersion(tx, userId, "settings");
      const { patch, stamps } = mergeSettingsEdit(edit, before.stamps, version, clock());
      const saved = { ...before.saved, ...patch };
      await saveSettings(tx, userId, { saved, stamps });
      return saved;
    }),
});

export type SettingsService = ReturnType<typeof createSettingsService>;
