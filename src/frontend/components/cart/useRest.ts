import { useEffect, useState } from "react";

/** Long enough for a thumb that bounced, or that was on its way to what was there before. */
const REST_MS = 500;

/** A moment in which a button ignores taps, and the function that starts one. */
export function useRest(atFirst: boolean): [resting: boolean, rest: () => void] {
  const [resting, setResting] = useState(atFirst);
  useEffect(() => {
    if (!resting) return;
    const timer = setTimeout(() => setResting(false), REST_MS);
    return () => clearTimeout(timer);
  }, [resting]);
  return [resting, () => setResting(true)];
}
