import {
  applyLedgerChanges,
  Ledger,
  ledgerFile,
  payoutsOf,
  reachOf,
  lineToKeep,
  MAX_TITLE_LENGTH,
  type LedgerChange,
  type LedgerEntry,
  type Purchase,
  type PurchaseRequest,
  type Trip,
  type TripRequest,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import { prepareBookFinder } from "../../shared/database/repositories/market.repository";
import {
  findEntries,
  listEntries,
  pageOfEntries,
  saveEntries,
} from "../../shared/database/repositories/purchases.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import { withUserLock } from "../../shared/database/user-lock";
import { ClashError } from "../../shared/errors";
import { createShipmentsService } from "../shipments/shipments.service";

const PAGE_SIZE = 2000;

export function createPurchasesService(context: Context) {
  const { db } = context;
  const shipments = createShipmentsService(context);
  const findBook = prepareBookFinder(db);

  const read = async (userId: string, kinds: LedgerEntry["kind"][], year?: number) =>
    new Ledger(await listEntries(db, userId, { kinds, year }));

  const change = (userId: string, changes: readonly LedgerChange[]) =>
    withUserLock(db, userId, async (tx) => {
      const ledger = new Ledger(await findEntries(tx, userId, reachOf(changes)));
      const { written, refused } = applyLedgerChanges(ledger, changes);
      if (written.length === 0) return { written: [], refused };
      await bumpVersion(tx, userId, "purchases");
      return { written: await saveEntries(tx, userId, written), refused };
    });

  /** Gives the first record that the change wrote, which is the one that it names. */
  async function changeOne(userId: string, one: LedgerChange) {
    const { written, refused } = await change(userId, [one]);
    if (refused[0]) throw new ClashError(refused[0].message, refused[0].code);
    return written[0]?.entry.value;
  }

  return {
    change,

    async changesSince(userId: string, since = 0) {
      const written = await pageOfEntries(db, userId, since, PAGE_SIZE + 1);
      return { written: written.slice(0, PAGE_SIZE), more: written.length > PAGE_SIZE };
    },

    listTrips: async (userId: string) => (await read(userId, ["trip"])).trips(),

    putTrip: async (userId: string, id: string, trip: TripRequest) =>
      (await changeOne(userId, { type: "put-trip", id, trip })) as Trip,

    deleteTrip: (userId: string, id: string) =>
      changeOne(userId, { type: "delete-trip", id, withPurchases: false }).then(() => null),

    listPurchases: async (userId: string, year?: number) =>
      (await read(userId, ["purchase"], year)).purchases(),

    /** A purchase that comes with no title takes the market data's. */
    async putPurchase(userId: string, id: string, request: PurchaseRequest) {
      const { isbn13 } = request;
      const title =
        request.title ?? lineToKeep((await findBook(isbn13)).book?.title, MAX_TITLE_LENGTH);
      const purchase = { ...request, title };
      return (await changeOne(userId, { type: "put-purchase", id, purchase })) as Purchase;
    },

    deletePurchase: (userId: string, id: string) =>
      changeOne(userId, { type: "delete-purchase", id }).then(() => null),

    async ledgerFile(userId: string, year?: number) {
      const ledger = await read(userId, ["trip", "purchase"], year);
      const records = { trips: ledger.trips(), purchases: ledger.purchases() };
      return ledgerFile(records, payoutsOf(await shipments.list(userId)), year);
    },
  };
}
