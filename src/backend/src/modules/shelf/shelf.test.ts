import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { getPriority } from "node:os";
import { after, before, describe, it } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import sharp from "sharp";
import { createLogger } from "../../shared/log";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";
import { createShelfReader, READER_LIMITS } from "./shelf-reader";
import { drawShelf } from "./testing/draw-shelf";

const isbn = (n: number) => withCheckDigit(`9781${String(n).padStart(8, "0")}`);
const ORCHARD = { title: "The Salt Orchard", author: "Ida Quennell" };
const ENGINES = { title: "A Winter of Small Engines", author: "Bo Marsh" };
const LANTERN = { title: "Lantern Street", author: "Noor Haddad" };

const { photo, middles } = await drawShelf([ORCHARD, LANTERN, ENGINES]);
const blank = (width: number, height: number) =>
  sharp({ create: { width, height, channels: 3, background: "white" } });

function readerPids(): number[] {
  const table = execFileSync("ps", ["-A", "-ww", "-o", "pid=,ppid=,args="], { encoding: "utf8" });
  return table
    .split("\n")
    .map((row) => row.trim().split(/\s+/))
    .filter((row) => Number(row[1]) === process.pid && row.at(-1)?.includes("reader"))
    .map(([pid]) => Number(pid));
}

async function until(condition: () => boolean) {
  while (!condition()) await sleep(20);
}

