import type { Database, Queries } from "@/device/database";

/** How far the phone has followed the server. `epoch` is null until the first answer. */
export interface Position {
  cursor: string;
  epoch: string | null;
}

export async function readPosition(db: Queries): Promise<Position> {
  const [position] = await db.all<Position>("SELECT cursor, epoch FROM position");
  return position ?? { cursor: "0", epoch: null };
}

export async function saveCursor(db: Queries, cursor: string): Promise<void> {
  await db.run("UPDATE position SET cursor = ?", [cursor]);
}

/** Keeps every scan, but takes nothing for known to the server. */
export const startOver = (db: Database, epoch: string): Promise<void> =>
  db.transaction(async (tx) => {
    await tx.run("UPDATE position SET cursor = '0', epoch = ?", [epoch]);
    await tx.run(`
      DELETE FROM area_versions;
      UPDATE scans SET confirmed = 0 WHERE state NOT IN ('queued', 'not-sent')`);
  });

export async function readAreaVersions(db: Queries): Promise<Map<string, number>> {
  const rows = await db.all<{ name: string; version: number }>("SELECT * FROM area_versions");
  return new Map(rows.map(({ name, version }) => [name, version]));
}

export async function saveAreaVersion(db: Queries, name: string, version: number): Promise<void> {
  await db.run("INSERT OR REPLACE INTO area_versions VALUES (?, ?)", [name, version]);
}
