import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { readFileSync } from "node:fs";
import { request } from "node:http";
import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import { after, afterEach, before, test } from "node:test";
import { withCheckDigit } from "@scanner/core";
import sharp from "sharp";
import { importText } from "../../src/backend/src/modules/imports/testing/import-text";
import {
  startServerProcess,
  type ServerProcess,
  type TestUser,
} from "../../src/backend/src/testing";

const MB = 2 ** 20;
/** The heap is capped outright. Buffers lie outside it, so the process's peak is checked as well. */
const HEAP_MB = 256;
const GROWTH_MB = 300;

const isbn = (n: number) => withCheckDigit(`9781${String(n).padStart(8, "0")}`);
const times = (length: number, make) => Array.from({ length }, (_, index) => make(index));

let server: ServerProcess;
let user: TestUser;
let startingPeak: number;
const peak = () =>
  Number(/VmHWM:\s*(\d+)/.exec(readFileSync(`/proc/${server.pid}/status`, "utf8"))[1]) / 1024;

before(async () => {
  const env = { NODE_OPTIONS: `--max-old-space-size=${HEAP_MB}` };
  server = await startServerProcess({ demo: true, env });
  user = await server.addUser({ plan: "paid" });
  startingPeak = peak();
});
afterEach(async () => {
  assert.equal((await user.scan("9780306406157")).status, 200);
  assert.ok(peak() - startingPeak < GROWTH_MB, `grew from ${startingPeak} to ${peak()} MB`);
});
after(() => server.close());

async function refused(pending, status: number, limit: RegExp) {
  const answer = await pending;
  assert.equal(answer.status, status, answer.error?.message);
  assert.match(answer.error.message, limit);
}

function* repeat(piece: string, megabytes: number, first = "") {
  yield Buffer.from(first);
  const chunk = Buffer.alloc(MB - (MB % piece.length), piece);
  for (let count = 0; count < megabytes; count++) yield chunk;
}

/** With `declared` no byte of the body is ever sent, so an answer proves that none was waited for. */
async function post(path, type, { declared = 0, megabytes = 0, token = user.token }) {
  const headers = { authorization: `Bearer ${token}`, "content-type": type };
  const outgoing = request(server.url + path, { method: "POST", headers, agent: false });
  if (declared) outgoing.setHeader("content-length", declared).flushHeaders();
  else Readable.from(repeat(" ", megabytes)).pipe(outgoing.setHeader("connection", "keep-alive"));
  const [response] = await once(outgoing, "response");
  outgoing.on("error", () => {});
  const { error } = JSON.parse(await text(response));
  outgoing.destroy();
  return { status: response.statusCode, error };
}

const importStream = (chunks) =>
  server.operator
    .open("POST", "/imports/market", { body: Readable.from(chunks) })
    .then(text, (error) => error.message);

test("a JSON body over 1 MB", async () => {
  await refused(post("/scans", "application/json", { declared: MB + 1 }), 413, /1 MB/);
  await refused(post("/scans", "application/json", { megabytes: 600 }), 413, /1 MB/);
});

test("a bulk check of over 500 books", async () => {
  const check = (count) =>
    user.post("/bulk", { id: randomUUID(), text: times(count, isbn).join("\n") });
  assert.equal((await check(500)).data.results.length, 500);
  await refused(check(501), 422, /500/);
});

test("a shelf photo over 15 MB or 50 megapixels", async () => {
  await refused(post("/shelf", "image/jpeg", { megabytes: 600 }), 413, /15 MB/);
  const create = { width: 8000, height: 6300, channels: 3, background: "white" } as const;
  const photo = await sharp({ create }).png().toBuffer();
  await refused(user.post("/shelf", photo, { "content-type": "image/png" }), 413, /50 megapixels/);
});

test("an import over 2 GB, a row over 1 MB, or a JSON document over 100 MB", async () => {
  const tooLong = { declared: 2048 * MB + 1, token: server.operatorKey };
  await refused(post("/operator/imports/market", "text/csv", tooLong), 413, /2 GB/);
  assert.match(
    await importStream(
      repeat("x", 300, "isbn,as_of,sales_rank,title\n9780306406157,2020-01-01,1,"),
    ),
    /1 MB/,
  );
  assert.match(
    await importStream(repeat('{"asin": "0306406152"},\n', 101, '{\n"products": [\n')),
    /100 MB/,
  );
});

test("over 50 tiers", async () => {
  const tiers = (count) => times(count, (rank) => ({ rankFrom: rank, rankTo: rank, minProfit: 1 }));
  assert.equal((await user.put("/settings", { tiers: tiers(50) })).status, 200);
  await refused(user.put("/settings", { tiers: tiers(51) }), 422, /50 tiers/);
  await refused(user.put("/settings", { tiers: times(300_000, () => ({})) }), 422, /tiers/);
});

test("over 500 cart items", async () => {
  const rows = times(101, (n) => `${isbn(n)},1.00`);
  await importText(server.operator, "buyback", ["isbn,amount", ...rows].join("\n"));
  const offerOf = async (n) => (await user.get(`/buyback/${isbn(n)}`)).data.id;
  const add = (offerId) => user.post("/cart/items", { id: randomUUID(), offerId });
  for (let book = 0; book < 100; book++) {
    const offerId = await offerOf(book);
    await Promise.all(times(5, () => add(offerId)));
  }
  assert.equal((await user.get("/cart")).data.items.length, 500);
  await refused(add(await offerOf(100)), 409, /500/);
});

test("a ladder of over 100 offers keeps the cheapest", async () => {
  const usedOffers = times(5000, (n) => ({
    price: 5000 - n,
    condition: "Good",
    fulfilment: "fbm",
  }));
  const record = { isbn13: isbn(7), fetchedAt: new Date().toISOString(), usedOffers };
  await importText(server.operator, "market", JSON.stringify(record));
  const { data } = await user.get(`/market/${isbn(7)}`);
  assert.deepEqual(
    data.usedOffers.map((offer) => offer.price),
    times(100, (n) => n + 1),
  );
});
