import { DEFAULT_SETTINGS, type Settings } from "@scanner/core";
import { sql } from "drizzle-orm";
import { batched } from "../batched";
import type { Database } from "../database";
import { settings } from "../schema/settings";

export function createSettingsRepository(db: Database) {
  const select = db
    .select()
    .from(settings)
    .where(sql`${settings.userId} = any(${sql.placeholder("userIds")})`)
    .prepare("settings_of_users");

  return {
    read: batched(async (userIds: string[]): Promise<Settings[]> => {
      const rows = await select.execute({ userIds });
      const saved = new Map(rows.map((row) => [row.userId, row.saved]));
      return userIds.map((id) => ({ ...DEFAULT_SETTINGS, ...saved.get(id) }));
    }),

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
