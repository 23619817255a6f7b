import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import type { BuybackService } from "../buyback/buyback.service";
import { createCartService, type CartService } from "./cart.service";

const cartEndpoints = (cart: CartService): Endpoint[] => [
  endpoint(api.readCart, ({ user }) => cart.read(user.id)),
  endpoint(api.postCartItem, ({ user, body }) => cart.add(user.id, body)),
  endpoint(api.deleteCartItem, ({ user, params }) => cart.remove(user.id, params.id)),
  endpoint(api.postRequote, ({ user, body }) => cart.requote(user.id, body.itemIds)),
  endpoint(api.postDismissExpired, ({ user, body }) => cart.dismissExpired(user.id, body.itemIds)),
];

export function createCartModule(
  context: Context,
  { buyback }: { buyback: BuybackService },
): Module {
  return { endpoints: cartEndpoints(createCartService(context, buyback)) };
}
