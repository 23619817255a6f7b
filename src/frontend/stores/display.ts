import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { preferenceStorage } from "@/device/preferenceStorage";

interface Display {
  sunlight: boolean;
  leftHanded: boolean;
}

export const useDisplay = create<Display>()(
  persist((): Display => ({ sunlight: false, leftHanded: false }), {
    name: "display",
    storage: createJSONStorage(() => preferenceStorage),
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
