import { api, LABEL_LINK_MS, type Shipment, type ShipmentRequest } from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { openPage } from "@/device/browser";
import { cartSyncQuery, forgetShipped } from "./cart";
import { call } from "./http";
import { queryClient } from "./queryClient";

export const shipmentsQuery = queryOptions({
  queryKey: ["shipments"],
  queryFn: ({ signal }) => call(api.getShipments, {}, { signal }),
});

export const shipmentQuery = (id: string) =>
  queryOptions({
    queryKey: ["shipment", id],
    queryFn: ({ signal }) => call(api.getShipment, { params: { id } }, { signal }),
    initialData: () => queryClient.getQueryData(shipmentsQuery.queryKey)?.find((s) => s.id === id),
    initialDataUpdatedAt: () => queryClient.getQueryState(shipmentsQuery.queryKey)?.dataUpdatedAt,
  });

export async function ship(request: ShipmentRequest): Promise<Shipment> {
  try {
    const shipment = await call(api.postShipment, { body: request });
    queryClient.setQueryData(shipmentQuery(shipment.id).queryKey, shipment);
    forgetShipped(shipment.itemIds);
    return shipment;
  } finally {
    // After a failure too: the cart may have changed, or only the answer may have been lost.
    void queryClient.invalidateQueries(cartSyncQuery);
    void queryClient.invalidateQueries(shipmentsQuery);
  }
}

/** Asks for a new link only when the one in hand may be running out: browsers block late pop-ups. */
export async function openLabel(id: string): Promise<void> {
  const fresh = { ...shipmentQuery(id), staleTime: LABEL_LINK_MS / 2 };
  const { labelUrl } = await queryClient.fetchQuery(fresh);
  if (labelUrl) await openPage(labelUrl);
}
