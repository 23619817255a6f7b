import { useEffect, useState } from "react";
import { IN_HAND_MS } from "@/services/scanning";
import type { InHand } from "@/stores/scanSession";

/** Whether the banner has told of the same book for so long that the scout may hold another. */
export function useIsPutDown(inHand: InHand | null): boolean {
  const [putDown, setPutDown] = useState<InHand | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => setPutDown(inHand), IN_HAND_MS);
    return () => clearTimeout(timer);
  }, [inHand]);
  return inHand !== null && putDown === inHand;
}
