import { randomUUID } from "node:crypto";
import { linesSince } from "@/data/history";
import { deleteDatabase, openDatabase, type Database } from "@/device/database";
import { TOKEN_KEY } from "@/services/credentials";
import type { NoticeContent } from "@/services/notices";
import type * as AppServices from "./appServices";
import type { FakeApi } from "./fakeApi";
import { MemoryStorage } from "./memoryStorage";

/** These hold no state of the app's, and are slow to load again. */
const SHARED = ["react", "react-native", "zod", "date-fns", "@scanner/core", "expo-crypto"];

/** `dead` hangs, as a signal with no throughput does. */
export type Link = "up" | "down" | "dead" | "loses answers";

const NEVER = new Promise<never>(() => {});
const stops: (() => Promise<void>)[] = [];

/** What outlasts a run of the app. */
const newDevice = (api: FakeApi) => ({
  name: randomUUID(),
  storage: new MemoryStorage(),
  keychain: new Map([[TOKEN_KEY, api.token!]]),
  notices: [] as NoticeContent[],
  crashes: [] as unknown[],
  link: "up" as Link,
  requests: 0,
  /** The app is killed once it has made this many more calls to its storage or database. */
  callsToLive: Infinity,
});
type Device = ReturnType<typeof newDevice>;

/** Loads the app's services afresh, as a new process would. */
function launch(api: FakeApi, device: Device) {
  const { name, keychain } = device;
  const host = randomUUID();
  const databases = new Set<Database>();
  let die!: (cause: Error) => void;
  const death = new Promise<never>((_, reject) => (die = reject));
  death.catch(() => {});
  let isKilled = false;

  const mortal = <Part extends object>(part: Part): Part =>
    new Proxy(part, {
      get: (target: any, method) =>
        target[method] &&
        ((...args: unknown[]) => {
          isKilled ||= device.callsToLive-- <= 0;
          return isKilled ? NEVER : target[method](...args);
        }),
    });

  const own: Record<string, unknown> = {
    "@/device/serverAddress": { serverUrl: `http://${host}` },
    "@/device/storage": { deviceStorage: mortal(device.storage) },
    "@/device/secureStore": {
      secureStore: mortal({
        read: async (key: string) => keychain.get(key) ?? null,
        write: async (key: string, value: string) => void keychain.set(key, value),
        remove: async (key: string) => void keychain.delete(key),
      }),
    },
    "@/device/database": mortal({
      async openDatabase(file: string): Promise<Database> {
        const database = await openDatabase(`${name}-${file}`);
        databases.add(database);
        return mortal<Database>({
          ...database,
          // A kill rolls back the transaction that is under way.
          transaction: (work) =>
            database
              .transaction((tx) => Promise.race([work(mortal(tx)), death]))
              .catch((error) => (isKilled ? NEVER : Promise.reject(error))),
        });
      },
      deleteDatabase: (file: string) => deleteDatabase(`${name}-${file}`),
    }),
    "@/device/auth": { askForToken: async () => (api.token ??= randomUUID()) },
    "@/device/network": { ...require("@/device/network"), watchConnection: () => () => {} },
    "@/device/crashReports": {
      startCrashReports() {},
      reportCrash: (error: unknown) => device.crashes.push(error),
    },
    "@/services/cues": { cueOf: () => null, playCue() {} },
    "@/services/notices": {
      notify: (notice: NoticeContent) => device.notices.push(notice),
      isNoticeShown: () => false,
    },
  };
  const libraries = Object.fromEntries(SHARED.map((library) => [library, require(library)]));

  let app!: typeof AppServices;
  for (const [path, part] of Object.entries({ ...libraries, ...own }))
    jest.doMock(path, () => part);
  jest.isolateModules(() => void (app = require("./appServices")));
  Object.keys(own).forEach((path) => jest.dontMock(path));

  const others = globalThis.fetch;
  globalThis.fetch = async (url, init) => {
    if (!String(url).includes(host)) return others(url, init);
    const { link } = device;
    if (isKilled) return NEVER;
    device.requests++;
    if (link === "dead") return NEVER;
    const answer = link === "down" ? null : await api.fetch(url, init);
    if (!answer || link === "loses answers") throw new TypeError("Network request failed");
    return isKilled ? NEVER : answer;
  };

  async function kill(): Promise<void> {
    isKilled = true;
    die(new Error("Killed"));
    for (const database of databases) await database.close().catch(() => {});
  }
  stops.push(kill);
  return { app, kill, isKilled: () => isKilled };
}

/**
 * Another phone on the same account: the app's own services with no screens, over storage, a
 * database and a link of their own. Needs fake timers.
 */
export async function otherPhone(api: FakeApi, prepare?: (device: Device) => unknown) {
  const device = newDevice(api);
  await prepare?.(device);
  let run = launch(api, device);

  async function start(): Promise<void> {
    let hasStarted = false;
    void run.app.startApp().then(() => (hasStarted = true));
    while (!hasStarted && !run.isKilled()) await jest.advanceTimersByTimeAsync(api.delayMs);
    await jest.advanceTimersByTimeAsync(0);
  }

  const phone = Object.assign(device, run.app, {
    isKilled: () => run.isKilled(),
    scan(isbn13: string) {
      const id = run.app.recordScan(isbn13, "hardware");
      run.app.showScan(id);
      return id;
    },
    /** Every scan that History would show, oldest first. */
    lines: () => linesSince(run.app.currentAccount().db, 0),
    /** Kills the app wherever it is, and starts it again. */
    async restart({ callsToLive = Infinity } = {}) {
      await run.kill();
      device.callsToLive = callsToLive;
      run = launch(api, device);
      Object.assign(device, run.app);
      await start();
    },
  });
  await start();
  return phone;
}

export type OtherPhone = Awaited<ReturnType<typeof otherPhone>>;

afterEach(() => Promise.all(stops.splice(0).map((stop) => stop())));
