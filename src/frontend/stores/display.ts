import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { onPreferenceChange } from "@/device/preferenceChanges";
import { deviceStorage } from "@/device/storage";

/** Outside any account's storage: these choices belong to the device, and outlast signing out. */
const STORAGE_KEY = "display";

interface Display {
  sunlight: boolean;
  leftHanded: boolean;
}

export const useDisplay = create<Display>()(
  persist((): Display => ({ sunlight: false, leftHanded: false }), {
    name: STORAGE_KEY,
    storage: createJSONStorage(() => deviceStorage),
    skipHydration: true,
  }),
);

export function setDisplay(change: Partial<Display>): void {
  useDisplay.setState(change);
}

/** Reads the stored choices. Await it before the first frame, so the theme never flips. */
export async function loadDisplay(): Promise<void> {
  await useDisplay.persist.rehydrate();
}

/** A browser tab that waits for its turn looks like the one in use. Returns how to stop. */
export const followDisplay = (): (() => void) => onPreferenceChange(STORAGE_KEY, loadDisplay);
