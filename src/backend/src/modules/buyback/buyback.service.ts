import type { BuybackOffer, Isbn13 } from "@scanner/core";
import type { Context } from "../../shared/context";
import { insertOffers } from "../../shared/database/repositories/buyback.repository";

const OFFER_LIFE_MS = 7 * 24 * 3_600_000;

export interface BuybackService {
  /** A new offer for each book that is in demand, in one query. Call it outside a transaction. */
  quote(userId: string, isbns: readonly Isbn13[]): Promise<Map<Isbn13, BuybackOffer>>;
}

export function createBuybackService({ db, clock }: Context): BuybackService {
  return {
    async quote(userId, isbns) {
      if (isbns.length === 0) return new Map();
      const now = clock();
      const latestExpiry = new Date(now.getTime() + OFFER_LIFE_MS);
      const offers = await insertOffers(db, { userId, isbns, now, latestExpiry });
      return new Map(offers.map((offer) => [offer.isbn13, offer]));
    },
  };
}
