import type { DayPlanSettings } from "@scanner/core";
import { and, eq, gte, lt, not, sql, type SQL } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { planDays, planStops, sales, type Listing } from "../schema/sales";

type StopRow = typeof planStops.$inferSelect;

export type StoredStop = StopRow & { listing: Listing };

const ownedBy = (userId: string, ...conditions: SQL[]) =>
  and(eq(planStops.userId, userId), ...conditions);

async function selectStops(db: Database, where: SQL | undefined): Promise<StoredStop[]> {
  const rows = await db
    .select({ stop: planStops, listing: sales.listing })
    .from(planStops)
    .innerJoin(sales, eq(sales.id, planStops.saleId))
    .where(where)
    .orderBy(planStops.date, planStops.order, planStops.id);
  return rows.map(({ stop, listing }) => ({ ...stop, listing }));
}

export const listStopsFrom = (db: Database, userId: string, date: string) =>
  selectStops(db, ownedBy(userId, not(planStops.removed), gte(planStops.date, date)));

export const listStopsOn = (db: Database, userId: string, date: string) =>
  selectStops(db, ownedBy(userId, not(planStops.removed), eq(planStops.date, date)));

/** Finds removed stops too. */
export async function findStop(db: Database, userId: string, id: string) {
  const [stop] = await selectStops(db, ownedBy(userId, eq(planStops.id, id)));
  return stop ?? null;
}

export async function insertStop(tx: Transaction, stop: StopRow): Promise<void> {
  await tx.insert(planStops).values(stop);
}

export async function updateStop(
  tx: Transaction,
  userId: string,
  id: string,
  change: Partial<Pick<StopRow, "reminderId" | "doneAt" | "removed">>,
): Promise<void> {
  await tx
    .update(planStops)
    .set(change)
    .where(ownedBy(userId, eq(planStops.id, id)));
}

/** Numbers the stops from 0, in the order of `ids`. */
export async function renumberStops(tx: Transaction, userId: string, ids: string[]): Promise<void> {
  const inOrder = sql`${`{${ids.join(",")}}`}::text::uuid[]`;
  await tx
    .update(planStops)
    .set({ order: sql`array_position(${inOrder}, ${planStops.id}) - 1` })
    .where(ownedBy(userId, sql`${planStops.id} = any(${inOrder})`));
}

/** By date. */
export async function listDaySettings(db: Database, userId: string) {
  const rows = await db.select().from(planDays).where(eq(planDays.userId, userId));
  return new Map(rows.map(({ date, settings }) => [date, settings]));
}

export async function saveDaySettings(
  tx: Transaction,
  userId: string,
  date: string,
  settings: DayPlanSettings,
): Promise<void> {
  await tx
    .insert(planDays)
    .values({ userId, date, settings })
    .onConflictDoUpdate({ target: [planDays.userId, planDays.date], set: { settings } });
}

export async function deletePlansBefore(tx: Transaction, userId: string, date: string) {
  await tx.delete(planStops).where(ownedBy(userId, lt(planStops.date, date)));
  await tx.delete(planDays).where(and(eq(planDays.userId, userId), lt(planDays.date, date)));
}
