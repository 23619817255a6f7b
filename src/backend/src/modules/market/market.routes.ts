import { api } from "@scanner/core";
import { SAMPLE_BOOKS, sampleRecord } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { MissingError } from "../../shared/errors";
import type { Module } from "../module";
import { createBooksImporter } from "./books.importer";
import { createFeedSource } from "./feed/feed-source";
import { createSampleFeed } from "./feed/sample-feed";
import { createMarketImporter } from "./market.importer";
import { createMarketService, MarketUnavailableError, type MarketService } from "./market.service";
import { saveBooks } from "./store/save";

const marketEndpoints = (service: MarketService): Endpoint[] => [
  endpoint(api.getMarket, async ({ params: { isbn13 }, query }) => {
    const refresh = query.refresh === "true";
    const { snapshot, feedFailed } =
      (await service.lookUp([isbn13], { refresh })).get(isbn13) ?? {};
    if (snapshot) return refresh && feedFailed ? { ...snapshot, refreshFailed: true } : snapshot;
    if (feedFailed) throw new MarketUnavailableError();
    throw new MissingError("There is no market data for this book");
  }),
  endpoint(api.getMarketHistory, ({ params }) => service.history(params.isbn13)),
];

export function createMarketModule(context: Context): Module & { service: MarketService } {
  const { db, clock, config } = context;
  const feed = config.marketFeedUrl
    ? createFeedSource({ url: config.marketFeedUrl, key: config.marketFeedKey, clock })
    : null;
  const service = createMarketService(context, config.demo ? createSampleFeed(clock) : feed);
  return {
    service,
    endpoints: [
      ...marketEndpoints(service),
      endpoint(api.getLookupLinks, async () => config.lookupLinks),
    ],
    importers: { market: createMarketImporter(clock), books: createBooksImporter(clock) },
    /** Titles only. Prices come from the fixture at the first scan, as they would from a feed. */
    async seedDemo() {
      const books = SAMPLE_BOOKS.map((sample) => sampleRecord(sample, clock()).book);
      await db.transaction((tx) => saveBooks(tx, books, clock()));
    },
    close() {
      feed?.close();
      return service.settle();
    },
  };
}
