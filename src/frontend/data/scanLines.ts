import type { Caution, Scan, ScanSummary, Verdict } from "@scanner/core";

/** A scan's one state on this phone. The server may not have a `queued` or `not-sent` one. */
export type LineState = "queued" | "not-sent" | "resolved" | "no-data";

/** What the phone holds of every scan. */
export interface ScanLine extends ScanSummary {
  state: LineState;
  /** The verdict that the scout was shown, when the server's turned out different. */
  changedFrom: Verdict | null;
}

export function lineStateOf({ state, failure }: Pick<Scan, "state" | "failure">): LineState {
  if (state === "failed") return failure ?? "not-sent";
  return state === "resolved" ? state : "queued";
}

export const LINE_COLUMNS = `
  id, state, revision, isbn13, scanned_at AS scannedAt, source, verdict,
  changed_from AS changedFrom, profit, offer_amount AS offerAmount, priced_by AS pricedBy,
  cautions, title, author`;

export type LineRow = Omit<ScanLine, "scannedAt" | "cautions"> & {
  scannedAt: number;
  cautions: string;
};

export const readLine = (row: LineRow): ScanLine => ({
  ...row,
  scannedAt: new Date(row.scannedAt).toISOString(),
  cautions: row.cautions.split(" ").filter(Boolean) as Caution[],
});
