import type { Queries } from "@/device/database";

export async function readCopy(db: Queries, name: string): Promise<unknown> {
  const [row] = await db.all<{ json: string }>("SELECT json FROM copies WHERE name = ?", [name]);
  return row ? JSON.parse(row.json) : null;
}

export async function saveCopy(db: Queries, name: string, value: unknown): Promise<void> {
  await db.run("INSERT OR REPLACE INTO copies VALUES (?, ?)", [name, JSON.stringify(value)]);
}
