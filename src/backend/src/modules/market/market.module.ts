import { createFixtureSource, SAMPLE_BOOKS, sampleRecord } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import { saveBooks } from "../../shared/database/repositories/market.repository";
import type { Module } from "../../shared/module";
import { importBooks } from "./books.importer";
import { createFeedSource } from "./feed-source";
import { createMarketImporter } from "./market.importer";
import { marketEndpoints } from "./market.routes";
import { createMarketService, type MarketService } from "./market.service";

export function createMarketModule(context: Context): Module & { service: MarketService } {
  const { db, clock, config } = context;
  const feed = config.marketFeedUrl
    ? createFeedSource({ url: config.marketFeedUrl, key: config.marketFeedKey, clock })
    : null;
  const service = createMarketService(context, config.demo ? createFixtureSource(clock) : feed);
  return {
    service,
    endpoints: marketEndpoints(service),
    importers: { market: createMarketImporter(clock), books: importBooks },
    /** Titles only. Prices come from the fixture at the first scan, as they would from a feed. */
    async seedDemo() {
      await saveBooks(
        db,
        SAMPLE_BOOKS.map((sample) => sampleRecord(sample, clock()).book),
      );
    },
    close() {
      feed?.close();
      return service.settle();
    },
  };
}
