import { totalOf } from "@scanner/core";
import { cartLines } from "@/services/cart";
import { useCartStore } from "@/stores/cart";

/** The cart as the scout should see it: the server's, with this phone's unsent changes. */
export function useCart() {
  const { cart, unsent, refused, stalled } = useCartStore();
  const lines = cartLines({ cart, unsent });
  return {
    lines,
    total: totalOf(lines),
    expired: cart?.expired ?? [],
    refused,
    /** Whether the server has ever answered on this phone. */
    loaded: cart !== null,
    /** Whether the server has every change, so that what is shown can be shipped. */
    settled: unsent.length === 0,
    waitingForSignal: stalled && unsent.length > 0,
  };
}