describe("shelf scan", { timeout: 600_000 }, () => {
  let server: TestServer;
  let scout: TestUser;
  const send = (body: Uint8Array, type = "image/jpeg") =>
    scout.post("/shelf", body, { "content-type": type });
  const pulled = ({ data }: any) => data.matches.map(({ book }: any) => book.title);
  const middleOf = ({ outline }: any, axis: "x" | "y") =>
    outline.reduce((sum: number, corner: any) => sum + corner[axis], 0) / outline.length;

  before(async () => {
    server = await startTestServer();
    scout = await server.addUser({ plan: "paid" });
    // The fillers put the shelved books beyond the first page of demand.
    const fillers = Array.from({ length: 1100 }, (_, n) => `${isbn(n)},1,Ledger ${n},A Clerk`);
    const demand = [
      "isbn,amount,title,author",
      ...fillers,
      `${isbn(2001)},1.20,${ORCHARD.title},${ORCHARD.author}`,
      `${isbn(2002)},3.50,${ORCHARD.title},${ORCHARD.author}`,
      `${isbn(2003)},2.00,${ENGINES.title},${ENGINES.author}`,
      `${isbn(2004)},4.00,,`,
    ];
    await importText(server.operator, "buyback", demand.join("\n"));
    const market = `isbn,sales_rank,buy_box,as_of\n${isbn(2003)},5000,40,2025-01-31`;
    await importText(server.operator, "market", market);
  });
  after(() => server.close());

  it("refuses what is no photo without starting the reader", async () => {
    const refusals = [
      [await send(Buffer.from("not a photo")), 422, /isn't a JPEG or PNG/],
      [await send(await blank(99, 99).webp().toBuffer()), 422, /isn't a JPEG or PNG/],
      [await send(new Uint8Array()), 422, /empty|as the body/],
      [await send(photo, "text/plain"), 422, /image\/jpeg or image\/png/],
      [await send(Buffer.concat([photo, Buffer.alloc(16 * 2 ** 20)])), 413, /over 15 MB/],
    ] as const;
    for (const [answer, status, message] of refusals) {
      assert.equal(answer.status, status);
      assert.match(answer.error.message, message);
    }
    assert.deepEqual(readerPids(), []);
  });

  it("lists the titles in demand with their best offer, outlines them and counts the rest", async () => {
    const { data } = await send(photo);
    assert.deepEqual(
      data.matches.map(({ book, offer }: any) => [book.title, book.isbn13, offer.amount]),
      [
        [ORCHARD.title, isbn(2002), 3.5],
        [ENGINES.title, isbn(2003), 2],
      ],
    );
    assert.deepEqual(
      data.matches.map(({ snapshot }: any) => snapshot && snapshot.buyBox),
      [null, 40],
    );
    assert.equal(data.unmatchedCount, 1);
    assert.deepEqual(
      data.spines.map((spine: any) => spine.isbn13),
      [isbn(2002), null, isbn(2003)],
    );
    middles.forEach((x, n) => assert.ok(Math.abs(middleOf(data.spines[n], "x") - x) < 0.05));

    const item = { id: crypto.randomUUID(), offerId: data.matches[0].offer.id };
    assert.equal((await scout.post("/cart/items", item)).data.total, 3.5);
    assert.ok(getPriority(readerPids()[0]) > getPriority() || getPriority() === 19);
  });

  it("outlines on the photo as its orientation tag shows it", async () => {
    const sideways = await sharp(photo).rotate(270).withMetadata({ orientation: 6 }).toBuffer();
    const { data } = await send(sideways);
    middles.forEach((x, n) => assert.ok(Math.abs(middleOf(data.spines[n], "x") - x) < 0.05));
  });

  it("reads a flat stack, and spines that read upwards", async () => {
    for (const angle of [270, 180]) {
      const answer = await send(await sharp(photo).rotate(angle).png().toBuffer(), "image/png");
      assert.deepEqual(pulled(answer), [ENGINES.title, ORCHARD.title]);
    }
  });

  it("names the fault of a blank, cut-off or oversized photo", async () => {
    const refusals = [
      [await blank(400, 300).jpeg().toBuffer(), 422, /No text/],
      [photo.subarray(0, photo.length / 2), 422, /cut off/],
      [photo.subarray(0, 20), 422, /cut off/],
      [await blank(8, 8).jpeg().toBuffer(), 422, /too small/],
      [await blank(8000, 6400).jpeg({ optimiseCoding: false }).toBuffer(), 413, /50 megapixels/],
    ] as const;
    for (const [body, status, message] of refusals) {
      const answer = await send(body);
      assert.equal(answer.status, status);
      assert.match(answer.error.message, message);
    }
  });

  it("follows changes to demand and to the catalogue's titles", async () => {
    await importText(server.operator, "buyback", `isbn,amount\n${isbn(2003)},0`);
    const named = `isbn,title,author\n${isbn(2004)},${LANTERN.title},${LANTERN.author}`;
    await importText(server.operator, "books", named);
    assert.deepEqual(pulled(await send(photo)), [ORCHARD.title, LANTERN.title]);
  });

  it("goes on scanning while the reader hangs, reports its crash and starts another", async () => {
    const [pid] = readerPids();
    process.kill(pid!, "SIGSTOP");
    const answers = Array.from({ length: 5 }, () => send(photo));
    assert.equal((await Promise.race(answers)).status, 429);
    assert.equal((await scout.scan(isbn(1))).status, 200);
    await sleep(200);
    process.kill(pid!, "SIGKILL");

    const outcomes = (await Promise.all(answers)).map(({ error }) => error?.code ?? "read");
    assert.deepEqual(outcomes.sort(), ["RATE_LIMITED", "READER_STOPPED", "read", "read", "read"]);
  });
});

describe("the shelf reader", { timeout: 600_000 }, () => {
  function start(limits: Partial<typeof READER_LIMITS>) {
    const demand = {
      loads: 0,
      stamp: async () => "unchanged",
      async *pages() {
        demand.loads++;
        yield [{ isbn13: isbn(1), ...ORCHARD }];
      },
    };
    const reader = createShelfReader(demand, createLogger("silent"), {
      ...READER_LIMITS,
      ...limits,
    });
    return { reader, demand };
  }

  it("sends demand once, refuses past its queue, skips abandoned photos and stops when idle", async (t) => {
    const { reader, demand } = start({ photos: 3, idleMs: 1 });
    t.after(reader.close);
    const [first, second] = [reader.read(photo), reader.read(photo)];
    const abandoned = assert.rejects(reader.read(photo, AbortSignal.abort()), /wasn't read/);
    await assert.rejects(reader.read(photo), { code: "READER_BUSY" });
    assert.deepEqual((await second).spines, (await first).spines);
    await abandoned;
    assert.equal(demand.loads, 1);

    await until(() => readerPids().length === 0);
    assert.deepEqual((await reader.read(photo)).spines[0]?.isbns, [isbn(1)]);
  });

  it("ends a reading that outlasts the time limit", async () => {
    const { reader } = start({ timeMs: 1 });
    await assert.rejects(reader.read(photo), { code: "READER_TIMED_OUT" });
    await reader.close();
    assert.deepEqual(readerPids(), []);
  });
});
