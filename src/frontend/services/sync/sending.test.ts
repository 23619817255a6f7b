import { withCheckDigit } from "@scanner/core";
import { Refusal, type FakeApi } from "@/testing/fakeApi";
import { otherPhone, type OtherPhone } from "@/testing/otherPhone";
import { startSteppedApi, step } from "@/testing/steppedClock";

const BUY = "9780306406157";
const BORDERLINE = "9780374533557";
const REJECT = "9780743273565";
const UNKNOWN = "9791090636071";

let api: FakeApi;
let phone: OtherPhone;
beforeEach(async () => {
  api = startSteppedApi();
  phone = await otherPhone(api);
});
afterEach(() => expect(phone.crashes).toEqual([]));

const states = async () => (await phone.lines()).map(({ state }) => state);
const onServer = () => [...api.scans.values()].map(({ isbn13 }) => isbn13);
const stored = () => [...phone.storage.values.keys()].filter((key) => key.includes("/item/"));

async function scanOffline(...isbns: string[]) {
  phone.link = "down";
  const ids = isbns.map(phone.scan);
  await step();
  return ids;
}

describe("the book in hand", () => {
  test("is on disk before its one request, and is downloaded whole once", async () => {
    const { postScan } = api.handlers;
    api.handlers.postScan = (input) => {
      expect(stored()).toHaveLength(1);
      return postScan!(input);
    };
    const id = phone.scan(BUY);
    expect(phone.getScan(id)?.state).toBe("resolving");
    await step(10_000);
    expect(phone.getScan(id)).toMatchObject({ verdict: "buy", provisional: false });
    expect([api.callsTo("postScan").length, stored()]).toEqual([1, []]);
    expect([...api.callsTo("getScanRecords"), ...api.callsTo("getScan")]).toEqual([]);
  });

  test("shows as queued when its answer is slow, and still takes that answer", async () => {
    api.delayMs = 5000;
    const id = phone.scan(BUY);
    await step(2000);
    expect(phone.getScan(id)?.state).toBe("queued");
    await step(3000);
    expect([phone.getScan(id)?.verdict, api.callsTo("postScan").length]).toEqual(["buy", 1]);
  });

  test("never waits behind the backlog, which goes 200 at a time", async () => {
    await scanOffline(...Array(450).fill(REJECT));
    Object.assign(api, { delayMs: 1000 });
    phone.link = "up";
    await step(5500);
    const id = phone.scan(BUY);
    await step(1000);
    expect([phone.getScan(id)?.verdict, api.scans.size]).toEqual(["buy", 201]);
    await step(5000);
    expect(api.callsTo("postScanBatch").map(({ body }) => body.scans.length)).toEqual([
      200, 200, 50,
    ]);
  });

  test("with no data fails without retries, and can be tried again by hand", async () => {
    const id = phone.scan(UNKNOWN);
    await step(20_000);
    expect([await states(), api.callsTo("postScan").length]).toEqual([["no-data"], 1]);
    api.stubBook(UNKNOWN, { buyBox: 5000, salesRank: 10 });
    await phone.restart();
    phone.retryScan(id);
    await step();
    expect(await phone.lines()).toMatchObject([{ id, state: "resolved", verdict: "buy" }]);
  });
});

describe("the backlog", () => {
  test("survives a restart, and resolves in order on the triggers of each scan", async () => {
    await scanOffline(BUY);
    await phone.saveSettings({ minProfit: 9000 });
    await scanOffline(BUY, REJECT);
    await phone.restart();
    expect(await states()).toEqual(["queued", "queued", "queued"]);
    phone.link = "up";
    await step(4000);
    expect([...api.scans.values()].map(({ verdict }) => verdict)).toEqual([
      "buy",
      "reject",
      "reject",
    ]);
  });

  test("is retried after 1, 2 and 4 s, then marked failed, while other books go on", async () => {
    const { postScan } = api.handlers;
    const times: number[] = [];
    api.handlers.postScan = (input) => {
      if (input.body.isbn13 !== BUY) return postScan!(input);
      times.push(Date.now());
      throw new Refusal(503);
    };
    phone.scan(BUY);
    phone.scan(REJECT);
    await step(6999);
    expect(await states()).toEqual(["queued", "resolved"]);
    await step(1);
    expect(await states()).toEqual(["not-sent", "resolved"]);
    expect(times.map((time) => time - times[0]!)).toEqual([0, 1000, 3000, 7000]);
  });

  test("keeps a scan that is refused, and sends the rest of its batch", async () => {
    const { record } = api;
    const { postScanBatch } = api.handlers;
    api.record = (request) => {
      if (request.isbn13 === UNKNOWN) throw new Refusal(422);
      return record.call(api, request);
    };
    api.handlers.postScanBatch = (input) => {
      if (input.body.scans.some(({ isbn13 }) => isbn13 === UNKNOWN)) throw new Refusal(422);
      return postScanBatch!(input);
    };
    await scanOffline(BUY, BUY, UNKNOWN, REJECT, BORDERLINE);
    phone.link = "up";
    await step(4000);
    expect(onServer()).toEqual([BUY, BUY, REJECT, BORDERLINE]);
    expect([(await states())[2], stored().length]).toEqual(["not-sent", 1]);
  });

  test("goes around a scan that is never answered", async () => {
    const { postScan } = api.handlers;
    api.handlers.postScan = (input) =>
      input.body.isbn13 === BUY ? new Promise(() => {}) : postScan!(input);
    phone.scan(BUY);
    await step(11_000);
    await scanOffline(REJECT);
    phone.link = "up";
    await step(60_000);
    expect([onServer(), await states()]).toEqual([[REJECT], ["not-sent", "resolved"]]);
  });

  test("waits as long as a 429 asks, and spends no retries on it", async () => {
    const { postScan } = api.handlers;
    api.handlers.postScan = () => Promise.reject(new Refusal(429));
    phone.scan(BUY);
    await step(100_000);
    expect([await states(), api.callsTo("postScan").length]).toEqual([["queued"], 7]);
    api.handlers.postScan = postScan;
    await step(15_000);
    expect(await states()).toEqual(["resolved"]);
  });
});

