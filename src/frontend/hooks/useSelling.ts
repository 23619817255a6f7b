import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { cartSyncQuery } from "@/services/cart";
import { shipmentQuery, shipmentsQuery } from "@/services/shipments";

const CART_POLL_MS = 4000;
const SHIPMENT_POLL_MS = 8000;

/** Fetches when the screen comes into view, and polls while it stays there. */
function useWhileShown(refetchInterval: number) {
  return { enabled: useIsFocused(), refetchInterval };
}

export const useCartSync = () => useQuery({ ...cartSyncQuery, ...useWhileShown(CART_POLL_MS) });

export const useShipments = () =>
  useQuery({ ...shipmentsQuery, ...useWhileShown(SHIPMENT_POLL_MS) });

export const useShipment = (id: string) =>
  useQuery({ ...shipmentQuery(id), ...useWhileShown(SHIPMENT_POLL_MS) });
