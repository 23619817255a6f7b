import { DEFAULT_TRIGGERS, SNAPSHOT_FRESH_MS } from "@scanner/core";
import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import { jsonAnswer, Refusal, type FakeApi } from "@/testing/fakeApi";
import { MemoryStorage } from "@/testing/memoryStorage";
import { openDevice } from "@/testing/scanDevice";
import { startSteppedApi, step } from "@/testing/steppedClock";
import { SLOW_MS } from "./scanQueue";

const BOOKS = SAMPLE_BOOKS.map((book) => book.isbn13);
const BUY = "9780306406157";
const HOUR_MS = 3_600_000;

let api: FakeApi;
let device: Awaited<ReturnType<typeof openDevice>>;

beforeEach(async () => {
  api = startSteppedApi();
  device = await openDevice();
  await device.sync();
});

async function scanOffline(isbns: string[]) {
  api.setOffline(true);
  const ids = isbns.map(device.scan);
  await step();
  return ids;
}

async function reconnect(ms = 0) {
  api.setOffline(false);
  device.push();
  await step(ms);
}

function refuse(status: number, isRefused = (_isbn13: string) => true) {
  api.handlers.postScan = ({ body }) => {
    if (isRefused(body.isbn13)) throw new Refusal(status);
    return api.record(body);
  };
}

