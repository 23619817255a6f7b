import { isDeepStrictEqual } from "node:util";
import { SHIPMENT_STATUSES } from "@scanner/core";
import { eq, gt, max, sql } from "drizzle-orm";
import type { Database, Transaction } from "./database";
import { moveItems } from "./repositories/cart.repository";
import {
  eraseSettledContacts,
  pageOfShipments,
  type ShipmentRow,
} from "./repositories/shipments.repository";
import { eraseUser, hashOfId } from "./repositories/users.repository";
import { credentials, erasedUsers, users } from "./schema/auth";
import { labels, shipments, trackingKey } from "./schema/shipments";
import { erasedTokens } from "./schema/sync";

/*
 * Some things can't be undone by going back to a backup: postage that was used, boxes that were sent
 * or paid for, and a person's wish to be forgotten. These move from the replaced database (`old`).
 */

export interface Carried {
  usedLabels: number;
  shipments: number;
  deletedAccounts: number;
}

/** A label can be 5 MB. */
const LABELS_PER_PAGE = 10;
const ROWS_PER_PAGE = 500;

/** Yields the rows of one page after another, each asked for by the last row of the one before. */
async function* everyRow<Row>(pageAfter: (last?: Row) => Promise<Row[]>): AsyncGenerator<Row> {
  for (let rows = await pageAfter(); rows.length > 0; rows = await pageAfter(rows.at(-1)))
    yield* rows;
}

/** Counts the labels that would have been in the pool again. */
async function carryLabels(old: Database, tx: Transaction): Promise<number> {
  let used = 0;
  const rows = everyRow<typeof labels.$inferSelect>((last) =>
    old
      .select()
      .from(labels)
      .where(gt(labels.position, last?.position ?? 0))
      .orderBy(labels.position)
      .limit(LABELS_PER_PAGE),
  );
  for await (const { position, ...label } of rows) {
    if (label.taken) {
      const twins = sql`(${trackingKey(labels.trackingNumber)} = ${trackingKey(label.trackingNumber)} or ${labels.sha256} = ${label.sha256})`;
      const spent = await tx
        .update(labels)
        .set({ taken: true })
        .where(sql`${twins} and not ${labels.taken}`)
        .returning({ position: labels.position });
      used += spent.length;
      if (!label.pdf) await tx.update(labels).set({ pdf: null }).where(twins);
    }
    await tx.insert(labels).values(label).onConflictDoNothing();
  }
  return used;
}

/** Counts the accounts that would have come back. */
async function carryDeletions(old: Database, tx: Transaction, now: Date): Promise<number> {
  const marks = everyRow<typeof erasedUsers.$inferSelect>((last) =>
    old
      .select()
      .from(erasedUsers)
      .where(gt(erasedUsers.idHash, last?.idHash ?? ""))
      .orderBy(erasedUsers.idHash)
      .limit(ROWS_PER_PAGE),
  );
  for await (const mark of marks) await tx.insert(erasedUsers).values(mark).onConflictDoNothing();
  const revived = await tx
    .select({ id: users.id })
    .from(users)
    .innerJoin(erasedUsers, eq(erasedUsers.idHash, hashOfId(users.id)));
  for (const { id } of revived) await eraseUser(tx, id, now);

  const tokens = everyRow<typeof erasedTokens.$inferSelect>((last) =>
    old
      .select()
      .from(erasedTokens)
      .where(gt(erasedTokens.hash, last?.hash ?? ""))
      .orderBy(erasedTokens.hash)
      .limit(ROWS_PER_PAGE),
  );
  for await (const token of tokens)
    await tx.insert(erasedTokens).values(token).onConflictDoNothing();
  return revived.length;
}

const hasUser = async (db: Database, id: string) => (await db.$count(users, eq(users.id, id))) > 0;

