import { copiesOf, hasExpired, recentlyShipped, totalOf, type BuybackOffer } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { cart, cartAdd, cartAt, cartRemove, linesOf } from "@/services/cart";
import { serverNow } from "@/services/clock";
import { shipments } from "@/services/shipments";
import { useIsOnline, useUnsent } from "@/services/sync";
import { useCartStore } from "@/stores/cart";
import { useNow } from "./useNow";

/** The cart as the scout should see it: the server's, with this phone's unsent changes. */
export function useCart() {
  const value = useQuery({ ...cart.query, enabled: false }).data ?? null;
  const refused = useCartStore((state) => state.refused);
  const unsentAdds = useUnsent(cartAdd);
  const unsent = unsentAdds.length + useUnsent(cartRemove).length;
  const isOnline = useIsOnline();
  const lines = linesOf(value, unsentAdds);
  return {
    lines,
    total: totalOf(lines),
    expired: value ? cartAt(value, serverNow()).expired : [],
    refused,
    loaded: value !== null,
    /** Whether the server has every change, so that what is shown can be shipped. */
    settled: unsent === 0,
    waitingForSignal: !isOnline && unsent > 0,
  };
}

/** Whether an offer can still be taken, as far as this phone has heard. */
export function useOfferEnd(offer: BuybackOffer | null): "expired" | "withdrawn" | null {
  const now = useNow();
  const wasRefused = useCartStore(
    (state) => offer !== null && state.withdrawnOfferIds.includes(offer.id),
  );
  const ended = useQuery({ ...cart.query, enabled: false }).data?.expired ?? [];
  if (offer === null) return null;
  if (wasRefused || ended.some(({ offerId, withdrawn }) => withdrawn && offerId === offer.id))
    return "withdrawn";
  return hasExpired(offer, now) ? "expired" : null;
}

/** Copies of a book that are shipped, and still count towards its limit. */
export function useShippedCopies(isbn13: string): number {
  const boxes = useQuery({ ...shipments.query, enabled: false }).data ?? [];
  return copiesOf(isbn13, recentlyShipped(boxes, serverNow()));
}
