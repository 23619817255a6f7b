import { subscriptionInForce } from "@scanner/core";
import type { Handlers, World } from "../world";

export function createArea(world: World) {
  const me = () => ({ ...world.user, plan: subscriptionInForce(world.user, world.now()) });
  world.watched.user = me;

  const handlers: Handlers = {
    getHealth: () => ({ status: "ok", demo: false }),
    getMe: me,
    postConfirmation: () => null,
    deleteToken: () => (world.token = null),
    deleteMe() {
      world.scans.clear();
      world.erasedTokens.add(world.token!);
      return (world.token = null);
    },
    getSettings: () => world.settings,
    putSettings: ({ body }) => world.editSettings(body),
  };
  return { handlers };
}
