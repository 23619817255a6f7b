import type { ShipmentStatus } from "@scanner/core";
import { and, desc, eq, gt, inArray } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { shipments } from "../schema/shipments";
import { eraseLabelPdfs } from "./labels.repository";

export type ShipmentRow = typeof shipments.$inferSelect;

export async function insertShipment(
  tx: Transaction,
  shipment: typeof shipments.$inferInsert,
): Promise<void> {
  await tx.insert(shipments).values(shipment);
}

/** Newest first; with `id`, that one alone. */
export const shipmentsOfUser = (
  db: Database,
  userId: string,
  id?: string,
): Promise<ShipmentRow[]> =>
  db
    .select()
    .from(shipments)
    .where(and(eq(shipments.userId, userId), id ? eq(shipments.id, id) : undefined))
    .orderBy(desc(shipments.number));

export async function findShipment(db: Database, number: number): Promise<ShipmentRow | undefined> {
  const [row] = await db.select().from(shipments).where(eq(shipments.number, number));
  return row;
}

/** Oldest first, across accounts. */
export const pageOfShipments = (
  db: Database,
  page: { after: number; size: number; status?: ShipmentStatus | undefined },
): Promise<ShipmentRow[]> =>
  db
    .select()
    .from(shipments)
    .where(and(gt(shipments.number, page.after), page.status && eq(shipments.status, page.status)))
    .orderBy(shipments.number)
    .limit(page.size);

/** By number or by id. An id can match several, since each account has ids of its own. */
export const lockShipments = (
  tx: Transaction,
  reference: number | string,
): Promise<ShipmentRow[]> =>
  tx
    .select()
    .from(shipments)
    .where(
      typeof reference === "number" ? eq(shipments.number, reference) : eq(shipments.id, reference),
    )
    .for("update");

export async function updateShipment(
  tx: Transaction,
  number: number,
  change: Partial<Pick<ShipmentRow, "status" | "trackingNumber" | "sampleLabel">>,
): Promise<void> {
  await tx.update(shipments).set(change).where(eq(shipments.number, number));
}

/** Cuts a user's shipments loose from the account, and gives them as they then are. */
export const disownShipments = (tx: Transaction, userId: string): Promise<ShipmentRow[]> =>
  tx.update(shipments).set({ userId: null }).where(eq(shipments.userId, userId)).returning();

/** The label's PDF goes too, since it may carry the seller's address. */
export async function eraseContacts(tx: Transaction, rows: readonly ShipmentRow[]): Promise<void> {
  const numbers = rows.map(({ number }) => number);
  await tx.update(shipments).set({ contact: null }).where(inArray(shipments.number, numbers));
  await eraseLabelPdfs(
    tx,
    rows.flatMap(({ trackingNumber }) => trackingNumber ?? []),
  );
}
