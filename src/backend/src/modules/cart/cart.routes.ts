import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { CartService } from "./cart.service";

export const cartEndpoints = (cart: CartService): Endpoint[] => [
  endpoint(api.getCart, ({ user }) => cart.read(user.id)),
  endpoint(api.postCartItem, ({ user, body }) => cart.add(user.id, body)),
  endpoint(api.deleteCartItem, ({ user, params }) => cart.remove(user.id, params.id)),
  endpoint(api.postRequote, ({ user, body }) => cart.requote(user.id, body.itemIds)),
  endpoint(api.postDismissExpired, ({ user, body }) => cart.dismissExpired(user.id, body.itemIds)),
];
