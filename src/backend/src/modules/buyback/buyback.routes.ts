import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { repeat } from "../../shared/repeat";
import { createBuybackImporter } from "./buyback.importer";
import {
  createBuybackService,
  listSampleBooks,
  pruneOffers,
  type BuybackService,
} from "./buyback.service";

const buybackEndpoints = (buyback: BuybackService): Endpoint[] => [
  endpoint(api.getBuyback, async ({ user, params: { isbn13 } }) => {
    const offers = await buyback.quote(user.id, [isbn13]);
    return offers.get(isbn13) ?? null;
  }),
];

const PRUNE_EVERY_MS = 3_600_000;

export function createBuybackModule(context: Context): Module & { service: BuybackService } {
  const service = createBuybackService(context);
  return {
    service,
    endpoints: buybackEndpoints(service),
    importers: { buyback: createBuybackImporter(context.clock) },
    seedDemo: () => listSampleBooks(context),
    close: repeat(
      PRUNE_EVERY_MS,
      () => pruneOffers(context),
      (err) => context.log.warn({ err }, "Ended offers were not pruned"),
    ).stop,
  };
}
