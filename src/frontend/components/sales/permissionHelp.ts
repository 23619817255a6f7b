import type { NoPosition } from "@/device/location";
import { openSystemSettings } from "@/device/systemSettings";

export const NO_POSITION_TITLES: Record<NoPosition, string> = {
  denied: "Location is off",
  unavailable: "Can't find your location",
};

/** A notice's button, where the system's settings can be opened. */
export const settingsAction = openSystemSettings && {
  action: { label: "Open settings", onPress: () => void openSystemSettings?.() },
};
