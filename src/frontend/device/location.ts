import type { Position } from "@scanner/core";
import * as Location from "expo-location";

export type NoPosition = "denied" | "unavailable";

const RECENT_MS = 2 * 60_000;
const GIVE_UP_MS = 15_000;

/** Android's dialog pauses the app, whose return asks again, so unasked it would never go away. */
async function findFix(mayShowUserSettingsDialog: boolean): Promise<Position> {
  const { coords } =
    (await Location.getLastKnownPositionAsync({ maxAge: RECENT_MS })) ??
    (await Location.getCurrentPositionAsync({
      accuracy: Location.Accuracy.Balanced,
      mayShowUserSettingsDialog,
    }));
  return { lat: coords.latitude, lng: coords.longitude };
}

async function isAllowed(askAgain: boolean): Promise<boolean> {
  const { granted, status } = await Location.getForegroundPermissionsAsync();
  if (granted || (status === "denied" && !askAgain)) return granted;
  return (await Location.requestForegroundPermissionsAsync()).granted;
}

/** Asks for permission once. Only `askAgain` repeats that, or offers to switch location on. */
export async function readPosition({ askAgain = false } = {}): Promise<Position | NoPosition> {
  let timer: ReturnType<typeof setTimeout> | undefined;
  try {
    if (!(await isAllowed(askAgain))) return "denied";
    // Indoors a fix may never come.
    const timeout = new Promise<NoPosition>((resolve) => {
      timer = setTimeout(() => resolve("unavailable"), GIVE_UP_MS);
    });
    return await Promise.race([findFix(askAgain), timeout]);
  } catch {
    return "unavailable";
  } finally {
    clearTimeout(timer);
  }
}
