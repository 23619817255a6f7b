import { ledgerFile, payoutsOf, scansFile, type TextFile } from "@scanner/core";
import { linesSince } from "@/data/history";
import { readLedger } from "./ledger";
import { shipments } from "./shipments";
import { currentAccount } from "./sync";

/** One year's, or every year's. */
export async function makeLedgerFile(year?: number): Promise<TextFile> {
  const ledger = await readLedger(currentAccount().db, "all");
  const records = { trips: ledger.trips(), purchases: ledger.purchases() };
  return ledgerFile(records, payoutsOf(shipments.read() ?? []), year);
}

export const makeScansFile = async (): Promise<TextFile> =>
  scansFile(await linesSince(currentAccount().db, 0));
