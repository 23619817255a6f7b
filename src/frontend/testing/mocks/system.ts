import { phone as mockPhone } from "../phone";

jest.mock("expo-network", () => ({
  NetworkStateType: { WIFI: "WIFI", CELLULAR: "CELLULAR", ETHERNET: "ETHERNET" },
  getNetworkStateAsync: async () => ({ type: mockPhone.linkType }),
  addNetworkStateListener(listener: () => void) {
    mockPhone.networkListeners.add(listener);
    return { remove: () => mockPhone.networkListeners.delete(listener) };
  },
}));

jest.mock("expo-crypto", () => {
  const crypto = require("node:crypto");
  return {
    CryptoDigestAlgorithm: { SHA256: "sha256" },
    CryptoEncoding: { BASE64: "base64" },
    randomUUID: crypto.randomUUID,
    getRandomValues: crypto.randomFillSync,
    digest: async (algorithm: string, data: Uint8Array) =>
      Uint8Array.from(crypto.createHash(algorithm).update(data).digest()).buffer,
    digestStringAsync: async (algorithm: string, text: string, options: { encoding: string }) =>
      crypto.createHash(algorithm).update(text).digest(options.encoding),
  };
});

jest.mock("expo-linking", () => ({
  openSettings: jest.fn(async () => {}),
  openURL: jest.fn(async () => true),
  createURL: (path: string, { scheme }: { scheme: string }) => `${scheme}://${path}`,
}));

jest.mock("expo-web-browser", () => ({
  maybeCompleteAuthSession() {},
  openBrowserAsync: async (url: string) => void mockPhone.openedPages.push(url),
  async openAuthSessionAsync(url: string, redirect: string) {
    mockPhone.openedPages.push(url);
    if (mockPhone.signInCode === null) return { type: "cancel" };
    const state = new URL(url).searchParams.get("state");
    return { type: "success", url: `${redirect}?code=${mockPhone.signInCode}&state=${state}` };
  },
}));

jest.mock("expo-clipboard", () => ({
  getStringAsync: jest.fn(async () => mockPhone.clipboard),
  setStringAsync: jest.fn(async (text: string) => {
    mockPhone.clipboard = text;
    return true;
  }),
}));

jest.mock("expo-keep-awake", () => ({ useKeepAwake: jest.fn() }));
