import { DEFAULT_TRIGGERS, type Scan } from "@scanner/core";
import { randomUUID } from "node:crypto";
import { Refusal, type FakeApi } from "@/testing/fakeApi";
import { openDevice } from "@/testing/scanDevice";
import { startSteppedApi, step } from "@/testing/steppedClock";
import { UNDO_MS } from "./deleteQueue";
import { mergeHistory } from "./history";
import { fromServer, queuedScan } from "./localScan";
import { MAX_CACHED_SCANS } from "./scanCache";

const BUY = "9780306406157";
const REJECT = "9780743273565";
const DAY_MS = 86_400_000;
const TIERS = Array.from({ length: 50 }, (_, n) => ({
  rankFrom: n * 10,
  rankTo: n * 10 + 9,
  minProfit: 500,
}));

let api: FakeApi;
let device: Awaited<ReturnType<typeof openDevice>>;

beforeEach(async () => {
  api = startSteppedApi();
  device = await openDevice();
  await device.sync();
});

async function scanned(isbn13 = BUY) {
  const id = device.scan(isbn13);
  await step(10);
  return device.get(id)!;
}

const ago = (ms: number) => new Date(Date.now() - ms).toISOString();
const idsOf = (scans: readonly Scan[]) => scans.map((scan) => scan.id);

describe("deleting", () => {
  test("can be undone for a moment, and the server never hears of it", async () => {
    const scan = await scanned();
    const undo = device.delete(scan);
    expect(device.get(scan.id)).toBeNull();
    await step(UNDO_MS - 1);
    expect(undo()).toBe(true);
    await step(60_000);
    device = await device.restart();
    await device.sync();
    expect(device.get(scan.id)).toEqual(scan);
    expect(api.callsTo("deleteScan")).toEqual([]);
  });

  test("a queued scan and undoing it leaves it queued", async () => {
    api.setOffline(true);
    const scan = await scanned();
    device.delete(scan)();
    await step();
    device = await device.restart();
    expect(device.get(scan.id)?.state).toBe("queued");
  });

  test("offline is sent after a restart, and sync doesn't bring the scan back", async () => {
    const scan = await scanned();
    api.setOffline(true);
    const undo = device.delete(scan);
    await step(UNDO_MS);
    expect(undo()).toBe(false);
    device = await device.restart();
    api.setOffline(false);
    await device.sync();
    await step();
    expect(device.get(scan.id)).toBeNull();
    expect([...api.deletedIds]).toEqual([scan.id]);
  });

  test("can't be undone once another device has deleted the scan too", async () => {
    const scan = await scanned();
    const undo = device.delete(scan);
    api.remove(scan.id);
    await device.sync();
    expect(undo()).toBe(false);
    expect(device.get(scan.id)).toBeNull();
  });

  test("wins over an answer that is on its way", async () => {
    api.delayMs = 1000;
    const scan = await scanned();
    device.delete(scan);
    await step(10_000);
    expect(device.get(scan.id)).toBeNull();
    expect(api.scans.size).toBe(0);
  });

  test("on another device drops a scan that this one is still sending", async () => {
    api.setOffline(true);
    const { id } = await scanned();
    api.remove(id);
    api.setOffline(false);
    await step(15_000);
    expect((await device.restart()).get(id)).toBeNull();
  });
});

describe("sync", () => {
  test("gives a new device today and the newest scans, not the whole past", async () => {
    for (let n = 1000; n > 0; n--) api.record({ isbn13: REJECT, scannedAt: ago(DAY_MS + n) });
    for (let n = 260; n > 0; n--) api.record({ isbn13: REJECT, scannedAt: ago(n) });
    device = await openDevice();
    await device.sync();
    expect(device.log.ledger.tally().scans).toBe(260);
    expect(api.callsTo("getHistory").length).toBeLessThan(10);
  });

  test("follows many pages of changes, and keeps ladders for offline", async () => {
    const scans = Array.from({ length: 120 }, (_, n) =>
      api.record({ isbn13: BUY, scannedAt: ago(n) }),
    );
    api.remove(scans[1]!.id);
    await device.sync();
    device = await device.restart();
    expect(device.log.newest(500)).toHaveLength(119);
    expect(device.get(scans[0]!.id)?.snapshot).toEqual(scans[0]!.snapshot);
    expect(scans[0]!.snapshot?.usedOffers.length).toBeGreaterThan(0);
  });

  test.each([
    ["refuses the cursor", () => (api.changes.length = 1)],
    ["numbers its changes far ahead", () => (api.changeOffset = 1e12)],
  ])("sends again what a restored server has lost, when it %s", async (_name, renumber) => {
    const [kept, lost, changed] = [await scanned(), await scanned(), await scanned(REJECT)];
    await device.sync();
    for (const { id } of [lost, changed]) api.scans.delete(id);
    renumber();
    api.stubBook(REJECT, { buyBox: 5000, salesRank: 10 });
    const { id } = api.record({ isbn13: BUY });

    const { postScan } = api.handlers;
    api.handlers.postScan = () => Promise.reject(new Refusal(429));
    await device.sync();
    expect(idsOf(device.log.unsent.scans)).toEqual([lost.id, changed.id]);
    device = await device.restart();
    api.handlers.postScan = postScan;
    await device.sync();
    await step();

    expect([...api.scans.keys()]).toEqual([kept.id, id, lost.id, changed.id]);
    expect(api.scans.get(lost.id)).toEqual(expect.objectContaining({ scannedAt: lost.scannedAt }));
    expect(device.get(changed.id)).toMatchObject({ verdict: "buy", changedFrom: "reject" });
    expect(device.log.ledger.tally().scans).toBe(4);
  });

  test("History has each scan once, the unsent always, and no gap", () => {
    const [a, b, c, d, e] = [1, 2, 3, 4, 5].map((n) =>
      api.record({ isbn13: BUY, scannedAt: ago(n) }),
    );
    const queued = queuedScan({ ...e!, id: randomUUID(), scannedAt: ago(9) }, "u");
    const sources = {
      local: [fromServer(a!), fromServer(e!), queued],
      fetched: [a!, b!, c!, d!],
      verdict: undefined,
      isDeleted: (id: string) => id === b!.id,
    };
    expect(idsOf(mergeHistory({ ...sources, canFetchMore: true }))).toEqual(
      idsOf([a!, c!, d!, queued]),
    );
    expect(idsOf(mergeHistory({ ...sources, canFetchMore: false }))).toEqual(
      idsOf([a!, c!, d!, e!, queued]),
    );
  });
});

