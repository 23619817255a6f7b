import { createSightingFilter } from "@scanner/core";
import { useEffect, useState } from "react";
import { takeSighting } from "@/services/scanning";

/** Returns the camera's callback. While not `listening`, what the camera sees is ignored. */
export function useCameraScans(listening: boolean): (code: string) => void {
  const [filter] = useState(createSightingFilter);
  useEffect(() => {
    if (listening) filter.resume(Date.now());
  }, [filter, listening]);

  return (code) => {
    const sighting = listening ? filter.see(code, Date.now()) : null;
    if (sighting) takeSighting(sighting);
  };
}
