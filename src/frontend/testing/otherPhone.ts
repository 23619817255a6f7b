import { randomUUID } from "node:crypto";
import { linesSince } from "@/data/history";
import { deleteDatabase, openDatabase } from "@/device/database";
import { TOKEN_KEY } from "@/services/credentials";
import type { NoticeContent } from "@/services/notices";
import type * as AppServices from "./appServices";
import type { FakeApi } from "./fakeApi";
import { MemoryStorage } from "./memoryStorage";

/** These hold no state of the app's, and are slow to load again. */
const SHARED = ["react", "react-native", "zod", "date-fns", "@scanner/core", "expo-crypto"];

export type Link = "up" | "down" | "dead" | "loses answers";

const running: { stopApp(): Promise<void> }[] = [];

/**
 * Another phone on the same account: the app's own services with no screens, loaded a second time
 * over storage, a database and a link of their own.
 */
export async function otherPhone(api: FakeApi, { start = true } = {}) {
  const name = randomUUID();
  const keychain = new Map([[TOKEN_KEY, api.token!]]);
  const device = {
    storage: new MemoryStorage(),
    keychain,
    notices: [] as NoticeContent[],
    crashes: [] as unknown[],
    link: "up" as Link,
    requests: 0,
  };
  const parts: Record<string, unknown> = {
    ...Object.fromEntries(SHARED.map((library) => [library, require(library)])),
    "@/device/serverAddress": { serverUrl: `http://${name}` },
    "@/device/storage": { deviceStorage: device.storage },
    "@/device/secureStore": {
      secureStore: {
        read: async (key: string) => keychain.get(key) ?? null,
        write: async (key: string, value: string) => void keychain.set(key, value),
        remove: async (key: string) => void keychain.delete(key),
      },
    },
    "@/device/database": {
      openDatabase: (file: string) => openDatabase(`${name}-${file}`),
      deleteDatabase: (file: string) => deleteDatabase(`${name}-${file}`),
    },
    "@/device/auth": { askForToken: async () => (api.token ??= randomUUID()) },
    "@/device/network": { watchConnection: () => () => {} },
    "@/device/crashReports": {
      startCrashReports() {},
      reportCrash: (error: unknown) => device.crashes.push(error),
    },
    "@/services/cues": { cueOf: () => null, playCue() {} },
    "@/services/notices": { notify: (notice: NoticeContent) => device.notices.push(notice) },
  };

  let app!: typeof AppServices;
  for (const [path, part] of Object.entries(parts)) jest.doMock(path, () => part);
  jest.isolateModules(() => void (app = require("./appServices")));
  for (const path of Object.keys(parts)) {
    if (!SHARED.includes(path)) jest.dontMock(path);
  }

  const others = globalThis.fetch;
  globalThis.fetch = async (url, init) => {
    if (!String(url).includes(name)) return others(url, init);
    device.requests++;
    const { link } = device;
    if (link === "dead") return new Promise(() => {});
    const answer = link === "down" ? null : await api.fetch(url, init);
    if (!answer || link === "loses answers") throw new TypeError("Network request failed");
    return answer;
  };

  running.push(app);
  if (start) await app.startApp();
  return Object.assign(device, app, {
    scan: (isbn13: string) => app.recordScan(isbn13, "hardware"),
    /** Every scan that History would show, oldest first. */
    lines: () => linesSince(app.currentAccount().db, 0),
    async restart() {
      await app.stopApp();
      await app.startApp();
    },
  });
}

export type OtherPhone = Awaited<ReturnType<typeof otherPhone>>;

afterEach(() => Promise.all(running.splice(0).map((app) => app.stopApp())));
