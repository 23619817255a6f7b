import { randomUUID } from "node:crypto";
import type { Phone } from "./phone";

/** A sample reject that the demo pays $1.20 for. */
export const GATSBY = "9780743273565";

export const ADDRESS = {
  name: "Łukasz Żółć",
  street: "12 Elm St",
  city: "Austin",
  state: "TX",
  zip: "78701",
};

/** Adds a copy through the API, as another device would, and returns the item's id. */
export async function putInCart(phone: Phone, isbn: string): Promise<string> {
  const offer = await phone.call<{ id: string }>("GET", `/buyback/${isbn}`);
  const id = randomUUID();
  await phone.call("POST", "/cart/items", { id, offerId: offer.id });
  return id;
}

export async function fillAddress({ page }: Phone, address: typeof ADDRESS): Promise<void> {
  for (const [name, value] of Object.entries(address)) {
    await page.getByTestId(`address-${name}`).fill(value);
  }
}
