import { AddOfferButton } from "@/components/cart/AddOfferButton";
import { usePileAction } from "@/components/trips/usePileAction";
import { Button } from "@/components/ui";
import type { LocalScan } from "@/services/scans";
import { useScanInHand } from "./useBanner";

/** A BORDERLINE's offer waits on Detail, where the scout weighs it against reselling. */
export const offerBesideBanner = (scan: LocalScan | null) =>
  scan?.verdict === "borderline" ? null : (scan?.offer ?? null);

export function OfferSlot() {
  const scan = useScanInHand();
  const pileAction = usePileAction(scan);
  if (pileAction && !offerBesideBanner(scan)) return <Button {...pileAction} />;
  const offer = offerBesideBanner(scan);
  return (
    scan && offer && <AddOfferButton offer={offer} title={scan.book?.title ?? null} scan={scan} />
  );
}
