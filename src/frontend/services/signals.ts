import { playSound, prepareSounds } from "@/device/sound";
import type { SoundName } from "@/device/soundFiles";
import { vibrate } from "@/device/vibration";
import { useSettings } from "@/stores/settings";
import type { LocalScan } from "./scans";

export type Signal = SoundName;

/** A count can be felt through a pocket. Only verdicts vibrate, so stillness means "look". */
const PULSES: Partial<Record<Signal, number>> = { buy: 3, borderline: 2, reject: 1, offer: 1 };

/** A phone whose audio fails still has the banner and the vibration. */
const carryOn = () => {};

export const prepareSignals = (): void => void prepareSounds().catch(carryOn);

/** Sounds and vibrates, as far as the account's toggles allow. */
export function playSignal(signal: Signal): void {
  const { soundOn, vibrateOn } = useSettings.getState();
  const pulses = PULSES[signal];
  if (soundOn) playSound(signal).catch(carryOn);
  if (vibrateOn && pulses) vibrate(pulses);
}

/** Null while there is nothing to tell yet. */
export function signalOf({ verdict, offer, state }: LocalScan): Signal | null {
  if (verdict) return verdict === "reject" && offer ? "offer" : verdict;
  if (state === "failed") return "problem";
  return state === "queued" ? "queued" : null;
}
