import { phone as mockPhone } from "../phone";

jest.mock("@react-native-async-storage/async-storage", () => mockPhone.storage);

jest.mock("expo-secure-store", () => ({
  getItemAsync: async (key: string) => mockPhone.keychain.get(key) ?? null,
  setItemAsync: async (key: string, value: string) => void mockPhone.keychain.set(key, value),
  deleteItemAsync: async (key: string) => void mockPhone.keychain.delete(key),
}));
