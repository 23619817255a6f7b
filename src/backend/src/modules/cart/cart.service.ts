import { randomUUID } from "node:crypto";
import {
  cartOf,
  copyWindowStart,
  hasExpired,
  refusalToAdd,
  type api,
  type Cart,
  type Isbn13,
  type RouteInput,
  type RouteOutput,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database, Transaction } from "../../shared/database/database";
import { findOffers } from "../../shared/database/repositories/buyback.repository";
import {
  insertEarlyRemoval,
  insertItems,
  listOpenItems,
  moveItems,
  statesOfItems,
  type NewItem,
} from "../../shared/database/repositories/cart.repository";
import { copiesShipped } from "../../shared/database/repositories/shipments.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import { withUserLock } from "../../shared/database/user-lock";
import { ClashError, MissingError } from "../../shared/errors";
import type { BuybackService } from "../buyback/buyback.service";

type Requoted = RouteOutput<typeof api.postRequote>;

export interface CartService {
  read(userId: string): Promise<Cart>;
  add(userId: string, item: RouteInput<typeof api.postCartItem>["body"]): Promise<Cart>;
  remove(userId: string, itemId: string): Promise<Cart>;
  requote(userId: string, itemIds: string[]): Promise<Requoted>;
  dismissExpired(userId: string, itemIds: string[]): Promise<Cart>;
}

export function createCartService(
  { db, clock, config }: Context,
  buyback: BuybackService,
): CartService {
  async function read(from: Database, userId: string): Promise<Cart> {
    const now = clock();
    const cart = cartOf(await listOpenItems(from, userId, now), now);
    return { ...cart, paymentNote: config.paymentNote ?? null };
  }

  /** Makes a change under the user's lock, tells their other devices, and gives the cart after it. */
  const change = (userId: string, work: (tx: Transaction) => Promise<void>) =>
    withUserLock(db, userId, async (tx) => {
      await work(tx);
      await bumpVersion(tx, userId, "cart");
      return read(tx, userId);
    });

  async function holdingsOf(tx: Transaction, userId: string, isbns: Isbn13[]) {
    const inCart: { isbn13: Isbn13 }[] = (await read(tx, userId)).items;
    return { inCart, shipped: await copiesShipped(tx, userId, isbns, copyWindowStart(clock())) };
  }

  async function expiredAmong(from: Database, userId: string, itemIds: string[]) {
    const ids = new Set(itemIds);
    const now = clock();
    const open = await listOpenItems(from, userId, now);
    return open.filter((item) => ids.has(item.id) && hasExpired(item, now));
  }

  return {
    read: (userId) => read(db, userId),

    add: (userId, { id, offerId, shownAmount = null }) =>
      change(userId, async (tx) => {
        if ((await statesOfItems(tx, userId, [id])).has(id)) return;
        const [offer] = await findOffers(tx, userId, [offerId], clock());
        if (!offer) throw new MissingError("This offer has ended. Quote the book again.");
        const refusal = refusalToAdd(offer, await holdingsOf(tx, userId, [offer.isbn13]), clock());
        if (refusal) throw new ClashError(refusal.message, refusal.code);
        await insertItems(tx, userId, [{ id, offer, previousAmount: shownAmount }], clock());
      }),

    remove: (userId, itemId) =>
      change(userId, async (tx) => {
        const state = (await statesOfItems(tx, userId, [itemId])).get(itemId);
        if (state === "shipped") {
          throw new ClashError("This book is already in a shipment.", "ALREADY_SHIPPED");
        }
        if (state) await moveItems(tx, userId, [itemId], { to: "removed" });
        else await insertEarlyRemoval(tx, userId, itemId, clock());
      }),

    /** A requoted book gets a new id, so a device that saw the old price can't ship the new one. */
    async requote(userId, itemIds) {
      const isbns = (await expiredAmong(db, userId, itemIds)).map(({ isbn13 }) => isbn13);
      const offerIds = [...(await buyback.quote(userId, isbns)).values()].map(({ id }) => id);
      const refused: Requoted["refused"] = [];

      const cart = await change(userId, async (tx) => {
        const quoted = await findOffers(tx, userId, offerIds, clock());
        const offers = new Map(quoted.map((offer) => [offer.isbn13, offer]));
        const holdings = await holdingsOf(tx, userId, isbns);
        const renewed = new Map<string, NewItem>();
        for (const { id, isbn13, amount } of await expiredAmong(tx, userId, itemIds)) {
          const offer = offers.get(isbn13);
          const refusal = offer && refusalToAdd(offer, holdings, clock());
          if (offer && !refusal) {
            renewed.set(id, { id: randomUUID(), offer, previousAmount: amount });
            holdings.inCart.push(offer);
          } else {
            refused.push({ id, message: refusal?.message ?? "We no longer buy this book." });
          }
        }
        await moveItems(tx, userId, [...renewed.keys()], { to: "removed" });
        await insertItems(tx, userId, [...renewed.values()], clock());
      });
      return { ...cart, refused };
    },

    dismissExpired: (userId, itemIds) =>
      change(userId, async (tx) => {
        const ids = (await expiredAmong(tx, userId, itemIds)).map(({ id }) => id);
        await moveItems(tx, userId, ids, { to: "removed" });
      }),
  };
}
