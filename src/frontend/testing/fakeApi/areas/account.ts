import { subscriptionInForce } from "@scanner/core";
import type { Handlers, World } from "../world";

export function createArea(world: World) {
  const handlers: Handlers = {
    getHealth: () => ({ status: "ok", demo: false }),
    getMe: () => ({ ...world.user, plan: subscriptionInForce(world.user, new Date()) }),
    deleteToken: () => (world.token = null),
    deleteMe() {
      world.scans.clear();
      return (world.token = null);
    },
    getSettings: () => world.settings,
    putSettings: ({ body }) => (world.settings = { ...world.settings, ...body }),
  };
  return { handlers };
}
