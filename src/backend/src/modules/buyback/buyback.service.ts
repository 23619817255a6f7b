import type { BuybackOffer, Isbn13 } from "@scanner/core";
import type { Context } from "../../shared/context";
import { batched } from "../../shared/database/batched";
import {
  prepareOfferInsert,
  type Ask,
} from "../../shared/database/repositories/buyback.repository";

const OFFER_LIFE_MS = 7 * 24 * 3_600_000;

export interface BuybackService {
  /** A new offer for each book in demand. Calls share a query, so make none in a transaction. */
  quote(userId: string, isbns: readonly Isbn13[]): Promise<Map<Isbn13, BuybackOffer>>;
}

export function createBuybackService({ db, clock }: Context): BuybackService {
  const insertOffers = prepareOfferInsert(db);
  const offerFor = batched((asks: Ask[]) => {
    const now = clock();
    return insertOffers(asks, now, new Date(now.getTime() + OFFER_LIFE_MS));
  });

  return {
    async quote(userId, isbns) {
      const offers = await Promise.all(
        [...new Set(isbns)].map((isbn13) => offerFor({ userId, isbn13 })),
      );
      return new Map(offers.flatMap((offer) => (offer ? [[offer.isbn13, offer]] : [])));
    },
  };
}
