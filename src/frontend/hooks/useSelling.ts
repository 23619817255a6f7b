import { useIsFocused } from "@react-navigation/native";
import { LABEL_LINK_MS } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { cart, refreshCart } from "@/services/cart";
import { labelLinkQuery, shipments } from "@/services/shipments";

const PAYMENT_NOTE_FRESH_MS = 60_000;

export const useCartSync = () => useQuery(cart.query);

export const useShipments = () => useQuery(shipments.query);

export function usePaymentNote(): string | null {
  useQuery({ queryKey: ["payment-note"], queryFn: refreshCart, staleTime: PAYMENT_NOTE_FRESH_MS });
  return useQuery(cart.query).data?.paymentNote ?? null;
}

/** Also keeps a link to its label ready while the screen is in view. */
export function useShipment(id: string) {
  const query = useQuery({ ...shipments.query, select: (all) => all.find((it) => it.id === id) });
  useQuery({
    ...labelLinkQuery(id),
    enabled: useIsFocused() && Boolean(query.data?.labelUrl),
    refetchInterval: LABEL_LINK_MS / 4,
  });
  return query;
}
