import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { ShipmentsService } from "./shipments.service";

export const shipmentEndpoints = (shipments: ShipmentsService): Endpoint[] => [
  endpoint(api.postShipment, ({ user, body }) => shipments.ship(user, body)),
  endpoint(api.getShipments, ({ user }) => shipments.list(user.id)),
  endpoint(api.getShipment, ({ user, params }) => shipments.read(user.id, params.id)),
];
