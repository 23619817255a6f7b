import { api, bookLabel, buybackOfferSchema, formatMoney, isUnquoted } from "@scanner/core";
import { z } from "zod";
import { useCartStore, type RefusedAdd } from "@/stores/cart";
import { CallFailure } from "../callFailure";
import { call } from "../http";
import { notify } from "../notices";
import { shipments } from "../shipments/copy";
import { currentAccount } from "../sync";
import { cart, without } from "./copy";

export const REFUSED_ADDS = "refused-adds";

const title = z.string().nullable();

export const refusedAddsSchema = z.array(
  z.object({ id: z.string(), isbn13: z.string(), title, message: z.string() }),
);

export function setRefused(refused: RefusedAdd[]): void {
  useCartStore.setState({ refused });
  currentAccount()
    .storage.write({ [REFUSED_ADDS]: refused })
    .catch(() => {});
}

/** `id` is the item's, fixed at the tap so that every try adds the same copy. */
const addSchema = z.object({
  id: z.string(),
  offer: buybackOfferSchema.omit({ maxCopies: true }),
  title,
});

/** For an offer that the price pack showed, which the server has yet to make. */
async function quoteAndAdd({
  id,
  offer: { isbn13, amount: shownAmount },
  title,
}: z.output<typeof addSchema>) {
  const offer = await call(api.getBuyback, { params: { isbn13 } });
  if (!offer)
    throw new CallFailure(409, { code: "OFFER_WITHDRAWN", message: "We no longer buy this book." });
  const answer = await call(api.postCartItem, { body: { id, offerId: offer.id, shownAmount } });
  const amount = answer.items.find((item) => item.id === id)?.amount ?? shownAmount;
  if (amount !== shownAmount) {
    notify({
      kind: amount < shownAmount ? "warning" : "success",
      title: `New price: ${bookLabel({ isbn13, title })}`,
      message: `Was ${formatMoney(shownAmount)}, now ${formatMoney(amount)}.`,
    });
  }
  return answer;
}

export const cartAdd = cart.defineWork({
  name: "cart-add",
  noun: "cart change",
  schema: addSchema,
  layOver(value, { id, offer, title }) {
    if ([...value.items, ...value.expired].some((item) => item.id === id)) return value;
    const { isbn13, amount, expiresAt } = offer;
    const origin = { userId: currentAccount().userId, offerId: offer.id, addedAt: expiresAt };
    const unknown = { author: null, withdrawn: false, previousAmount: null };
    const item = { id, isbn13, title, amount, expiresAt, ...origin, ...unknown };
    return { ...value, items: [item, ...value.items] };
  },
  send: (add) =>
    isUnquoted(add.offer)
      ? quoteAndAdd(add)
      : call(api.postCartItem, { body: { id: add.id, offerId: add.offer.id } }),
  refused({ id, offer, title }, { code, message }) {
    const refusal = { id, isbn13: offer.isbn13, title, message };
    setRefused([...useCartStore.getState().refused, refusal]);
    if (code === "OFFER_WITHDRAWN") {
      useCartStore.setState(({ withdrawnOfferIds }) => ({
        withdrawnOfferIds: [...withdrawnOfferIds, offer.id],
      }));
    }
    notify({ kind: "error", title: `Not added: ${bookLabel(refusal)}`, message });
  },
});

export const cartRemove = cart.defineWork({
  name: "cart-remove",
  noun: "cart change",
  schema: z.string(),
  layOver: (value, id) => without(value, [id]),
  send: (id) => call(api.deleteCartItem, { params: { id } }),
  refused(id, { message }) {
    const holders = [cart.confirmed(), ...(shipments.confirmed() ?? [])];
    const book = holders.flatMap((holder) => holder?.items ?? []).find((item) => item.id === id);
    notify({
      kind: "error",
      title: book ? `Not removed: ${bookLabel(book)}` : "Not removed",
      message,
    });
  },
});
