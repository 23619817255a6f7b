import { DEFAULT_SETTINGS, type FieldStamps, type Settings } from "@scanner/core";
import { eq, sql } from "drizzle-orm";
import { batched } from "../batched";
import type { Database, Transaction } from "../database";
import { settings } from "../schema/settings";

const readSaved = (saved: Partial<Settings> | undefined): Settings => ({
  ...DEFAULT_SETTINGS,
  ...saved,
});

export function prepareSettingsReader(db: Database) {
  const select = db
    .select({ userId: settings.userId, saved: settings.saved })
    .from(settings)
    .where(sql`${settings.userId} = any(${sql.placeholder("userIds")})`)
    .prepare("settings_of_users");

  return batched(async (userIds: string[]): Promise<Settings[]> => {
    const rows = await select.execute({ userIds });
    const saved = new Map(rows.map((row) => [row.userId, row.saved]));
    return userIds.map((id) => readSaved(saved.get(id)));
  });
}

export async function findStampedSettings(tx: Transaction, userId: string) {
  const [row] = await tx.select().from(settings).where(eq(settings.userId, userId));
  return { saved: readSaved(row?.saved), stamps: row?.stamps ?? {} };
}

export async function saveSettings(
  tx: Transaction,
  userId: string,
  row: { saved: Settings; stamps: FieldStamps },
): Promise<void> {
  await tx
    .insert(settings)
    .values({ userId, ...row })
    .onConflictDoUpdate({ target: settings.userId, set: row });
}
