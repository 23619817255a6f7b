import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../../shared/module";
import { deskRouter } from "./desk.controller";
import { createDeskService } from "./desk.service";
import { labelPages } from "./labels.controller";
import { createShipmentsService, type ShipmentsService } from "./shipments.service";

const shipmentEndpoints = (shipments: ShipmentsService): Endpoint[] => [
  endpoint(api.postShipment, ({ user, body }) => shipments.ship(user, body)),
  endpoint(api.getShipments, ({ user }) => shipments.list(user.id)),
  endpoint(api.getShipment, ({ user, params }) => shipments.read(user.id, params.id)),
];

export function createShipmentsModule(context: Context): Module {
  const shipments = createShipmentsService(context);
  return {
    endpoints: shipmentEndpoints(shipments),
    pages: labelPages(shipments),
    operator: deskRouter(createDeskService(context)),
    forgetUser: shipments.forgetUser,
  };
}
