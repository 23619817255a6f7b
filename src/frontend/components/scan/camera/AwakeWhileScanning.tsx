import { useEffect, useState } from "react";
import { KeepAwake } from "@/device/keepAwake";
import { useScanSession, type InHand } from "@/stores/scanSession";

const IDLE_MS = 3 * 60_000;

/** Scanning by camera takes no touches, so the screen would sleep mid-shelf. An idle one still may. */
export function AwakeWhileScanning() {
  const inHand = useScanSession((session) => session.inHand);
  const [idleOn, setIdleOn] = useState<InHand | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => setIdleOn(inHand), IDLE_MS);
    return () => clearTimeout(timer);
  }, [inHand]);
  return inHand !== null && inHand !== idleOn && <KeepAwake />;
}
