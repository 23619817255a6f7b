import type { Route } from "./route";

export const cartRoutes = {} as const satisfies Record<string, Route>;
