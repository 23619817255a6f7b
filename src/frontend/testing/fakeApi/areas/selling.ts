import {
  cartOf,
  hasExpired,
  recentlyShipped,
  refusalToAdd,
  totalOf,
  type BuybackOffer,
  type CartItem,
  type LabelWait,
  type Shipment,
} from "@scanner/core";
import { randomUUID } from "node:crypto";
import { Refusal, type Handlers, type World } from "../world";

export function createArea(world: World) {
  const open = new Map<string, CartItem>();
  /** Every item that was ever added. A removal that came first has no item. */
  const known = new Map<string, CartItem | null>();
  const withdrawn = new Map<string, BuybackOffer>();
  const shipments: Shipment[] = [];
  /** Switches: the operator's line on payment, and why new boxes get no label. */
  const operator = { paymentNote: null as string | null, waitingFor: null as LabelWait | null };
  const cart = () => ({
    ...cartOf([...open.values()].reverse(), world.now()),
    paymentNote: operator.paymentNote,
  });
  world.watched.cart = () => [...open.values()];
  world.watched.shipments = () => shipments;

  const standing = () => shipments.filter(({ status }) => status !== "cancelled");
  const expiredAmong = (ids: string[]) => cart().expired.filter(({ id }) => ids.includes(id));
  const refusalOf = (offer: BuybackOffer) =>
    refusalToAdd(
      { ...offer, withdrawn: withdrawn.has(offer.id) },
      { inCart: cart().items, shipped: recentlyShipped(shipments, world.now()) },
      world.now(),
    );

  /** Puts a copy in the cart, as another device would. */
  function putInCart(
    offer: BuybackOffer,
    id: string = randomUUID(),
    previousAmount: number | null = null,
  ) {
    const { isbn13, amount, expiresAt } = offer;
    const { title = null, author = null } = world.books.get(isbn13)?.book ?? {};
    const owner = { userId: world.user.id, offerId: offer.id, addedAt: world.now().toISOString() };
    const item = {
      id,
      isbn13,
      title,
      author,
      amount,
      expiresAt,
      withdrawn: false,
      previousAmount,
      ...owner,
    };
    open.set(id, item);
    known.set(id, item);
  }

  /** As an import with an amount of 0 does. */
  function withdraw(isbn13: string) {
    const offer = world.offers.get(isbn13)!;
    withdrawn.set(offer.id, offer);
    world.offers.delete(isbn13);
    for (const item of known.values()) {
      if (item?.isbn13 === isbn13 && !hasExpired(item, world.now())) item.withdrawn = true;
    }
  }

  function boxOf(id: string) {
    const box = shipments.find((it) => it.id === id);
    if (!box) throw new Refusal(404, "You have no such shipment.", "NOT_FOUND");
    return box;
  }

  const handlers = {
    readCart: cart,
    postCartItem({ body }) {
      if (known.has(body.id)) return cart();
      const offer = [...world.offers.values(), ...withdrawn.values()].find(
        ({ id }) => id === body.offerId,
      );
      if (!offer)
        throw new Refusal(404, "This offer has ended. Quote the book again.", "NOT_FOUND");
      const refusal = refusalOf(offer);
      if (refusal) throw new Refusal(409, refusal.message, refusal.code);
      putInCart(offer, body.id, body.shownAmount);
      return cart();
    },
    deleteCartItem({ params: { id } }) {
      if (standing().some(({ itemIds }) => itemIds.includes(id))) {
        throw new Refusal(409, "This book is already in a shipment.", "ALREADY_SHIPPED");
      }
      known.set(id, null);
      open.delete(id);
      return cart();
    },
    postRequote({ body }) {
      const refused = expiredAmong(body.itemIds).flatMap(({ id, isbn13, amount }) => {
        const listed = world.offers.get(isbn13);
        const offer =
          listed && world.stubOffer(isbn13, listed.amount, { maxCopies: listed.maxCopies });
        const refusal = offer && refusalOf(offer);
        if (!offer || refusal)
          return { id, message: refusal?.message ?? "We no longer buy this book." };
        open.delete(id);
        putInCart(offer, randomUUID(), amount);
        return [];
      });
      return { ...cart(), refused };
    },
    postDismissExpired({ body }) {
      expiredAmong(body.itemIds).forEach(({ id }) => open.delete(id));
      return cart();
    },
    postShipment({ body }) {
      const made =
        shipments.find(({ id }) => id === body.id) ??
        standing().find(({ itemIds }) => body.itemIds.every((id) => itemIds.includes(id)));
      if (made) return made;
      const items = cart().items.filter(({ id }) => body.itemIds.includes(id));
      if (items.length < body.itemIds.length) {
        throw new Refusal(409, "Your cart changed. Nothing was shipped.", "CART_CHANGED");
      }
      items.forEach(({ id }) => open.delete(id));
      const number = shipments.length + 1;
      const { waitingFor } = operator;
      shipments.unshift({
        ...body,
        ...{ number, userId: world.user.id, items, total: totalOf(items), status: "created" },
        ...{ adjustment: null, note: null, waitingFor, labelReplacedAt: null, sampleLabel: false },
        labelUrl: waitingFor ? null : `https://api.example/labels/${number}`,
        trackingNumber: waitingFor ? null : `TRACK${number}`,
        createdAt: world.now().toISOString(),
      });
      return shipments[0]!;
    },
    getShipments: () => shipments,
    getShipment: ({ params }) => boxOf(params.id),
    putShipmentAddress({ params, body }) {
      const box = boxOf(params.id);
      if (box.status !== "created") throw new Refusal(409, "Its address can't change.", "CONFLICT");
      return Object.assign(box, { returnAddress: body });
    },
    postShipmentCancel({ params }) {
      const box = boxOf(params.id);
      if (box.status === "cancelled") return box;
      if (box.status !== "created" || box.trackingNumber)
        throw new Refusal(409, "Only we can cancel it.", "CONFLICT");
      for (const id of box.itemIds) open.set(id, known.get(id)!);
      return Object.assign(box, { status: "cancelled" as const, waitingFor: null });
    },
  } satisfies Handlers;

  return { handlers, open, shipments, operator, putInCart, withdraw };
}
