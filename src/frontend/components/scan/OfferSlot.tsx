import { AddOfferButton } from "@/components/cart/AddOfferButton";
import { useScanInHand } from "./useBanner";

export function OfferSlot() {
  const scan = useScanInHand();
  return scan?.offer ? (
    <AddOfferButton offer={scan.offer} title={scan.book?.title ?? null} />
  ) : null;
}
