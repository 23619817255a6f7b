import { api } from "@scanner/core";
import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import {
  addMissingDemand,
  type Demand,
} from "../../shared/database/repositories/buyback.repository";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../../shared/module";
import { createBuybackImporter, DEFAULT_MAX_COPIES } from "./buyback.importer";
import { createBuybackService, type BuybackService } from "./buyback.service";

const buybackEndpoints = (buyback: BuybackService): Endpoint[] => [
  endpoint(api.getBuyback, async ({ user, params: { isbn13 } }) => {
    const offers = await buyback.quote(user.id, [isbn13]);
    return offers.get(isbn13) ?? null;
  }),
];

const sampleDemand = (): Demand[] =>
  SAMPLE_BOOKS.flatMap(({ isbn13, title, author, buyback: amount }) =>
    amount ? { isbn13, amount, title, author, expiresAt: null, maxCopies: DEFAULT_MAX_COPIES } : [],
  );

export function createBuybackModule(context: Context): Module & { service: BuybackService } {
  const service = createBuybackService(context);
  return {
    service,
    endpoints: buybackEndpoints(service),
    importers: { buyback: createBuybackImporter(context.clock) },
    seedDemo: () => addMissingDemand(context.db, sampleDemand(), context.clock()),
  };
}
