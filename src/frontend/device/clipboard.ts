import { getStringAsync } from "expo-clipboard";

/** Rejects when a browser refuses access. */
export const readClipboard = (): Promise<string> => getStringAsync();
