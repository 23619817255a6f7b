import { MAX_COPIES, type Scan } from "@scanner/core";
import type { ComponentProps } from "react";
import type { Button } from "@/components/ui";
import { useLedger, useOpenTrip } from "@/hooks/useLedger";
import { addToPile, editPile } from "@/services/ledger";

const LOOK = { main: true, variant: "cream" } as const;

/**
 * The button, if any, for the book in hand on a trip. A BUY has joined the pile by itself, once:
 * a second scan is more often a second look than a second copy, so that takes a tap.
 */
export function usePileAction(scan: Scan | null): ComponentProps<typeof Button> | null {
  const trip = useOpenTrip();
  const ledger = useLedger(trip && { tripId: trip.id }).data;
  if (!trip || !ledger || !scan || scan.verdict === "reject") return null;
  if (!scan.verdict && scan.state === "resolving") return null;

  const line = ledger.pileLine(trip.id, scan.isbn13);
  const joinsByItself = scan.verdict === "buy" && scan.scannedAt >= trip.startedAt;
  if (joinsByItself && (!line || (line.ticked && line.addedAt === scan.scannedAt))) return null;
  if (!line?.ticked) {
    const onPress = () => addToPile(trip, scan);
    return { ...LOOK, testID: "add-to-pile", icon: "bag-add", label: "Add to pile", onPress };
  }
  return {
    ...LOOK,
    testID: "add-copy",
    icon: "checkmark-circle",
    label: "Add a copy",
    hint: `${line.quantity} in pile`,
    disabled: line.quantity >= MAX_COPIES,
    onPress: () => editPile(line, { quantity: line.quantity + 1 }),
  };
}