describe("the book in hand", () => {
  test("is on disk before its one request, and leaves the queue with its verdict", async () => {
    const unsentKeys = () =>
      [...device.storage.values.keys()].filter((key) => /unsent.*scan\//.test(key));
    let keysWhenSent: string[] = [];
    globalThis.fetch = jest.fn((url, init) => {
      keysWhenSent = unsentKeys();
      return api.fetch(url, init);
    });
    const id = device.scan(BUY);
    expect(device.get(id)?.state).toBe("resolving");
    await step();

    expect(keysWhenSent).toEqual([expect.stringContaining(id)]);
    expect(fetch).toHaveBeenCalledTimes(1);
    expect(device.get(id)).toMatchObject({ state: "resolved", verdict: "buy", provisional: false });
    expect(unsentKeys()).toEqual([]);
  });

  test("shows as queued when its answer is slow, and still takes that answer", async () => {
    api.delayMs = 5000;
    const id = device.scan(BUY);
    await step(SLOW_MS - 1);
    expect(device.get(id)?.state).toBe("resolving");
    await step(1);
    expect(device.get(id)?.state).toBe("queued");
    await step(3000);
    expect(device.get(id)?.verdict).toBe("buy");
    expect(api.callsTo("postScan")).toHaveLength(1);
  });

  test("never waits behind the backlog", async () => {
    const backlog = await scanOffline(BOOKS.slice(0, 20));
    api.delayMs = 500;
    await reconnect();
    const id = device.scan(BUY);
    await step(500);
    expect(device.get(id)?.verdict).toBe("buy");
    expect(device.get(backlog[2]!)?.state).toBe("queued");
  });

  test("with no data fails without retries, and can be tried again by hand", async () => {
    api.books.delete(BUY);
    const id = device.scan(BUY);
    await step(60_000);
    expect(device.get(id)).toMatchObject({ state: "failed", failure: "no-data" });
    expect(api.callsTo("postScan")).toHaveLength(1);

    api.stubBook(BUY, { buyBox: 5000, salesRank: 10 });
    device.retry(device.get(id)!);
    await step();
    expect(device.get(id)?.verdict).toBe("buy");
  });
});

describe("the backlog", () => {
  test("survives a restart, and resolves in order on the triggers of each scan", async () => {
    let bookCost = 0;
    device = await openDevice({ triggers: () => ({ ...DEFAULT_TRIGGERS, bookCost }) });
    const cheap = await scanOffline(BOOKS.slice(0, 15));
    bookCost = 9000;
    const dear = await scanOffline([BUY]);
    bookCost = 100;
    device = await device.restart();
    await reconnect();

    expect([...api.scans.keys()]).toEqual([...cheap, ...dear]);
    expect(device.get(cheap[0]!)?.triggers.bookCost).toBe(0);
    expect(device.get(dear[0]!)).toMatchObject({ verdict: "reject", triggers: { bookCost: 9000 } });
  });

  test("resumes by itself when the server returns with no word from the phone", async () => {
    const [id] = await scanOffline([BUY]);
    await step(HOUR_MS);
    api.setOffline(false);
    await step(15_000);
    expect(device.get(id!)?.verdict).toBe("buy");
  });

  test("retries a failure after 1, 2 and 4 s, then marks it failed and goes on", async () => {
    const [bad, good] = await scanOffline([BOOKS[1]!, BUY]);
    refuse(503, (isbn13) => isbn13 !== BUY);
    await reconnect();
    const tries = [];
    for (const ms of [999, 1, 1999, 1, 3999, 1]) {
      await step(ms);
      tries.push(api.callsTo("postScan").filter(({ body }) => body.id === bad).length);
    }
    expect(tries).toEqual([1, 2, 2, 3, 3, 4]);
    expect(device.get(bad!)).toMatchObject({ state: "failed", failure: "not-sent" });
    expect(device.get(good!)?.verdict).toBe("buy");
  });

  test("keeps failed scans through a restart, to retry one or all", async () => {
    refuse(422);
    const ids = BOOKS.slice(0, 3).map(device.scan);
    await step();
    device = await device.restart();
    refuse(422, () => false);
    await reconnect(60_000);
    expect(ids.map((id) => device.get(id)?.failure)).toEqual(Array(3).fill("not-sent"));

    device.retry(device.get(ids[1]!)!);
    await step();
    device.retryAll();
    await step();
    expect([...api.scans.keys()]).toEqual([ids[1], ids[0], ids[2]]);
  });

  const portal = { ok: true, status: 200, json: async () => JSON.parse("<html>") } as Response;
  // As on Android, where reading a body that broke off ignores both the break and the abort.
  const cutOff = { ok: true, status: 200, json: () => new Promise(() => {}) } as Response;
  test.each<[string, () => void]>([
    ["a 429", () => refuse(429)],
    ["an expired token", () => refuse(401)],
    ["a hung request", () => (api.delayMs = 10 * HOUR_MS)],
    ["a body that never ends", () => (globalThis.fetch = async () => cutOff)],
    ["a Wi-Fi sign-in page", () => (globalThis.fetch = async () => portal)],
    ["a stranger's JSON", () => (globalThis.fetch = async () => jsonAnswer(200, { ok: true }))],
    ["a proxy's 502", () => (globalThis.fetch = async () => jsonAnswer(502, "Bad gateway"))],
  ])("uses up no retries on %s, and keeps its order", async (_name, breakLink) => {
    const ids = await scanOffline(BOOKS.slice(0, 5));
    breakLink();
    await reconnect(HOUR_MS / 6);
    expect(ids.map((id) => device.get(id)?.state)).toEqual(Array(5).fill("queued"));

    refuse(500, () => false);
    api.delayMs = 0;
    globalThis.fetch = api.fetch;
    await step(60_000);
    expect([...api.scans.keys()]).toEqual(ids);
  });

  test("goes around one scan that is never answered", async () => {
    const [stuck, next] = await scanOffline([BOOKS[1]!, BUY]);
    api.handlers.postScan = ({ body }) =>
      body.id === stuck ? new Promise(() => {}) : api.record(body);
    await reconnect(60_000);
    expect(device.get(next!)?.verdict).toBe("buy");
    expect(device.get(stuck!)?.state).toBe("queued");
  });

  test("makes one record of a scan whose answer was lost", async () => {
    const ids = await scanOffline(BOOKS.slice(0, 10));
    let calls = 0;
    globalThis.fetch = async (url, init) => {
      const answer = await api.fetch(url, init);
      if (init?.method === "POST" && calls++ % 2 === 0) throw new TypeError("Connection reset");
      return answer;
    };
    await reconnect(60_000);
    expect([...api.scans.keys()]).toEqual(ids);
    expect(device.log.unsent.scans).toEqual([]);
  });

  test("belongs to its account", async () => {
    await scanOffline([BUY]);
    await device.close();
    device = await openDevice({ storage: device.storage, userId: "someone-else" });
    await reconnect(60_000);
    expect(device.log.newest(10)).toEqual([]);
    expect(api.scans.size).toBe(0);
  });

  test("of two browser tabs on one storage loses nothing", async () => {
    api.setOffline(true);
    const storage = new MemoryStorage();
    const tabs = [await openDevice({ storage }), await openDevice({ storage })];
    const ids = [];
    for (const [index, isbn13] of BOOKS.slice(0, 10).entries()) {
      ids.push(tabs[index % 2]!.scan(isbn13));
      await step(10);
    }
    await tabs[0]!.close();
    device = await tabs[1]!.restart();
    await reconnect();
    expect([...api.scans.keys()]).toEqual(ids);
  });
});

describe("offline, a book whose data is on the phone", () => {
  beforeEach(async () => {
    device.scan(BUY);
    await step();
  });

  test("gets its verdict at once, and stays queued until the server agrees", async () => {
    const [id] = await scanOffline([BUY]);
    expect(device.get(id!)).toMatchObject({ state: "queued", verdict: "buy", provisional: true });
    await reconnect();
    expect(device.get(id!)).toMatchObject({
      state: "resolved",
      provisional: false,
      changedFrom: null,
    });
  });

  test("is flagged when the server disagrees, across restarts", async () => {
    const [id] = await scanOffline([BUY]);
    device = await device.restart();
    expect(device.get(id!)?.verdict).toBe("buy");
    api.stubBook(BUY, { buyBox: 100, salesRank: 10 });
    await reconnect();
    await device.sync();
    device = await device.restart();
    expect(device.get(id!)).toMatchObject({ verdict: "reject", changedFrom: "buy" });
  });

  test("gets none once the data is 6 h old", async () => {
    await step(SNAPSHOT_FRESH_MS);
    const [id] = await scanOffline([BUY]);
    expect(device.get(id!)).toMatchObject({ state: "queued", verdict: null });
  });
});
