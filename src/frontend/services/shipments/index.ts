import {
  addressLines,
  api,
  LABEL_LINK_MS,
  type Address,
  type Shipment,
  type ShipmentRequest,
} from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { openPage } from "@/device/browser";
import { forgetShipped } from "../cart";
import { call, messageOf } from "../http";
import { notify } from "../notices";
import { queryClient } from "../queryClient";
import { pullNow, type Feature } from "../sync";
import { shipments } from "./copy";

export { shipments };

export const shipmentsFeature: Feature = { areas: [shipments] };

/** Makes a call that answers with a box, and stores it. In turn, so that it undoes no newer answer. */
async function change(request: () => Promise<Shipment>): Promise<Shipment> {
  let box!: Shipment;
  try {
    await shipments.exchange(async () => {
      box = await request();
      const others = shipments.confirmed()?.filter(({ id }) => id !== box.id) ?? [];
      return [box, ...others].sort((a, b) => b.number - a.number);
    });
    return box;
  } finally {
    // After a failure too: the cart may have changed, or only the answer may have been lost.
    void pullNow();
  }
}

export const correctAddress = (id: string, body: Address) =>
  change(() => call(api.putShipmentAddress, { params: { id }, body }));

export const cancelShipment = (id: string) =>
  change(() => call(api.postShipmentCancel, { params: { id } }));

const written = (address: Address) => addressLines(address).join("\n");

/** The box may be one that an earlier try made, with an address that the scout has since corrected. */
export async function ship(request: ShipmentRequest): Promise<Shipment> {
  const box = await change(() => call(api.postShipment, { body: request }));
  if (box.status !== "cancelled") await forgetShipped(box.itemIds);
  if (written(box.returnAddress) === written(request.returnAddress)) return box;
  return correctAddress(box.id, request.returnAddress).catch((error: unknown) => {
    notify({
      kind: "error",
      title: "This box has your earlier address",
      message: messageOf(error),
    });
    return box;
  });
}

/** A label's link runs out, so the stored copy's won't do. */
export const labelLinkQuery = (id: string) =>
  queryOptions({
    queryKey: ["label-link", id],
    queryFn: async () => (await call(api.getShipment, { params: { id } })).labelUrl,
    staleTime: LABEL_LINK_MS / 2,
  });

/** Asks for a new link only when the one in hand may be running out: browsers block late pop-ups. */
export async function openLabel(id: string): Promise<void> {
  const labelUrl = await queryClient.fetchQuery(labelLinkQuery(id));
  if (labelUrl) await openPage(labelUrl);
}
