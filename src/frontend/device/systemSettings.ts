import { openSettings } from "expo-linking";

/** Opens the page where the app's permissions are set. Null where there is no way to open it. */
export const openSystemSettings: (() => Promise<void>) | null = openSettings;
