import { impactAsync, ImpactFeedbackStyle } from "expo-haptics";
import { Platform, Vibration } from "react-native";
import { isCameraRunning } from "./camera/activity";

const HAPTIC_GAP_MS = 140;
/** A plain vibration on iOS lasts about 400 ms, whatever is asked for. */
const BUZZ_GAP_MS = 520;

let pending: ReturnType<typeof setTimeout>[] = [];

/** Cuts off the pulses of an earlier call, so that two counts never add up. */
export function vibrate(pulses: number): void {
  const hapticsAreMuted = Platform.OS === "ios" && isCameraRunning();
  const pulse = hapticsAreMuted
    ? () => Vibration.vibrate()
    : () => void impactAsync(ImpactFeedbackStyle.Heavy);
  const gapMs = hapticsAreMuted ? BUZZ_GAP_MS : HAPTIC_GAP_MS;

  pending.forEach(clearTimeout);
  pending = Array.from({ length: pulses }, (_, beat) => setTimeout(pulse, beat * gapMs));
}
