import {
  MAX_TRIP_BOOKS,
  pileBookOf,
  pileKey,
  TRIP_FULL,
  type LedgerChange,
  type PileBook,
  type PileLine,
  type Scan,
  type Trip,
} from "@scanner/core";
import type { Database } from "@/device/database";
import { reportCrash } from "@/device/crashReports";
import { isUnsent, onScanChange } from "../scans";
import { currentAccount, type Close } from "../sync";
import { changeLedger, readLedger, tellOfRefusal } from "./copy";
import { openTrip } from "./phoneTrip";

type PileEdit = Extract<LedgerChange, { type: "edit-pile" }>["edit"];

export const editPile = (
  { tripId, isbn13 }: Pick<PileLine, "tripId" | "isbn13">,
  edit: PileEdit,
): void => void changeLedger([{ type: "edit-pile", tripId, isbn13, edit }]);

export const putBack = (lines: readonly PileLine[]): void =>
  void changeLedger(
    lines.map(({ tripId, isbn13 }) => ({
      type: "edit-pile",
      tripId,
      isbn13,
      edit: { ticked: false },
    })),
  );

/** Puts a scan's book in the pile, or its newer figures on the line that is there. */
async function pile(db: Database, tripId: string, scan: Scan, edit?: PileEdit): Promise<void> {
  const { isbn13 } = scan;
  const ledger = await readLedger(db, { tripId });
  const line = ledger.pileLine(tripId, isbn13);
  if (!line && ledger.sizeOf(tripId) >= MAX_TRIP_BOOKS) return tellOfRefusal(TRIP_FULL.message);

  const book = pileBookOf(scan);
  const isNews = (Object.keys(book) as (keyof PileBook)[]).some((key) => book[key] !== line?.[key]);
  if (isNews) {
    void changeLedger([{ type: "add-to-pile", tripId, isbn13, addedAt: scan.scannedAt, book }]);
  }
  if (line && edit) editPile(line, edit);
}

export const addToPile = (trip: Trip, scan: Scan): void =>
  void pile(currentAccount().db, trip.id, scan, { ticked: true }).catch(reportCrash);

async function followVerdict(db: Database, tripId: string, scan: Scan, previous: Scan | null) {
  if (scan.verdict === "buy") return pile(db, tripId, scan);
  const ledger = await readLedger(db, { key: pileKey(tripId, scan.isbn13) });
  if (!ledger.pileLine(tripId, scan.isbn13)) return;
  const goesBack = previous?.verdict === "buy" || scan.verdict === "reject";
  return pile(db, tripId, scan, goesBack ? { ticked: false } : undefined);
}

/** Each BUY that this phone scans on a trip joins its pile, and a later REJECT unticks it. */
export function pileScans(db: Database): Close {
  let lastTurn = Promise.resolve();
  return onScanChange(({ scan, previous }) => {
    const trip = openTrip();
    if (!trip || !scan?.verdict || scan.scannedAt < trip.startedAt) return;
    const isFromThisPhone = isUnsent(previous ?? scan);
    if (!isFromThisPhone) return;
    lastTurn = lastTurn.then(() => followVerdict(db, trip.id, scan, previous)).catch(reportCrash);
  });
}
