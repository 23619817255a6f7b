import { ledgerFile, payoutsOf, scansFile, type TextFile } from "@scanner/core";
import { onlineManager } from "@tanstack/react-query";
import { linesSince } from "@/data/history";
import { readLedger } from "./ledger";
import { notify } from "./notices";
import { shipments } from "./shipments";
import { currentAccount, pullNow } from "./sync";

const CATCH_UP_MS = 5000;

/** A new phone may still be downloading, and a file that is short must not pass for whole. */
async function catchUp(): Promise<void> {
  const isCaughtUp =
    onlineManager.isOnline() &&
    (await new Promise<boolean>((resolve) => {
      const timer = setTimeout(() => resolve(false), CATCH_UP_MS);
      void pullNow().then(() => {
        clearTimeout(timer);
        resolve(onlineManager.isOnline());
      });
    }));
  if (isCaughtUp) return;
  notify({
    title: "The file has what this phone holds",
    message: "Anything that hasn't arrived from your other phones is missing.",
  });
}

/** One year's, or every year's. */
export async function makeLedgerFile(year?: number): Promise<TextFile> {
  await catchUp();
  const ledger = await readLedger(currentAccount().db, "all");
  const records = { trips: ledger.trips(), purchases: ledger.purchases() };
  return ledgerFile(records, payoutsOf(shipments.read() ?? []), year);
}

export async function makeScansFile(): Promise<TextFile> {
  await catchUp();
  return scansFile(await linesSince(currentAccount().db, 0));
}
