import { and, eq, inArray, not, or } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { labels } from "../schema/shipments";

export interface NewLabel {
  trackingNumber: string;
  sha256: string;
  pdf: Uint8Array;
}

/** False when a label with this number or this content is already there. */
export async function insertLabel(db: Database, label: NewLabel): Promise<boolean> {
  const rows = await db
    .insert(labels)
    .values(label)
    .onConflictDoNothing()
    .returning({ trackingNumber: labels.trackingNumber });
  return rows.length > 0;
}

/** A label that shares the tracking number or the content. */
export async function findTwin(db: Database, { trackingNumber, sha256 }: NewLabel) {
  const [twin] = await db
    .select({ trackingNumber: labels.trackingNumber, sha256: labels.sha256 })
    .from(labels)
    .where(or(eq(labels.trackingNumber, trackingNumber), eq(labels.sha256, sha256)));
  return twin;
}

/** Takes the oldest label of the pool, or the one named, and gives its number. Null if none is free. */
export async function takeLabel(tx: Transaction, trackingNumber?: string): Promise<string | null> {
  const [free] = await tx
    .select({ trackingNumber: labels.trackingNumber })
    .from(labels)
    .where(
      and(
        not(labels.taken),
        trackingNumber ? eq(labels.trackingNumber, trackingNumber) : undefined,
      ),
    )
    .orderBy(labels.position)
    .limit(1)
    .for("update", { skipLocked: true });
  if (!free) return null;
  await tx
    .update(labels)
    .set({ taken: true })
    .where(eq(labels.trackingNumber, free.trackingNumber));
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
