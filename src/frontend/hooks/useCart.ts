import { totalOf } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { cart, cartAdd, cartAt, cartLines, cartRemove } from "@/services/cart";
import { serverNow } from "@/services/clock";
import { useIsOnline, useUnsent } from "@/services/sync";
import { useCartStore } from "@/stores/cart";

/** The cart as the scout should see it: the server's, with this phone's unsent changes. */
export function useCart() {
  const value = useQuery({ ...cart.query, enabled: false }).data ?? null;
  const refused = useCartStore((state) => state.refused);
  const unsent = useUnsent(cartAdd).length + useUnsent(cartRemove).length;
  const isOnline = useIsOnline();
  const lines = cartLines(value);
  return {
    lines,
    total: totalOf(lines),
    expired: value ? cartAt(value, serverNow()).expired : [],
    refused,
    /** Whether the server has ever answered on this phone. */
    loaded: cart.confirmed() !== null,
    /** Whether the server has every change, so that what is shown can be shipped. */
    settled: unsent === 0,
    waitingForSignal: !isOnline && unsent > 0,
  };
}
