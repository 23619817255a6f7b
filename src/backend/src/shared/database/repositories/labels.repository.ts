import { and, eq, inArray, not, or, sql } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { labelPool, labels, trackingKey } from "../schema/shipments";
import { readEpoch } from "./versions.repository";

const POOL_LOCK = 978_0307;

export interface NewLabel {
  trackingNumber: string;
  sha256: string;
  pdf: Uint8Array;
}

/**
 * Waits for the pool's lock, which every change to shipments or labels takes before any other.
 * The pool is held when the database has been restored since it was last released.
 */
export async function lockPool(tx: Transaction): Promise<{ held: boolean }> {
  await tx.execute(sql`select pg_advisory_xact_lock(${POOL_LOCK})`);
  const epoch = await readEpoch(tx);
  const [pool] = await tx.select().from(labelPool);
  if (!pool) await tx.insert(labelPool).values({ epoch });
  return { held: pool !== undefined && pool.epoch !== epoch };
}

export async function releasePool(tx: Transaction): Promise<void> {
  await tx.update(labelPool).set({ epoch: await readEpoch(tx) });
}

export async function insertLabel(tx: Transaction, label: NewLabel): Promise<void> {
  await tx.insert(labels).values(label);
}

const numbered = (trackingNumber: string) =>
  eq(trackingKey(labels.trackingNumber), trackingKey(trackingNumber));

/** The labels that share the content, or the tracking number in any spelling. */
export const findTwins = (db: Database, { trackingNumber, sha256 }: NewLabel) =>
  db
    .select({ trackingNumber: labels.trackingNumber, sha256: labels.sha256, taken: labels.taken })
    .from(labels)
    .where(or(numbered(trackingNumber), eq(labels.sha256, sha256)));

/** Takes the oldest label of the pool, or the one named, and gives its number. Null if none is free. */
export async function takeLabel(tx: Transaction, trackingNumber?: string): Promise<string | null> {
  const [free] = await tx
    .select({ trackingNumber: labels.trackingNumber })
    .from(labels)
    .where(and(not(labels.taken), trackingNumber ? numbered(trackingNumber) : undefined))
    .orderBy(labels.position)
    .limit(1);
  if (!free) return null;
  await tx.update(labels).set({ taken: true }).where(numbered(free.trackingNumber));
  return free.trackingNumber;
}

export const countFreeLabels = async (db: Database): Promise<number> =>
  db.$count(labels, not(labels.taken));

export async function readLabelPdf(db: Database, trackingNumber: string) {
  const [label] = await db
    .select({ pdf: labels.pdf })
    .from(labels)
    .where(eq(labels.trackingNumber, trackingNumber));
  return label?.pdf ?? null;
}

export async function eraseLabelPdfs(tx: Transaction, trackingNumbers: string[]): Promise<void> {
  await tx.update(labels).set({ pdf: null }).where(inArray(labels.trackingNumber, trackingNumbers));
}
