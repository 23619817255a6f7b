import { accountRoutes } from "./account";
import { bulkRoutes } from "./bulk";
import { buybackRoutes } from "./buyback";
import { cartRoutes } from "./cart";
import { marketRoutes } from "./market";
import { packRoutes } from "./pack";
import { purchaseRoutes } from "./purchases";
import { dayPlanRoutes } from "./day-plans";
import { salesRoutes } from "./sales";
import { upgradeRoutes } from "./upgrade";
import { scanRoutes } from "./scans";
import { settingsRoutes } from "./settings";
import { shelfRoutes } from "./shelf";
import { shipmentRoutes } from "./shipments";

export * from "./account";
export * from "./bulk";
export * from "./buyback";
export * from "./cart";
export * as fields from "./fields";
export * from "./lookup-links";
export * from "./market";
export * from "./pack";
export * from "./purchases";
export * from "./route";
export * from "./day-plans";
export * from "./sales";
export * from "./scans";
export * from "./settings";
export * from "./shelf";
export * from "./shipments";
export * from "./trace";
export * from "./triggers";

/** Every route that the app calls, by name. */
export const api = {
  ...accountRoutes,
  ...settingsRoutes,
  ...scanRoutes,
  ...marketRoutes,
  ...packRoutes,
  ...buybackRoutes,
  ...cartRoutes,
  ...shipmentRoutes,
  ...bulkRoutes,
  ...shelfRoutes,
  ...salesRoutes,
  ...purchaseRoutes,
  ...dayPlanRoutes,
  ...upgradeRoutes,
};
