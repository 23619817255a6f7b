import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { deskRouter } from "./desk.controller";
import { createDeskService } from "./desk.service";
import { labelPages } from "./labels.controller";
import { shipmentEndpoints } from "./shipments.routes";
import { createShipmentsService } from "./shipments.service";

export function createShipmentsModule(context: Context): Module {
  const shipments = createShipmentsService(context);
  return {
    endpoints: shipmentEndpoints(shipments),
    pages: labelPages(shipments),
    operator: deskRouter(createDeskService(context)),
    forgetUser: shipments.forgetUser,
  };
}
