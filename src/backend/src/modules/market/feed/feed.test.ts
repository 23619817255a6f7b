import assert from "node:assert/strict";
import { once } from "node:events";
import { createServer, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import { json } from "node:stream/consumers";
import { after, before, beforeEach, describe, it } from "node:test";
import { setTimeout } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import { startTestServer, type TestServer, type TestUser } from "../../../testing";
import { importText } from "../../imports/testing/import-text";
import { FAILURES_TO_PAUSE } from "./feed-calls";
import { MAX_ANSWER_BYTES } from "./feed-source";

const MINUTE_MS = 60_000;

type Answer = (isbns: string[], response: ServerResponse) => unknown;

let now = new Date("2027-01-01T00:00:00Z");
const step = (minutes: number) => (now = new Date(now.getTime() + minutes * MINUTE_MS));

const line = (isbn13: string, fields = {}) =>
  `${JSON.stringify({ isbn13, title: "Codes", fetchedAt: now, salesRank: 50_000, buyBox: 24.5, usedOffers: [], ...fields })}\n`;
const pricing =
  (fields = {}): Answer =>
  (isbns, response) =>
    response.end(isbns.map((isbn) => line(isbn, fields)).join(""));

let answer: Answer;
let calls: { isbns: string[]; key: string | undefined }[];
const feed = createServer(async (request, response) => {
  const { isbns } = (await json(request)) as { isbns: string[] };
  calls.push({ isbns, key: request.headers.authorization });
  answer(isbns, response);
});

let server: TestServer;
let scout: TestUser;
let serial = 0;
const newIsbn = () => withCheckDigit(`978${String(++serial).padStart(9, "0")}`);

before(async () => {
  await once(feed.listen(0, "127.0.0.1"), "listening");
  const MARKET_FEED_URL = `http://127.0.0.1:${(feed.address() as AddressInfo).port}/prices`;
  server = await startTestServer({
    clock: () => now,
    env: { MARKET_FEED_URL, MARKET_FEED_KEY: "feed-key" },
  });
  scout = await server.addUser({ plan: "paid" });
});
/** Ends any pause that the test before has caused. */
beforeEach(async () => {
  answer = pricing();
  calls = [];
  step(2);
  await scanUntilAnswered(newIsbn());
  calls = [];
});
after(async () => {
  await server.close();
  feed.closeAllConnections();
  feed.close();
});

/** Scans again after a 503, as the app does, since a busy machine can outlast the 2 s wait. */
async function scanUntilAnswered(isbn: string) {
  for (let tries = 0; ; tries++) {
    const scan = await scout.scan(isbn);
    if (scan.status !== 503 || tries === 10) return scan.data;
  }
}

const refresh = (isbn: string) => scout.get(`/market/${isbn}?refresh=true`);
const refuse: Answer = (_, response) => response.writeHead(503).end();

/** A book whose stored snapshot is due for a refresh. */
async function staleBook() {
  const isbn = newIsbn();
  await importText(server.operator, "market", line(isbn, { fetchedAt: "2026-12-01" }));
  return isbn;
}

/** Leaves calls unanswered until `release`, which resolves once the server has taken the answers. */
function holdCalls() {
  const held: Parameters<Answer>[] = [];
  answer = (...call) => held.push(call);
  return async function release(late: Answer) {
    answer = late;
    const books = held.map(([isbns]) => isbns[0]);
    for (const call of held) late(...call);
    await Promise.all(books.map((isbn) => scout.get(`/market/${isbn}`)));
  };
}

describe("market data from a feed", () => {
  it("reuses a snapshot at 5 h 59 and refreshes it at 6 h 01", async () => {
    const isbn = newIsbn();
    const first = await scanUntilAnswered(isbn);
    assert.deepEqual(
      [first.verdict, first.book.title, first.snapshot.source],
      ["buy", "Codes", "feed"],
    );
    assert.deepEqual(calls, [{ isbns: [isbn], key: "Bearer feed-key" }]);

    answer = pricing({ buyBox: 3 });
    step(359);
    assert.deepEqual((await scout.scan(isbn)).data.snapshot, first.snapshot);
    assert.equal(calls.length, 1);

    step(2);
    assert.equal((await scout.scan(isbn)).data.verdict, "reject");
    assert.equal(calls.length, 2);
  });

  it("calls once for 50 scans of a book at the same time", async () => {
    answer = (...call) => setTimeout(100).then(() => pricing()(...call));
    const isbn = newIsbn();
    const scans = await Promise.all(Array.from({ length: 50 }, () => scanUntilAnswered(isbn)));
    assert.deepEqual(new Set(scans.map((scan) => scan.verdict)), new Set(["buy"]));
    assert.equal(calls.length, 1);
  });

  it("asks once for all the books of a bulk check that need it", async () => {
    const [fresh, ...others] = [newIsbn(), newIsbn(), newIsbn()];
    await scanUntilAnswered(fresh);
    await scout.post("/bulk", { id: crypto.randomUUID(), text: [fresh, ...others].join("\n") });
    assert.deepEqual(
      calls.map(({ isbns }) => isbns.toSorted()),
      [[fresh], others],
    );
  });

  it("says no data for a book that the feed leaves out, and ignores books not asked for", async () => {
    const [asked, other] = [newIsbn(), newIsbn()];
    answer = (_, response) => response.end(line(other));
    const scan = await scanUntilAnswered(asked);
    assert.deepEqual([scan.verdict, scan.failure], [null, "no-data"]);
    answer = (_, response) => response.end();
    assert.equal((await scout.get(`/market/${other}`)).status, 404);
  });

  it("keeps its snapshot when the feed has forgotten the book, or answers with an older one", async () => {
    const isbn = newIsbn();
    const { snapshot } = await scanUntilAnswered(isbn);
    step(400);
    for (answer of [
      pricing({ fetchedAt: "2026-01-01T00:00:00Z", buyBox: 1 }),
      (_, r) => r.end(),
    ] as Answer[]) {
      assert.deepEqual((await scout.scan(isbn)).data.snapshot, snapshot);
      step(2);
    }
    assert.equal(calls.length, 3);
  });

  it("takes an answer for the whole market, but keeps the book's own costs", async () => {
    const isbn = newIsbn();
    answer = pricing({ avg90: 30, weightGrams: 500, fbaFee: 4.99, binding: "Hardcover" });
    await scanUntilAnswered(isbn);
    step(400);
    answer = pricing({ buyBox: undefined, usedOffers: [{ price: 9 }] });
    const { buyBox, avg90, fetchedAt, weightGrams, fbaFee, binding } = (await refresh(isbn)).data;
    assert.deepEqual(
      [buyBox, avg90, fetchedAt, weightGrams, fbaFee, binding],
      [null, null, now.toISOString(), 500, 4.99, "Hardcover"],
    );
  });

  it("adds its answers, and their own lists, to the history", async () => {
    const isbn = newIsbn();
    answer = pricing({ history: [{ date: "2026-11-02", price: 5, rank: 6 }] });
    await scanUntilAnswered(isbn);
    step(7 * 24 * 60);
    answer = pricing({ buyBox: 30 });
    await refresh(isbn);
    const { data } = await scout.get(`/market/${isbn}/history`);
    assert.deepEqual(
      data.map(({ price }) => price),
      [5, 24.5, 30],
    );
  });

  const faults: Record<string, Answer> = {
    "answers 500": (isbns, response) => response.writeHead(500).end(line(isbns[0], { buyBox: 1 })),
    "answers 404": (_, response) => response.writeHead(404).end(),
    redirects: (_, response) => response.writeHead(307, { location: "/elsewhere" }).end(),
    "hangs up midway": (isbns, response) =>
      response.write(line(isbns[0]), () => response.destroy()),
    "answers with a web page": (_, response) => response.end("<h1>Sign in</h1>"),
    "answers with an error object": (_, response) => response.end('{"error":"quota"}'),
    "writes a price as text": pricing({ buyBox: "1.00" }),
    "misspells the price": pricing({ buyBox: undefined, buy_box: 24.5 }),
    "leaves out every figure": pricing({
      salesRank: undefined,
      buyBox: undefined,
      usedOffers: undefined,
    }),
    "gives no date": pricing({ fetchedAt: null }),
    "dates its prices in the future": pricing({ fetchedAt: "2030-01-01T00:00:00Z" }),
    "answers over 16 MB": (isbns, response) =>
      response.end(line(isbns[0]) + " ".repeat(MAX_ANSWER_BYTES)),
  };
  for (const [fault, faulty] of Object.entries(faults)) {
    it(`uses the old snapshot, or else answers 503, when the feed ${fault}`, async () => {
      const known = newIsbn();
      const { snapshot } = await scanUntilAnswered(known);
      step(400);
      answer = faulty;
      const { data } = await scout.scan(known);
      assert.deepEqual([data.verdict, data.snapshot], ["buy", snapshot]);
      const { status, error } = await scout.scan(newIsbn());
      assert.deepEqual([status, error.code], [503, "MARKET_UNAVAILABLE"]);
    });
  }

  it("stops waiting for a slow feed, and gives its late answer to the retry", async () => {
    const [known, unknown] = [newIsbn(), newIsbn()];
    const { snapshot } = await scanUntilAnswered(known);
    step(400);
    const release = holdCalls();
    const id = crypto.randomUUID();
    const [stale, refused] = await Promise.all([scout.scan(known), scout.scan(unknown, { id })]);
    assert.deepEqual([stale.data.snapshot, refused.status], [snapshot, 503]);

    await release(pricing());
    assert.equal((await scout.scan(unknown, { id })).data.verdict, "buy");
    assert.equal(calls.filter(({ isbns }) => isbns.includes(unknown)).length, 1);
  });

  it("fails only the book whose line is bad", async () => {
    const [good, bad, lacking] = [newIsbn(), newIsbn(), newIsbn()];
    answer = (_, response) => response.end(line(bad, { buyBox: "1" }) + line(good));
    await scout.post("/bulk", { id: crypto.randomUUID(), text: [good, bad, lacking].join("\n") });
    const statuses = [good, bad, lacking].map((isbn) => scout.get(`/market/${isbn}`));
    assert.deepEqual(
      (await Promise.all(statuses)).map(({ status }) => status),
      [200, 503, 404],
    );
  });

  it("takes no book for unknown from an answer with a line that names none", async () => {
    const [good, other] = [newIsbn(), newIsbn()];
    answer = (_, response) => response.end(`${line(good)}{"isbn13": "97`);
    await scout.post("/bulk", { id: crypto.randomUUID(), text: `${good}\n${other}` });
    assert.equal((await scout.get(`/market/${good}`)).status, 200);
    assert.equal((await scout.get(`/market/${other}`)).status, 503);
  });

  it("reaches NO DATA on the retry when a slow feed lacks the book, and asks again after a minute", async () => {
    const [isbn, id] = [newIsbn(), crypto.randomUUID()];
    const release = holdCalls();
    assert.equal((await scout.scan(isbn, { id })).status, 503);
    await release((_, response) => response.end());
    assert.equal((await scout.scan(isbn, { id })).data.failure, "no-data");
    assert.equal(calls.length, 1);

    answer = pricing();
    step(1);
    assert.equal((await scanUntilAnswered(isbn)).verdict, "buy");
  });

  it("doesn't make every stale book wait for a feed that hangs", async () => {
    const books = [await staleBook(), await staleBook(), await staleBook()];
    const release = holdCalls();
    await scout.scan(books.pop()!);

    // The book without a snapshot is asked for first and waits in full. The others overtake it.
    let unknownIsWaiting = true;
    const unknown = scout.scan(newIsbn()).finally(() => (unknownIsWaiting = false));
    for (const isbn of books) assert.equal((await scout.scan(isbn)).data.verdict, "buy");
    assert.ok(unknownIsWaiting);
    await unknown;
    await release(pricing());
  });

  it("stops calling a feed that keeps failing, tries once after the pause, and resumes", async () => {
    const stale = await staleBook();
    answer = refuse;
    for (let scans = 0; scans < 20; scans++) await scout.scan(newIsbn());
    assert.equal((await scout.scan(stale)).data.verdict, "buy");
    assert.equal(calls.length, FAILURES_TO_PAUSE);

    step(1);
    await Promise.all([newIsbn(), newIsbn(), newIsbn()].map((isbn) => scout.scan(isbn)));
    assert.equal(calls.length, FAILURES_TO_PAUSE + 1);

    answer = pricing();
    step(1);
    for (const isbn of [newIsbn(), newIsbn()]) {
      assert.equal((await scanUntilAnswered(isbn)).verdict, "buy");
    }
  });

  it("serves stored books when nothing listens at the feed's address", async (t) => {
    const gone = createServer();
    await once(gone.listen(0, "127.0.0.1"), "listening");
    const MARKET_FEED_URL = `http://127.0.0.1:${(gone.address() as AddressInfo).port}`;
    const other = await startTestServer({ clock: () => now, env: { MARKET_FEED_URL } });
    t.after(() => other.close());
    await once(gone.close(), "close");

    const [user, isbn] = [await other.addUser(), newIsbn()];
    await importText(other.operator, "market", line(isbn, { fetchedAt: "2026-12-01" }));
    assert.equal((await user.scan(isbn)).data.verdict, "buy");
    assert.equal((await user.scan(newIsbn())).status, 503);
  });

  it("logs why the feed failed, without its key", () => {
    assert.match(server.logs(), /Line 1 of the feed's answer: buyBox: Must be a number/);
    assert.doesNotMatch(server.logs(), /feed-key/);
  });
});

describe("a refresh", () => {
  it("asks again at once, and says nothing of failure when the feed has no newer data", async () => {
    const isbn = await staleBook();
    answer = (_, response) => response.end();
    const { snapshot } = await scanUntilAnswered(isbn);
    assert.deepEqual((await refresh(isbn)).data, snapshot);
    answer = pricing({ buyBox: 8 });
    assert.equal((await refresh(isbn)).data.buyBox, 8);
  });

  it("asks for a book whose snapshot is fresh, which a scan would reuse", async () => {
    const isbn = newIsbn();
    await scanUntilAnswered(isbn);
    answer = pricing({ buyBox: 8 });
    assert.equal((await scout.get(`/market/${isbn}`)).data.buyBox, 24.5);
    assert.equal((await refresh(isbn)).data.buyBox, 8);
  });

  it("says that it failed when the feed fails or is slow, and still gives a same-date import", async () => {
    const isbn = await staleBook();
    await importText(server.operator, "market", line(isbn, { fetchedAt: "2026-12-01", buyBox: 8 }));
    answer = refuse;
    const failed = (await refresh(isbn)).data;
    const release = holdCalls();
    const slow = (await refresh(isbn)).data;
    await release(pricing());
    for (const { buyBox, refreshFailed } of [failed, slow]) {
      assert.deepEqual([buyBox, refreshFailed], [8, true]);
    }
  });
});
