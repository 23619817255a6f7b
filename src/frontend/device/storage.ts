import AsyncStorage from "@react-native-async-storage/async-storage";

export type DeviceStorage = Pick<
  typeof AsyncStorage,
  "getItem" | "setItem" | "removeItem" | "getAllKeys" | "multiGet" | "multiSet" | "multiRemove"
>;

/** Android allows 6 MB in all and 2 MB a value. Never holds the token on a phone. */
export const deviceStorage: DeviceStorage = AsyncStorage;
