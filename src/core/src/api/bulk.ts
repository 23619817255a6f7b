import type { Route } from "./route";

export const bulkRoutes = {} as const satisfies Record<string, Route>;
