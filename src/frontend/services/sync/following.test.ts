import { api as routes, withCheckDigit } from "@scanner/core";
import { randomUUID } from "node:crypto";
import { newestRecords } from "@/data/scans";
import type { FakeApi } from "@/testing/fakeApi";
import { otherPhone, type OtherPhone } from "@/testing/otherPhone";
import { startSteppedApi, step } from "@/testing/steppedClock";
import { call } from "../http";

const BUY = "9780306406157";
const REJECT = "9780743273565";
const UNKNOWN = "9791090636071";

const isbns = (count: number) =>
  Array.from({ length: count }, (_, n) => withCheckDigit(`${978_100_000_000 + n}`));

let api: FakeApi;
let a: OtherPhone;
let b: OtherPhone;
beforeEach(async () => {
  api = startSteppedApi();
  [a, b] = [await otherPhone(api), await otherPhone(api)];
});
afterEach(() => expect([...a.crashes, ...b.crashes]).toEqual([]));

const idsOn = async (phone: OtherPhone) => (await phone.lines()).map(({ id }) => id).sort();
const goBack = (phone: OtherPhone) => phone.useGoBackList.getState().books;

test("a NO DATA scan retried into a BUY on one phone is a BUY on the other within 10 s", async () => {
  const id = a.scan(UNKNOWN);
  await step(5000);
  await b.loadScan(id);
  expect(b.getScan(id)?.failure).toBe("no-data");

  api.stubBook(UNKNOWN, { buyBox: 5000, salesRank: 10 });
  a.retryScan(id);
  await step(10_000);
  expect(b.getScan(id)).toEqual(a.getScan(id));
  expect(await b.lines()).toMatchObject([{ state: "resolved", verdict: "buy" }]);
  expect(goBack(b)).toMatchObject([{ id, putBack: false }]);
});

test("a bulk check of 500 reaches the other phone whole", async () => {
  api.user.plan = "paid";
  const body = { id: randomUUID(), text: isbns(500).join("\n") };
  a.rememberScans((await call(routes.postBulk, { body })).results);
  await step(10_000);
  expect([(await idsOn(a)).length, await idsOn(b)]).toEqual([500, await idsOn(a)]);
});

test("a new phone gets every scan by pages of summaries, and the newest 200 whole", async () => {
  for (let n = 0; n < 2100; n++) api.record({ isbn13: n % 2 ? BUY : REJECT });
  a.link = b.link = "down";
  const fresh = await otherPhone(api);
  expect(await fresh.lines()).toHaveLength(2100);
  expect(await newestRecords(fresh.currentAccount().db, 1000)).toHaveLength(200);
  expect(api.callsTo("getScanRecords")).toHaveLength(2);
});

test("an idle phone makes 15 requests a minute", async () => {
  const { requests } = a;
  await step(60_000);
  expect(a.requests - requests).toBe(15);
});

test.each(["older", "newer"])(
  "the newer of two offline edits stays, the %s sent first",
  async (first) => {
    a.link = b.link = "down";
    await a.saveSettings({ minProfit: 600, bookCost: 50 });
    await step(60_000);
    await b.saveSettings({ minProfit: 900 });
    for (const phone of first === "older" ? [a, b] : [b, a]) {
      phone.link = "up";
      await step(10_000);
    }
    for (const settings of [api.settings, a.useSettings.getState(), b.useSettings.getState()]) {
      expect(settings).toMatchObject({ minProfit: 900, bookCost: 50 });
    }
    expect(a.notices).toMatchObject(
      first === "newer" ? [{ title: "A newer setting was kept" }] : [],
    );
    expect(b.notices).toEqual([]);
  },
);

test.each([500, 3900, 4100, 9000, 14_000, 31_000, 59_900])(
  "when a signal that was dead for %i ms returns, everything is in step within 10 s",
  async (deadMs) => {
    await step(3800);
    b.link = "dead";
    const own = b.scan(BUY);
    await b.saveSettings({ bookCost: 75 });
    await a.saveSettings({ minProfit: 900 });
    const others = [a.scan(REJECT), a.scan(BUY)];
    await step(deadMs);
    b.link = "up";
    await step(9900);
    expect(b.useSettings.getState()).toMatchObject({ minProfit: 900, bookCost: 75 });
    expect(api.settings.bookCost).toBe(75);
    expect(await idsOn(b)).toEqual([own, ...others].sort());
    expect(b.getScan(own)?.state).toBe("resolved");
  },
);

