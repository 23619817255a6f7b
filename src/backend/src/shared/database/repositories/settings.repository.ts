import { DEFAULT_SETTINGS, type Settings } from "@scanner/core";
import { eq, sql } from "drizzle-orm";
import type { Database } from "../database";
import { settings } from "../schema/settings";

export function createSettingsRepository(db: Database) {
  const select = db
    .select({ saved: settings.saved })
    .from(settings)
    .where(eq(settings.userId, sql.placeholder("userId")))
    .prepare("settings_of_user");

  return {
    async read(userId: string): Promise<Settings> {
      const [row] = await select.execute({ userId });
      return { ...DEFAULT_SETTINGS, ...row?.saved };
    },

    /** Merges in the database, so two devices that save different fields both keep theirs. */
    async save(userId: string, patch: Partial<Settings>): Promise<Settings> {
      const [row] = await db
        .insert(settings)
        .values({ userId, saved: { ...DEFAULT_SETTINGS, ...patch } })
        .onConflictDoUpdate({
          target: settings.userId,
          set: { saved: sql`${settings.saved} || ${JSON.stringify(patch)}::jsonb` },
        })
        .returning({ saved: settings.saved });
      return { ...DEFAULT_SETTINGS, ...row?.saved };
    },
  };
}

export type SettingsRepository = ReturnType<typeof createSettingsRepository>;
