import {
  cartOf,
  refusalToAdd,
  totalOf,
  type BuybackOffer,
  type CartItem,
  type Shipment,
} from "@scanner/core";
import { randomUUID } from "node:crypto";
import { Refusal, type Handlers, type World } from "../world";

export function createArea(world: World) {
  const open = new Map<string, CartItem>();
  const usedIds = new Set<string>();
  const shipments: Shipment[] = [];
  const cart = () => ({ ...cartOf([...open.values()].reverse(), world.now()), paymentNote: null });
  world.watched.cart = () => [...open.values()];
  world.watched.shipments = () => shipments;

  /** Puts a copy in the cart, as another device would. */
  function putInCart(offer: BuybackOffer, id: string = randomUUID()) {
    const { isbn13, amount, expiresAt } = offer;
    const { title = null, author = null } = world.books.get(isbn13)?.book ?? {};
    const owner = { userId: world.user.id, offerId: offer.id, addedAt: world.now().toISOString() };
    open.set(id, {
      id,
      isbn13,
      title,
      author,
      amount,
      expiresAt,
      withdrawn: false,
      previousAmount: null,
      ...owner,
    });
    usedIds.add(id);
  }

  const handlers = {
    getCart: cart,
    postCartItem({ body }) {
      if (usedIds.has(body.id)) return cart();
      const offer = [...world.offers.values()].find(({ id }) => id === body.offerId);
      if (!offer) throw new Refusal(404, "There is no such offer.");
      const refusal = refusalToAdd(offer, { inCart: cart().items, shipped: [] }, world.now());
      if (refusal) throw new Refusal(409, refusal.message, refusal.code);
      putInCart(offer, body.id);
      return cart();
    },
    deleteCartItem({ params }) {
      if (!usedIds.has(params.id)) throw new Refusal(404, "There is no such item.");
      open.delete(params.id);
      return cart();
    },
    postRequote({ body }) {
      const refused = body.itemIds.flatMap((id) => {
        const offer = world.offers.get(open.get(id)!.isbn13);
        if (!offer) return { id, message: "We no longer buy this book." };
        open.delete(id);
        putInCart(offer);
        return [];
      });
      return { ...cart(), refused };
    },
    postDismissExpired({ body }) {
      body.itemIds.forEach((id) => open.delete(id));
      return cart();
    },
    postShipment({ body }) {
      const first = shipments.find(({ id }) => id === body.id);
      if (first) return first;
      const items = cart().items.filter(({ id }) => body.itemIds.includes(id));
      if (items.length < body.itemIds.length) {
        throw new Refusal(409, "Your cart changed. Nothing was shipped.", "CART_CHANGED");
      }
      items.forEach(({ id }) => open.delete(id));
      const number = shipments.length + 1;
      shipments.unshift({
        ...body,
        ...{ number, userId: world.user.id, items, total: totalOf(items), status: "created" },
        labelUrl: `https://api.example/labels/${number}`,
        ...{ adjustment: null, note: null, waitingFor: null, labelReplacedAt: null },
        sampleLabel: false,
        trackingNumber: `TRACK${number}`,
        createdAt: world.now().toISOString(),
      });
      return shipments[0]!;
    },
    getShipments: () => shipments,
    getShipment({ params }) {
      const shipment = shipments.find(({ id }) => id === params.id);
      if (!shipment) throw new Refusal(404, "You have no such shipment.");
      return shipment;
    },
  } satisfies Handlers;

  return { handlers, open, shipments, putInCart };
}
