import { createHash } from "node:crypto";
import { setImmediate as yieldToRequests } from "node:timers/promises";
import type { BuybackOffer, ShelfScan } from "@scanner/core";
import type { Context } from "../../shared/context";
import { findMarketVersion } from "../../shared/database/repositories/market.repository";
import {
  findDemandPage,
  findListedBooks,
  findListMark,
  sumDemandPage,
} from "../../shared/database/repositories/shelf.repository";
import { BadInputError } from "../../shared/errors";
import type { BuybackService } from "../buyback/buyback.service";
import type { MarketService } from "../market/market.service";
import { createShelfReader, type DemandSource } from "./shelf-reader";

export interface ShelfDependencies {
  buyback: Pick<BuybackService, "quote">;
  market: Pick<MarketService, "lookUp">;
}

export interface ShelfService {
  scan(userId: string, photo: Uint8Array, signal: AbortSignal): Promise<ShelfScan>;
  close(): Promise<void>;
}

/** A book whose offer has ended may stay among these: it gets no quote, so it isn't listed. */
function demandIn({ db, clock }: Context): DemandSource {
  let known = { mark: "", stamp: "" };

  async function sumAll(): Promise<string> {
    const hash = createHash("sha256");
    const now = clock();
    for (let after: string | null = ""; after !== null; await yieldToRequests()) {
      const { last, checksum } = await sumDemandPage(db, after, now);
      hash.update(`${checksum} `);
      after = last;
    }
    return hash.digest("hex");
  }

  return {
    // Going through the list holds up scans, so it is done only after a write that may matter.
    async stamp() {
      const mark = `${await findListMark(db)} ${(await findMarketVersion(db)).titles}`;
      if (mark !== known.mark) known = { mark, stamp: await sumAll() };
      return known.stamp;
    },
    async *pages() {
      const now = clock();
      for (let after: string | undefined = ""; after !== undefined;) {
        const page = await findDemandPage(db, after, now);
        yield page.flatMap(({ isbn13, title, author }) => (title ? { isbn13, title, author } : []));
        after = page.at(-1)?.isbn13;
      }
    },
  };
}

export function createShelfService(
  context: Context,
  { buyback, market }: ShelfDependencies,
): ShelfService {
  const reader = createShelfReader(demandIn(context), context.log);

  return {
    close: reader.close,
    async scan(userId, photo, signal) {
      const { spines, peakMegabytes } = await reader.read(photo, signal);
      context.log.info({ spines: spines.length, peakMegabytes }, "Read a shelf");
      if (spines.length === 0) {
        throw new BadInputError(
          "No text shows in the photo. Get closer to the spines, in good light",
        );
      }

      const offers = await buyback.quote(userId, [
        ...new Set(spines.flatMap(({ isbns }) => isbns)),
      ]);
      const bestOffer = (isbns: string[]): BuybackOffer | undefined =>
        isbns.flatMap((isbn13) => offers.get(isbn13) ?? []).sort((a, b) => b.amount - a.amount)[0];
      const offered = spines.map(({ outline, isbns }) => ({ outline, offer: bestOffer(isbns) }));

      const pulled = [...new Set(offered.flatMap(({ offer }) => offer ?? []))];
      const isbns = pulled.map(({ isbn13 }) => isbn13);
      const books = await findListedBooks(context.db, isbns);
      const markets = await market.lookUp(isbns);
      return {
        spines: offered.map(({ outline, offer }) => ({ outline, isbn13: offer?.isbn13 ?? null })),
        matches: pulled.flatMap((offer) =>
          books
            .filter(({ isbn13 }) => isbn13 === offer.isbn13)
            .map((book) => ({ book, offer, snapshot: markets.get(book.isbn13)?.snapshot ?? null })),
        ),
        unmatchedCount: offered.filter(({ offer }) => !offer).length,
      };
    },
  };
}
