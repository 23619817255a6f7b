import { needsLook } from "@scanner/core";
import { playSound, prepareSounds } from "@/device/sound";
import type { SoundName } from "@/device/soundFiles";
import { vibrate, type Pulse } from "@/device/vibration";
import { useSettings } from "@/stores/settings";
import type { LocalScan } from "./scans";

export type Cue = SoundName;

/** A count can be felt through a pocket. Only verdicts vibrate, so stillness means "look". */
const PULSES: Partial<Record<Cue, Pulse[]>> = {
  buy: ["short", "short", "short"],
  look: ["short", "short", "short", "long"],
  borderline: ["short", "short"],
  reject: ["short"],
  offer: ["short"],
};

/** A phone whose audio fails still has the banner and the vibration. */
const carryOn = () => {};

export const prepareCues = (): void => void prepareSounds().catch(carryOn);

/** Sounds and vibrates, as far as the account's toggles allow. */
export function playCue(cue: Cue): void {
  const { soundOn, vibrateOn } = useSettings.getState();
  const pulses = PULSES[cue];
  if (soundOn) playSound(cue).catch(carryOn);
  if (vibrateOn && pulses) vibrate(pulses);
}

/** Null while there is nothing to tell yet. */
export function cueOf({ verdict, cautions, offer, state }: LocalScan): Cue | null {
  if (needsLook({ verdict, cautions })) return "look";
  if (verdict) return verdict === "reject" && offer ? "offer" : verdict;
  if (state === "failed") return "problem";
  return state === "queued" ? "queued" : null;
}
