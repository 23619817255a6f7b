import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { repeat } from "../../shared/repeat";
import { deskRouter } from "./desk.controller";
import { createDeskService } from "./desk.service";
import { withLabelQueue } from "./label-queue";
import { labelPages } from "./labels.controller";
import { createPoolService } from "./pool.service";
import { createShipmentsService, type ShipmentsService } from "./shipments.service";

const shipmentEndpoints = (shipments: ShipmentsService): Endpoint[] => [
  endpoint(api.postShipment, ({ user, body }) => shipments.ship(user, body)),
  endpoint(api.getShipments, ({ user }) => shipments.list(user.id)),
  endpoint(api.getShipment, ({ user, params }) => shipments.read(user.id, params.id)),
  endpoint(api.putShipmentAddress, ({ user, params, body }) =>
    shipments.readdress(user.id, params.id, body),
  ),
  endpoint(api.postShipmentCancel, ({ user, params }) => shipments.cancel(user.id, params.id)),
];

/** The daily limit frees labels as time passes, with no request to notice it. */
const HAND_OUT_EVERY_MS = 60_000;

export async function createShipmentsModule(context: Context): Promise<Module> {
  const handOut = () => withLabelQueue(context, async () => {});
  const warn = (err: unknown) => context.log.warn({ err }, "Waiting boxes were not given labels");
  await handOut().catch(warn);
  const shipments = createShipmentsService(context);
  return {
    endpoints: shipmentEndpoints(shipments),
    pages: labelPages(shipments),
    operator: deskRouter(createDeskService(context), createPoolService(context)),
    close: repeat(HAND_OUT_EVERY_MS, handOut, warn).stop,
  };
}
