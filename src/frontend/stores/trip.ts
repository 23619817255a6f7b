import type { Trip } from "@scanner/core";
import { create } from "zustand";

/** The trip that this phone is on. It may since have run past its closing time. */
export const usePhoneTrip = create<{ trip: Trip | null }>(() => ({ trip: null }));
