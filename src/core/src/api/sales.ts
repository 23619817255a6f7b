import type { Route } from "./route";

export const salesRoutes = {} as const satisfies Record<string, Route>;
