import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { deviceStorage } from "@/device/storage";

/** Whether this phone scans with a Bluetooth or USB scanner instead of its camera. */
export const useScannerMode = create<{ on: boolean }>()(
  persist((): { on: boolean } => ({ on: false }), {
    name: "scanner-mode",
    storage: createJSONStorage(() => deviceStorage),
  }),
);

export function setScannerMode(on: boolean): void {
  useScannerMode.setState({ on });
}
