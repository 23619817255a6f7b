import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createPurchasesService } from "./purchases.service";

export function createPurchasesModule(context: Context): Module {
  const ledger = createPurchasesService(context);
  return {
    endpoints: [
      endpoint(api.getTrips, ({ user }) => ledger.listTrips(user.id)),
      endpoint(api.putTrip, ({ user, params, body }) => ledger.putTrip(user.id, params.id, body)),
      endpoint(api.deleteTrip, ({ user, params }) => ledger.deleteTrip(user.id, params.id)),
      endpoint(api.getPurchases, ({ user, query }) => ledger.listPurchases(user.id, query.year)),
      endpoint(api.putPurchase, ({ user, params, body }) =>
        ledger.putPurchase(user.id, params.id, body),
      ),
      endpoint(api.deletePurchase, ({ user, params }) => ledger.deletePurchase(user.id, params.id)),
      endpoint(api.getLedgerFile, ({ user, query }) => ledger.ledgerFile(user.id, query.year)),
      endpoint(api.postLedgerChanges, ({ user, body }) => ledger.change(user.id, body.changes)),
      endpoint(api.getLedgerChanges, ({ user, query }) =>
        ledger.changesSince(user.id, query.since),
      ),
    ],
  };
}
