import { randomUUID } from "node:crypto";
import {
  cartOf,
  hasExpired,
  refusalToAdd,
  type api,
  type BuybackOffer,
  type Cart,
  type RouteOutput,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database } from "../../shared/database/database";
import { findOffer } from "../../shared/database/repositories/buyback.repository";
import {
  closeItems,
  insertItems,
  listOpenItems,
  statesOfItems,
} from "../../shared/database/repositories/cart.repository";
import { withUserLock } from "../../shared/database/user-lock";
import { ClashError, MissingError } from "../../shared/errors";
import type { BuybackService } from "../buyback/buyback.service";

type Requoted = RouteOutput<typeof api.postRequote>;

export interface CartService {
  read(userId: string): Promise<Cart>;
  add(userId: string, item: { id: string; offerId: string }): Promise<Cart>;
  remove(userId: string, itemId: string): Promise<Cart>;
  requote(userId: string, itemIds: string[]): Promise<Requoted>;
  dismissExpired(userId: string, itemIds: string[]): Promise<Cart>;
}

export function createCartService({ db, clock }: Context, buyback: BuybackService): CartService {
  const read = async (from: Database, userId: string) =>
    cartOf(await listOpenItems(from, userId), clock());

  async function expiredAmong(from: Database, userId: string, itemIds: string[]) {
    const ids = new Set(itemIds);
    const now = clock();
    const open = await listOpenItems(from, userId);
    return open.filter((item) => ids.has(item.id) && hasExpired(item, now));
  }

  return {
    read: (userId) => read(db, userId),

    add: (userId, { id, offerId }) =>
      withUserLock(db, userId, async (tx) => {
        const cart = await read(tx, userId);
        if ((await statesOfItems(tx, userId, [id])).has(id)) return cart;

        const offer = await findOffer(tx, userId, offerId);
        if (!offer) throw new MissingError("There is no such offer. Quote the book again.");
        const refusal = refusalToAdd(offer, cart.items, clock());
        if (refusal) throw new ClashError(refusal.message, refusal.code);

        await insertItems(tx, userId, [{ id, offer }], clock());
        return read(tx, userId);
      }),

    remove: (userId, itemId) =>
      withUserLock(db, userId, async (tx) => {
        const state = (await statesOfItems(tx, userId, [itemId])).get(itemId);
        if (!state) throw new MissingError("There is no such item in your cart.");
        if (state === "shipped") {
          throw new ClashError("This book is already in a shipment.", "ALREADY_SHIPPED");
        }
        await closeItems(tx, userId, [itemId], "removed");
        return read(tx, userId);
      }),

    /** A requoted book gets a new id, so a device that saw the old price can't ship the new one. */
    async requote(userId, itemIds) {
      const isbns = (await expiredAmong(db, userId, itemIds)).map(({ isbn13 }) => isbn13);
      const offers = await buyback.quote(userId, isbns);

      return withUserLock(db, userId, async (tx) => {
        const held: { isbn13: string }[] = (await read(tx, userId)).items;
        const renewed: { oldId: string; id: string; offer: BuybackOffer }[] = [];
        const refused: Requoted["refused"] = [];
        for (const { id, isbn13 } of await expiredAmong(tx, userId, itemIds)) {
          const offer = offers.get(isbn13);
          const refusal = offer && refusalToAdd(offer, held, clock());
          if (offer && !refusal) {
            renewed.push({ oldId: id, id: randomUUID(), offer });
            held.push(offer);
          } else {
            refused.push({ id, message: refusal?.message ?? "We no longer buy this book." });
          }
        }
        const oldIds = renewed.map(({ oldId }) => oldId);
        await closeItems(tx, userId, oldIds, "removed");
        await insertItems(tx, userId, renewed, clock());
        return { ...(await read(tx, userId)), refused };
      });
    },

    dismissExpired: (userId, itemIds) =>
      withUserLock(db, userId, async (tx) => {
        const ids = (await expiredAmong(tx, userId, itemIds)).map(({ id }) => id);
        await closeItems(tx, userId, ids, "removed");
        return read(tx, userId);
      }),
  };
}
