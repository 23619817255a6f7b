import type { Route } from "./route";

export const shipmentRoutes = {} as const satisfies Record<string, Route>;
