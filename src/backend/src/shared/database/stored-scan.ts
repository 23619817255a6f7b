import { upgradeScan, type Scan } from "@scanner/core";

/**
 * A scan as its row holds it, with money in cents. Rows are never rewritten for a release: one that
 * changes `Scan` writes a new `form`, and teaches `readStoredScan` the old ones.
 */
export interface StoredScan {
  form: 1;
  scan: Omit<Scan, "id" | "userId">;
}

export const toStoredScan = ({ id, userId, ...scan }: Scan): StoredScan => ({ form: 1, scan });

export function readStoredScan(userId: string, id: string, { form, scan }: StoredScan): Scan {
  if (form !== 1) throw new Error(`A scan is stored in form ${form}, which needs a later release`);
  return upgradeScan({ id, userId, ...scan });
}
