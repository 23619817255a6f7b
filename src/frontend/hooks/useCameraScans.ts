import { createSightingFilter, type Sighting } from "@scanner/core";
import { useEffect, useState } from "react";
import { Platform } from "react-native";
import { takeSighting } from "@/services/scanning";

/** Android's camera reports only one barcode of a frame, so this one may be hiding an ISBN. */
function withThumbHint(sighting: Sighting): Sighting {
  if (sighting.kind !== "refused" || Platform.OS !== "android") return sighting;
  const hint = "Thumb over it if the ISBN is beside it. If not, look inside the cover";
  return { ...sighting, refusal: { ...sighting.refusal, hint } };
}

/** Returns the camera's callback. While not `listening`, what the camera sees is ignored. */
export function useCameraScans(listening: boolean): (code: string) => void {
  const [filter] = useState(createSightingFilter);
  useEffect(() => {
    if (listening) filter.resume(Date.now());
  }, [filter, listening]);

  return (code) => {
    const sighting = listening ? filter.see(code, Date.now()) : null;
    if (sighting) takeSighting(withThumbHint(sighting));
  };
}
