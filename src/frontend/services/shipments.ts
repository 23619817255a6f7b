import { api, LABEL_LINK_MS, type Shipment, type ShipmentRequest } from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { openPage } from "@/device/browser";
import { forgetShipped } from "./cart";
import { call } from "./http";
import { queryClient } from "./queryClient";
import { defineCopy, pullNow, type Feature } from "./sync";

export const shipments = defineCopy({
  name: "shipments",
  version: "shipments",
  schema: api.getShipments.response,
  fetch: () => call(api.getShipments),
});

export const shipmentsFeature: Feature = { areas: [shipments] };

/** A label's link runs out, so the stored copy's won't do. */
export const labelLinkQuery = (id: string) =>
  queryOptions({
    queryKey: ["label-link", id],
    queryFn: async () => (await call(api.getShipment, { params: { id } })).labelUrl,
    staleTime: LABEL_LINK_MS / 2,
  });

export async function ship(request: ShipmentRequest): Promise<Shipment> {
  try {
    const shipment = await call(api.postShipment, { body: request });
    const others = () => shipments.confirmed()?.filter(({ id }) => id !== shipment.id) ?? [];
    await shipments.exchange(async () => [shipment, ...others()]);
    await forgetShipped(shipment.itemIds);
    return shipment;
  } finally {
    // After a failure too: the cart may have changed, or only the answer may have been lost.
    void pullNow();
  }
}

/** Asks for a new link only when the one in hand may be running out: browsers block late pop-ups. */
export async function openLabel(id: string): Promise<void> {
  const labelUrl = await queryClient.fetchQuery(labelLinkQuery(id));
  if (labelUrl) await openPage(labelUrl);
}
