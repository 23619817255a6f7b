import { impactAsync, ImpactFeedbackStyle } from "expo-haptics";
import { Platform, Vibration } from "react-native";
import { isCameraRunning } from "./camera/activity";

export type Pulse = "short" | "long";

/** A plain vibration on iOS lasts about as long as the long one, whatever is asked for. */
const LENGTHS_MS: Record<Pulse, number> = { short: 110, long: 400 };
const PAUSE_MS = 120;
const HAPTIC_GAP_MS = 140;

let pending: ReturnType<typeof setTimeout>[] = [];

export const stopPulses = (): void => pending.forEach(clearTimeout);

/** Cuts off the pulses of an earlier call, so that two counts never add up. */
export function vibrate(pulses: readonly Pulse[]): void {
  // Android's heaviest haptic is 60 ms at a quarter of the motor's strength, lost in a pocket.
  if (Platform.OS === "android") {
    const pattern = pulses.flatMap((pulse, beat) => [beat === 0 ? 0 : PAUSE_MS, LENGTHS_MS[pulse]]);
    return Vibration.vibrate(pattern);
  }

  const hapticsAreMuted = isCameraRunning();
  const gapMs = hapticsAreMuted ? LENGTHS_MS.long + PAUSE_MS : HAPTIC_GAP_MS;
  const play = (pulse: Pulse) =>
    hapticsAreMuted || pulse === "long"
      ? Vibration.vibrate(LENGTHS_MS.long)
      : void impactAsync(ImpactFeedbackStyle.Heavy);

  stopPulses();
  pending = pulses.map((pulse, beat) => setTimeout(() => play(pulse), beat * gapMs));
}
