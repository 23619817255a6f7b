import { getStringAsync, setStringAsync } from "expo-clipboard";

/** Rejects when a browser refuses access. */
export const readClipboard = (): Promise<string> => getStringAsync();

/** False when a browser refuses. */
export const writeClipboard = (text: string): Promise<boolean> => setStringAsync(text);