/** Scans as sync would bring them, without the cost of the wire. */
async function receive(count: number, model: Scan, timeOf: (n: number) => string) {
  for (let first = 0; first < count; first += 500) {
    const page = Array.from({ length: Math.min(500, count - first) }, (_, n) => ({
      ...model,
      id: randomUUID(),
      scannedAt: timeOf(first + n),
    }));
    await device.log.merge(page);
  }
}

describe("today's tally", () => {
  test("is right for 3,000 scans, through a restart and a delete, and ends at midnight", async () => {
    const buy = await scanned();
    await receive(999, buy, (n) => ago(5000 + n));
    await receive(2000, api.record({ isbn13: REJECT }), (n) => ago(1000 + n));
    await receive(40, { ...buy, source: "bulk" }, ago);
    await receive(40, buy, (n) => ago(DAY_MS + n));
    device = await device.restart();
    expect(device.log.ledger.tally()).toEqual({
      scans: 3000,
      buys: 1000,
      profit: 1000 * buy.profit!,
    });
    expect(device.log.ledger.latestOf(BUY)?.id).toBe(buy.id);

    device.delete(buy);
    expect(device.log.ledger.tally()).toEqual({
      scans: 2999,
      buys: 999,
      profit: 999 * buy.profit!,
    });

    jest.setSystemTime(new Date(2027, 2, 7));
    expect(device.log.ledger.latestOf(BUY)).toBeNull();
    await scanned();
    expect(device.log.ledger.tally()).toEqual({ scans: 1, buys: 1, profit: buy.profit });
  });
});

describe("storage", () => {
  async function bytesToScan() {
    const before = device.storage.bytesWritten;
    await scanned();
    return device.storage.bytesWritten - before;
  }

  test("stays under half of Android's limit with 20,000 scans, and a scan writes no more", async () => {
    const atFirst = await bytesToScan();
    await receive(20_000, api.record({ isbn13: BUY }), (n) => ago((20_000 - n) * 30_000));

    expect(device.storage.bytes).toBeLessThan(3_000_000);
    expect(await bytesToScan()).toBeLessThan(atFirst * 1.5);
    const kept = (await device.restart()).log.newest(Infinity);
    expect(kept.length).toBeGreaterThanOrEqual(200);
    expect(kept.length).toBeLessThanOrEqual(MAX_CACHED_SCANS);
  });

  test("keeps the scout's own scans through a bulk check", async () => {
    const buy = await scanned();
    await receive(199, buy, (n) => ago(60_000 + n));
    await step(1000);
    await receive(500, { ...buy, source: "bulk" }, ago);
    const kept = (await device.restart()).log.newest(Infinity);
    expect(kept.filter(({ source }) => source !== "bulk")).toHaveLength(200);
  });

  test("holds 10,000 queued scans with 50 tiers beside a full cache", async () => {
    device = await openDevice({ triggers: () => ({ ...DEFAULT_TRIGGERS, tiers: TIERS }) });
    await device.sync();
    await receive(500, api.record({ isbn13: BUY }), ago);
    const request = {
      isbn13: REJECT,
      source: "camera",
      triggers: { ...DEFAULT_TRIGGERS, tiers: TIERS },
    } as const;
    for (let n = 10_000; n > 0; n--) {
      await device.log.putUnsent(
        queuedScan({ ...request, id: randomUUID(), scannedAt: ago(n) }, "u"),
      );
    }
    expect(device.onStorageFailure).not.toHaveBeenCalled();
    const { log } = await device.restart();
    expect(log.unsent.scans).toHaveLength(10_000);
    expect(log.unsent.scans[0]?.triggers.tiers).toEqual(TIERS);
    expect(log.cache.timeline.scans.length).toBeGreaterThan(0);
  });

  test("gives up the cache, not the queue, when the disk fills", async () => {
    const cached = await scanned();
    device.storage.maxBytes = device.storage.bytes;
    api.setOffline(true);
    const queued = await scanned(REJECT);
    expect(device.onStorageFailure).not.toHaveBeenCalled();

    device = await device.restart();
    expect(idsOf(device.log.newest(9))).toEqual([queued.id]);
    api.setOffline(false);
    await device.sync();
    expect(device.get(cached.id)?.verdict).toBe("buy");
  });

  test("reports a write that fails, and sends the scan all the same", async () => {
    device.storage.maxBytes = 0;
    expect((await scanned()).verdict).toBe("buy");
    expect(device.onStorageFailure).toHaveBeenCalled();
  });

  test("opens with damaged values, and sends a scan that has lost its triggers", async () => {
    await scanned();
    api.setOffline(true);
    const { id } = await scanned(REJECT);
    for (const key of device.storage.values.keys()) {
      if (!key.endsWith(id) && !key.endsWith("cursor")) await device.storage.setItem(key, '{"cut');
    }
    device = await device.restart();
    api.setOffline(false);
    await device.sync();
    await step();
    expect(api.scans.get(id)?.verdict).toBe("reject");
  });
});
