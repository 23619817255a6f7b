import type { Route } from "./route";

export const shelfRoutes = {} as const satisfies Record<string, Route>;
