import type { Isbn13, LabelWait, ShipmentStatus } from "@scanner/core";
import { and, count, desc, eq, gt, inArray, isNotNull, ne, not, sql } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { shipments } from "../schema/shipments";
import { eraseLabelPdfs } from "./labels.repository";
import { bumpVersion } from "./versions.repository";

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
export const shipmentsCalled = (db: Database, reference: number | string): Promise<ShipmentRow[]> =>
  db
    .select()
    .from(shipments)
    .where(
      typeof reference === "number" ? eq(shipments.number, reference) : eq(shipments.id, reference),
    );

const standingBoxesOf = (userId: string) =>
  and(eq(shipments.userId, userId), ne(shipments.status, "cancelled"));

/** The user's boxes that hold any of these cart items. */
export const shipmentsHolding = (db: Database, userId: string, itemIds: string[]) =>
  db
    .select()
    .from(shipments)
    .where(
      and(
        standingBoxesOf(userId),
        sql`exists (select from jsonb_array_elements(${shipments.items}) as item
          where ${inArray(sql`item->>'id'`, itemIds)})`,
      ),
    )
    .orderBy(shipments.number);

/** One entry for each copy of these books that the user has shipped since `start`. */
export async function copiesShipped(db: Database, userId: string, isbns: Isbn13[], start: Date) {
  const { rows } = await db.execute<{ isbn13: Isbn13 }>(sql`
    select item->>'isbn13' as isbn13
    from ${shipments}, jsonb_array_elements(${shipments.items}) as item
    where ${and(standingBoxesOf(userId), gt(shipments.createdAt, start), inArray(sql`item->>'isbn13'`, isbns))}`);
  return rows;
}

export type ShipmentChange = Partial<Omit<ShipmentRow, "number" | "id" | "userId" | "changedAt">>;

/** Also tells the owners' devices. */
export async function updateShipments(
  tx: Transaction,
  numbers: number[],
  change: ShipmentChange,
  now: Date,
): Promise<void> {
  if (numbers.length === 0) return;
  const rows = await tx
    .update(shipments)
    .set({ ...change, changedAt: now })
    .where(sql`${shipments.number} = any(${`{${numbers.join()}}`}::int[])`)
    .returning({ userId: shipments.userId });
  await bumpVersion(tx, [...new Set(rows.flatMap(({ userId }) => userId ?? []))], "shipments");
}

const isWaiting = and(
  sql`${shipments.status} = 'created' and ${shipments.trackingNumber} is null`,
  not(shipments.sampleLabel),
  isNotNull(shipments.userId),
);

export interface WaitingBox {
  number: number;
  userId: string;
  released: boolean;
  waitingFor: LabelWait | null;
}

/** Oldest first. */
export const listWaitingBoxes = (db: Database): Promise<WaitingBox[]> =>
  db
    .select({
      number: shipments.number,
      userId: sql<string>`${shipments.userId}`,
      released: shipments.released,
      waitingFor: shipments.waitingFor,
    })
    .from(shipments)
    .where(isWaiting)
    .orderBy(shipments.number);

export interface SellerRecord {
  /** A box has arrived that was worth paying for. */
  proven: boolean;
  /** Labels on boxes that haven't arrived. */
  heldLabels: number;
}

/** For each account that has a box waiting. */
export async function recordsOfWaitingSellers(db: Database): Promise<Map<string, SellerRecord>> {
  const { userId, status, trackingNumber, adjustment } = shipments;
  const rows = await db
    .select({
      userId: sql<string>`${userId}`,
      proven: sql<boolean>`bool_or(${status} in ('received', 'paid')
        and ${adjustment}->>'payout' is distinct from '0')`,
      heldLabels: count(
        sql`case when ${status} in ('created', 'in_transit') then ${trackingNumber} end`,
      ),
    })
    .from(shipments)
    .where(inArray(userId, db.select({ userId }).from(shipments).where(isWaiting)))
    .groupBy(userId);
  return new Map(rows.map(({ userId, ...record }) => [userId, record]));
}

export const countFirstLabels = async (db: Database, since: Date): Promise<number> =>
  db.$count(shipments, gt(shipments.firstLabelAt, since));

/** Cuts a user's shipments loose from the account, and gives them as they then are. */
export const disownShipments = (tx: Transaction, userId: string): Promise<ShipmentRow[]> =>
  tx
    .update(shipments)
    .set({ userId: null, waitingFor: null })
    .where(eq(shipments.userId, userId))
    .returning();

/**
 * Erases the contact on those of `rows` that are settled and whose account is gone. The label's PDF
 * goes too, since it may carry the seller's address.
 */
export async function eraseSettledContacts(tx: Transaction, rows: readonly ShipmentRow[]) {
  const settled = rows.filter(
    ({ userId, status }) => userId === null && (status === "paid" || status === "cancelled"),
  );
  if (settled.length === 0) return;
  const numbers = settled.map(({ number }) => number);
  await tx.update(shipments).set({ contact: null }).where(inArray(shipments.number, numbers));
  await eraseLabelPdfs(
    tx,
    settled.flatMap(({ trackingNumber }) => trackingNumber ?? []),
  );
}
