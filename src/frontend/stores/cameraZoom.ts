import { Platform } from "react-native";
import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import type { Zoom } from "@/device/camera";
import { deviceStorage } from "@/device/storage";

/** Pro iPhones can't focus as close as a barcode must be held to fill the brackets unzoomed. */
const AT_FIRST: Zoom = Platform.OS === "ios" ? "near" : "off";

/** Kept, since the right zoom is a matter of this phone's lens. */
export const useCameraZoom = create<{ zoom: Zoom }>()(
  persist((): { zoom: Zoom } => ({ zoom: AT_FIRST }), {
    name: "camera-zoom",
    storage: createJSONStorage(() => deviceStorage),
  }),
);
