import { MemoryStorage } from "./memoryStorage";

const fresh = () => ({
  keychain: new Map<string, string>(),
  cameraAllowed: true,
  clipboard: "",
  /** The names of the sounds played, in order. */
  sounds: [] as string[],
  /** The text of each file that went to the share sheet, by its name. */
  sharedFiles: new Map<string, string>(),
  openedPages: [] as string[],
  /** What the sign-in page will hand back; null when the scout closes it. */
  signInCode: null as string | null,
  linkType: "WIFI" as "WIFI" | "CELLULAR",
  networkListeners: new Set<(state: { isConnected: boolean }) => void>(),
});

/** What the mocked device libraries hold and have done. Reset before each test. */
export const phone = { storage: new MemoryStorage(), ...fresh() };

export function resetPhone() {
  phone.storage.reset();
  Object.assign(phone, fresh());
}
