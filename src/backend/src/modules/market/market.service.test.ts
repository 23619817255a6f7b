import assert from "node:assert/strict";
import { once } from "node:events";
import { createServer, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import { json } from "node:stream/consumers";
import { after, before, beforeEach, describe, it } from "node:test";
import { setTimeout } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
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
beforeEach(() => {
  answer = pricing();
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
    }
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
    const held: Parameters<Answer>[] = [];
    answer = (...call) => held.push(call);
    const id = crypto.randomUUID();
    const [stale, refused] = await Promise.all([scout.scan(known), scout.scan(unknown, { id })]);
    assert.deepEqual([stale.data.snapshot, refused.status], [snapshot, 503]);

    for (const call of held) pricing()(...call);
    assert.equal((await scout.scan(unknown, { id })).data.verdict, "buy");
    assert.equal(calls.filter(({ isbns }) => isbns.includes(unknown)).length, 1);
  });

  it("logs why the feed failed, without its key", () => {
    assert.match(server.logs(), /Line 1 of the feed's answer: buyBox: Must be a number/);
    assert.doesNotMatch(server.logs(), /feed-key/);
  });
});
