import { useNow } from "@/hooks/useNow";
import { usePack } from "@/stores/pack";
import { packWarning } from "./packWording";

/** For Scan: that verdicts would stop or be old without a signal. */
export function usePackWarning(): string | null {
  const now = useNow();
  return usePack((state) => packWarning(state, now));
}
