import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { onClockSet, serverNow } from "@/services/clock";

const TICK_MS = 30_000;

/**
 * The time, for ages and expiries that must stay true while a screen is open. It stands still
 * behind other screens, so that redrawing a long list never holds up a scan.
 */
export function useNow(): Date {
  const [now, setNow] = useState(serverNow);
  useFocusEffect(
    useCallback(() => {
      const tick = () => setNow(serverNow());
      const timer = setInterval(tick, TICK_MS);
      tick();
      const stop = onClockSet(tick);
      return () => {
        stop();
        clearInterval(timer);
      };
    }, []),
  );
  return now;
}