test("a poll that is slow, on a server that is quick otherwise, still arrives", async () => {
  const { getScanChanges } = api.handlers;
  api.handlers.getScanChanges = async (input) => {
    await new Promise((resolve) => setTimeout(resolve, 9000));
    return getScanChanges!(input);
  };
  const { id } = api.record({ isbn13: BUY });
  await step(30_000);
  expect(await idsOn(a)).toEqual([id]);
});

test("Go back keeps every late BUY, each book once and by profit, through any end of a session", async () => {
  const books = isbns(250);
  books.forEach((isbn13, n) =>
    api.stubBook(isbn13, { buyBox: 3000 + ((n * 37) % 250), salesRank: 9 }),
  );
  a.link = "down";
  [...books, ...books.slice(0, 5)].forEach(a.scan);
  await step(a.IN_HAND_MS + 1);
  a.link = "up";
  await step(5000);
  const listed = goBack(a);
  const profits = listed.map(({ profit }) => profit);
  expect(listed.map(({ key }) => key).sort()).toEqual(books);
  expect(profits).toEqual([...profits].sort((x, y) => y - x));

  for (const endSession of [() => a.signOut(), () => (api.token = null)]) {
    await endSession();
    await step(5000);
    expect([a.useSession.getState().user, goBack(a)]).toEqual([null, []]);
    await a.signIn();
    expect(new Set(goBack(a))).toEqual(new Set(listed));
  }
});

describe("after a restore", () => {
  test("a 401 erases nothing, and the lost scans and deletes are sent again", async () => {
    const [deleted, kept] = [a.scan(REJECT), a.scan(BUY)];
    await step();
    api.token = "the only token in the backup";
    const restore = api.backUp();
    await step(5000);
    await a.signIn();
    await a.saveSettings({ bookCost: 125 });
    const lost = a.scan(BUY);
    a.deleteScan(deleted);
    await step(10_000);
    await a.saveSettings({ bookCost: 0 });

    restore();
    api.token = null;
    await step(5000);
    expect(a.useSession.getState()).toMatchObject({ user: null, endedBy: "expiry" });
    await a.restart();
    await a.signIn();
    await step(5000);
    expect([...api.scans.keys()]).toEqual([kept, lost]);
    expect(api.scans.get(lost)?.triggers.bookCost).toBe(125);
    expect([await idsOn(a), goBack(a)]).toEqual([[kept, lost].sort(), []]);
  });

  test("settings saved since the backup come back, but not older ones from a phone that was away", async () => {
    await a.saveSettings({ minProfit: 600 });
    await step(5000);
    b.link = "down";
    await a.saveSettings({ minProfit: 700 });
    await step(5000);
    const restore = api.backUp({ withSettings: true });
    await a.saveSettings({ bookCost: 125 });
    await step(5000);
    restore();
    await step(5000);
    b.link = "up";
    await step(5000);
    for (const settings of [api.settings, a.useSettings.getState(), b.useSettings.getState()]) {
      expect(settings).toMatchObject({ minProfit: 700, bookCost: 125 });
    }
  });

  test("it is noticed though the server's numbers have overtaken the phone's", async () => {
    const restore = api.backUp();
    const lost = a.scan(BUY);
    await step(5000);
    a.link = b.link = "down";
    restore();
    const newer = [1, 2, 3].map(() => api.record({ isbn13: REJECT }).id);
    a.link = "up";
    await step(5000);
    expect([...api.scans.keys()]).toEqual([...newer, lost]);
    expect(await idsOn(a)).toEqual([...newer, lost].sort());
  });
});

test("a token that was signed out with no signal is ended once there is one", async () => {
  a.link = "down";
  expect(await a.signOutRisks()).toEqual({ unsent: "", isOffline: true });
  await a.signOut();
  await a.restart();
  expect([a.useSession.getState().user, api.token]).toEqual([null, expect.any(String)]);
  a.link = "up";
  await step(15_000);
  expect([api.token, a.keychain.size]).toEqual([null, 0]);
});

test("starting the app again in one process opens no second queue or poll", async () => {
  a.link = "down";
  a.scan(BUY);
  await Promise.all([a.startApp(), a.startApp()]);
  await step();
  const { requests } = a;
  a.link = "up";
  await step(60_000);
  expect([a.requests - requests, api.callsTo("postScan").length]).toEqual([16, 1]);
});
