import { z } from "zod";
import type { Route } from "./route";

export const upgradeRoutes = {
  getUpgradeHelp: {
    method: "GET",
    path: "/me/upgrade",
    summary: "The operator's line on how to reach them about the paid plan, if they have set one",
    access: "user",
    response: z.object({ contact: z.string().nullable() }),
  },
} as const satisfies Record<string, Route>;
