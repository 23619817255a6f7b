import type { Fulfilment } from "@scanner/core";
import { Badge } from "@/components/ui";

/** Filled for the marketplace and outlined for the seller, so colour isn't the only sign. */
export function FulfilmentBadge({ fulfilment }: { fulfilment: Fulfilment }) {
  return (
    <Badge label={fulfilment.toUpperCase()} tone={fulfilment} outlined={fulfilment === "fbm"} />
  );
}
