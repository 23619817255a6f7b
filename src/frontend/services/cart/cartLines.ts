import type { CartItem } from "@scanner/core";
import type { CartState } from "@/stores/cart";

export type CartLine = Pick<CartItem, "id" | "isbn13" | "title" | "amount" | "expiresAt"> & {
  /** False while only this phone knows of it. */
  sent: boolean;
};

/** The server's items with this phone's unsent changes laid over them, newest first. */
export function cartLines({ cart, unsent }: Pick<CartState, "cart" | "unsent">): CartLine[] {
  const items = cart?.items ?? [];
  const known = new Set(items.map(({ id }) => id));
  const removed = new Set(unsent.filter(({ kind }) => kind === "remove").map(({ id }) => id));
  const waiting = unsent.flatMap((change) =>
    change.kind === "add" && !known.has(change.id)
      ? { ...change.offer, id: change.id, title: change.title, sent: false }
      : [],
  );
  const kept = items.filter(({ id }) => !removed.has(id)).map((item) => ({ ...item, sent: true }));
  return [...waiting.reverse(), ...kept];
}
