import { buybackOfferSchema, cartSchema } from "@scanner/core";
import { z } from "zod";
import { useCartStore, type CartState } from "@/stores/cart";
import { notify } from "../notices";
import { unsentArea, userArea } from "../userStorage";

const NAME = "cart";

const id = z.string();
const title = z.string().nullable();

const outboxSchema = z.object({
  unsent: z.array(
    z.discriminatedUnion("kind", [
      z.object({ kind: z.literal("add"), id, offer: buybackOfferSchema, title }),
      z.object({ kind: z.literal("remove"), id }),
    ]),
  ),
  refused: z.array(z.object({ id, isbn13: z.string(), title, message: z.string() })),
});

export async function readStoredCart(userId: string) {
  const [cart, outbox] = await Promise.all([
    userArea(userId).read(NAME, cartSchema),
    unsentArea(userId).read(NAME, outboxSchema),
  ]);
  return { cart, unsent: outbox?.unsent ?? [], refused: outbox?.refused ?? [] };
}

const warnOfFullStorage = () =>
  notify({
    kind: "error",
    title: "Can't save to this phone",
    message: "Keep the app open until your cart is sent.",
  });

export function storeOutbox(userId: string, { unsent, refused }: CartState): void {
  const outbox = z.encode(outboxSchema, { unsent, refused });
  unsentArea(userId)
    .write({ [NAME]: outbox })
    .catch(warnOfFullStorage);
}

/** Writes every later change to the phone. Returns a function that stops. */
export function keepCartStored(userId: string): () => void {
  return useCartStore.subscribe((state, before) => {
    if (state.unsent !== before.unsent || state.refused !== before.refused) {
      storeOutbox(userId, state);
    }
    if (state.cart && state.cart !== before.cart) {
      // Only a copy for reading offline: the server still has the cart if this fails.
      userArea(userId)
        .write({ [NAME]: z.encode(cartSchema, state.cart) })
        .catch(() => {});
    }
  });
}