/** Brings over a seller who signed up after the backup, so that they can follow their box. */
async function carrySeller(
  old: Database,
  tx: Transaction,
  id: string | null,
): Promise<string | null> {
  if (id === null || (await hasUser(tx, id))) return id;
  if ((await tx.$count(erasedUsers, eq(erasedUsers.idHash, hashOfId(id)))) > 0) return null;
  const rows = await old.select().from(users).where(eq(users.id, id));
  const added = await tx
    .insert(users)
    .values(rows)
    .onConflictDoNothing()
    .returning({ id: users.id });
  if (added.length === 0) return null;
  for (const credential of await old.select().from(credentials).where(eq(credentials.userId, id))) {
    await tx.insert(credentials).values(credential);
  }
  return id;
}

/** The backup may be the newer of the two, as when a wrong restore is undone. */
function isNewer(row: ShipmentRow, than: ShipmentRow): boolean {
  const later = (row.changedAt?.getTime() ?? 0) - (than.changedAt?.getTime() ?? 0);
  const further = SHIPMENT_STATUSES.indexOf(row.status) - SHIPMENT_STATUSES.indexOf(than.status);
  return (later || further) >= 0;
}

/** False when the restored database already had all that `row` says. */
async function carryShipment(
  old: Database,
  tx: Transaction,
  row: ShipmentRow,
  now: Date,
): Promise<boolean> {
  const [sameNumber] = await tx.select().from(shipments).where(eq(shipments.number, row.number));
  // Only the link's key tells boxes apart across two databases. An earlier carry may have renumbered it.
  const [known] =
    sameNumber && sameNumber.linkKey !== row.linkKey
      ? await tx.select().from(shipments).where(eq(shipments.linkKey, row.linkKey))
      : [sameNumber];
  if (known && (isDeepStrictEqual(known, row) || !isNewer(row, known))) return false;
  // Release 1.0.0 recorded a deletion only by disowning the account's shipments.
  if (known?.userId && row.userId === null) await eraseUser(tx, known.userId, now);

  const { number, ...box } = { ...row, userId: await carrySeller(old, tx, row.userId) };
  if (box.trackingNumber && box.trackingNumber !== known?.trackingNumber) {
    const isStored = (await tx.$count(labels, eq(labels.trackingNumber, box.trackingNumber))) > 0;
    const isClaimed =
      (await tx.$count(shipments, eq(shipments.trackingNumber, box.trackingNumber))) > 0;
    // Another box has its label here. The queue gives this one a fresh one if it still needs it.
    if (!isStored || isClaimed) Object.assign(box, { trackingNumber: null, labelReplacedAt: now });
  }
  const write = known
    ? tx.update(shipments).set(box).where(eq(shipments.number, known.number))
    : tx
        .insert(shipments)
        .overridingSystemValue()
        .values(sameNumber ? box : { number, ...box });
  await eraseSettledContacts(tx, await write.returning());
  if (box.userId && box.status !== "cancelled") {
    await moveItems(
      tx,
      box.userId,
      box.items.map(({ id }) => id),
      { to: "shipped" },
    );
  }
  return true;
}

export async function lastShipmentNumber(db: Database): Promise<number> {
  const [row] = await db.select({ last: max(shipments.number) }).from(shipments);
  return row?.last ?? 0;
}

/** Makes the next shipment's number higher than `number`. */
export async function numberShipmentsAfter(tx: Transaction, number: number): Promise<void> {
  const sequence = sql`pg_get_serial_sequence('shipments', 'number')`;
  await tx.execute(
    sql`select setval(${sequence}, greatest(nextval(${sequence}), ${number + 1}), false)`,
  );
}

export async function carryOver(old: Database, tx: Transaction, now: Date): Promise<Carried> {
  const usedLabels = await carryLabels(old, tx);
  const deletedAccounts = await carryDeletions(old, tx, now);
  await numberShipmentsAfter(tx, await lastShipmentNumber(old));
  let carried = 0;
  const rows = everyRow<ShipmentRow>((last) =>
    pageOfShipments(old, { after: last?.number ?? 0, size: ROWS_PER_PAGE }),
  );
  for await (const row of rows) if (await carryShipment(old, tx, row, now)) carried++;
  return { usedLabels, shipments: carried, deletedAccounts };
}