describe("a rescan with no signal", () => {
  beforeEach(async () => {
    phone.scan(BUY);
    await step(1000);
  });

  test("is judged at once, and flagged when the server disagrees, across restarts", async () => {
    await phone.restart();
    await scanOffline(BUY);
    await phone.restart();
    expect((await phone.lines())[1]).toMatchObject({ state: "queued", verdict: "buy" });

    api.stubBook(BUY, { buyBox: 100, salesRank: 10 });
    phone.link = "up";
    await step(10_000);
    await phone.restart();
    expect((await phone.lines())[1]).toMatchObject({ verdict: "reject", changedFrom: "buy" });
    expect(phone.useGoBackList.getState().books).toMatchObject([{ key: BUY, putBack: true }]);
  });

  test("isn't judged once the data is 6 h old", async () => {
    jest.setSystemTime(Date.now() + 6 * 3_600_000);
    const [id] = await scanOffline(BUY);
    expect(phone.getScan(id!)).toMatchObject({ state: "queued", verdict: null });
  });
});

describe("a delete", () => {
  test("can be undone for a moment, and the server never hears of it", async () => {
    const [id] = await scanOffline(BUY);
    const undo = phone.deleteScan(id!);
    await step(4000);
    expect([await states(), undo()]).toEqual([[], true]);
    await step();
    expect(await states()).toEqual(["queued"]);
    phone.link = "up";
    await step(20_000);
    expect([await states(), api.callsTo("deleteScan")]).toEqual([["resolved"], []]);
  });

  test("made offline is sent after a restart, and the scan doesn't come back meanwhile", async () => {
    const id = phone.scan(BUY);
    await step();
    phone.link = "down";
    const undo = phone.deleteScan(id);
    await step(6000);
    expect(undo()).toBe(false);
    await phone.restart();
    expect(await states()).toEqual([]);
    phone.link = "up";
    await step(4000);
    expect([await states(), onServer(), stored()]).toEqual([[], [], []]);
  });

  test("on another device wins over an answer that is on its way", async () => {
    const { postScan } = api.handlers;
    api.handlers.postScan = async (input) => {
      const answer = await postScan!(input);
      api.remove(answer.id);
      await new Promise((resolve) => setTimeout(resolve, 5000));
      return answer;
    };
    const id = phone.scan(BUY);
    await step(6000);
    expect([phone.getScan(id), await states(), stored()]).toEqual([null, [], []]);
  });
});

describe("storage", () => {
  test("holds a queued scan with 50 tiers in under 500 bytes", async () => {
    const tier = (n: number) => ({ rankFrom: n * 10, rankTo: n * 10 + 9, minProfit: 100 });
    await phone.saveSettings({ tiers: Array.from({ length: 50 }, (_, n) => tier(n)) });
    await scanOffline(BUY);
    const { bytes } = phone.storage;
    await scanOffline(...Array.from({ length: 50 }, (_, n) => withCheckDigit(`${978e9 + n}`)));
    expect((phone.storage.bytes - bytes) / 50).toBeLessThan(500);
  });

  test("that is full is reported, and the database then keeps the scan through a restart", async () => {
    phone.storage.maxBytes = phone.storage.bytes;
    await scanOffline(BUY);
    expect(phone.notices).toMatchObject([{ title: "Can't save to this phone" }]);
    await phone.restart();
    phone.link = "up";
    await step(4000);
    expect(onServer()).toEqual([BUY]);
  });

  test("with a damaged outbox or database loses no scan", async () => {
    await scanOffline(BUY, REJECT);
    await phone.storage.setItem(stored()[0]!, "{");
    await phone.restart();
    await phone.currentAccount().db.run("PRAGMA user_version = 999");
    await phone.restart();
    expect(await states()).toEqual(["queued", "queued"]);
    phone.link = "up";
    await step(4000);
    expect(onServer().sort()).toEqual([BUY, REJECT]);
  });
});
