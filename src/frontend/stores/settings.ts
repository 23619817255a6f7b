import { DEFAULT_SETTINGS, type Settings } from "@scanner/core";
import { create } from "zustand";

/** The account's settings, unsent edits included. Change them with `saveSettings`. */
export const useSettings = create<Settings>(() => DEFAULT_SETTINGS);
