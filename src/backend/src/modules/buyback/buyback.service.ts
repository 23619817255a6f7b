import { setImmediate as nextTurn } from "node:timers/promises";
import type { BuybackOffer, Isbn13 } from "@scanner/core";
import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import { batched } from "../../shared/database/batched";
import {
  addMissingDemand,
  deleteEndedOffers,
  prepareOfferInsert,
  type Ask,
} from "../../shared/database/repositories/buyback.repository";
import { deleteRemovals } from "../../shared/database/repositories/cart.repository";

const OFFER_LIFE_MS = 7 * 24 * 3_600_000;

/** Small enough that no scan waits long behind it on the embedded database. */
const PRUNE_ROWS = 2000;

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

export function listSampleBooks({ db, clock }: Context): Promise<void> {
  const demand = SAMPLE_BOOKS.flatMap(({ isbn13, title, author, buyback: amount }) =>
    amount ? { isbn13, amount, title, author } : [],
  );
  return addMissingDemand(db, demand, clock());
}

/** Carts and shipments keep their own copy of an offer's amount, so nothing needs an ended one. */
export async function pruneOffers({ db, clock }: Context): Promise<void> {
  const now = clock();
  while ((await deleteEndedOffers(db, now, PRUNE_ROWS)) === PRUNE_ROWS) await nextTurn();
  await deleteRemovals(db, new Date(now.getTime() - OFFER_LIFE_MS));
}
