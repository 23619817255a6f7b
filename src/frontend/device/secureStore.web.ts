import { deviceStorage } from "./storage";

/** A browser has no keychain, so secrets rest in the origin's local storage. */
export const secureStore = {
  read: (key: string) => deviceStorage.getItem(key),
  write: (key: string, value: string) => deviceStorage.setItem(key, value),
  remove: (key: string) => deviceStorage.removeItem(key),
};
