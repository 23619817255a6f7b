import assert from "node:assert/strict";
import { subscribe, unsubscribe } from "node:diagnostics_channel";
import { mkdirSync, readdirSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { after, before, describe, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { findInPack, lookUpInPack, withCheckDigit, type Pack } from "@scanner/core";
import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import { sql } from "drizzle-orm";
import { createStorage, startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";
import { downloadPack, fetchPiece } from "./testing/download";
import { sha256Of } from "./unpacked-files";

const BOOKS = 1300;
const isbnAt = (index: number) => withCheckDigit(`978${String(index * 7919).padStart(9, "0")}`);
const range = (from: number, to: number) => Array.from({ length: to - from }, (_, at) => from + at);

const importPrices = (
  server: TestServer,
  indexes: number[],
  dollars: number,
  asOf = "2026-08-27",
) =>
  importText(
    server.operator,
    "market",
    ["isbn,title,author,as_of,sales_rank,buy_box"]
      .concat(
        indexes.map((at) => `${isbnAt(at)},Volume ${at},Ann Ode,${asOf},${at + 1},${dollars}`),
      )
      .join("\n"),
  );

const build = (server: TestServer) => server.operator.call<Pack>("POST", "/pack");
const layersOf = (pack: Pack) => pack.files.map(({ part, layer }) => `${part} ${layer}`);

async function packArrives(user: TestUser): Promise<Pack> {
  for (;;) {
    const { data } = await user.get("/pack");
    if (data) return data;
    await sleep(100);
  }
}

describe("a server's pack", () => {
  let server: TestServer;
  let user: TestUser;
  let first: Pack;
  let offsetMs = 0;
  const clock = () => new Date(Date.now() + offsetMs);
  const open = (pack: Pack) => downloadPack(server.url, user.token, pack);
  const lookUp = async (pack: Pack, index: number) =>
    lookUpInPack(await open(pack), isbnAt(index), clock());

  before(async () => {
    server = await startTestServer({ clock });
    user = await server.addUser();
  });
  after(() => server.close());

  test("is null while there are no books", async () => {
    assert.match((await server.cli("pack", "build")).stdout, /no books/);
    assert.equal((await user.get("/pack")).data, null);
    assert.deepEqual((await user.get("/books?q=volume")).data, []);
  });

  test("is built by itself once imports have settled, and holds every book", async () => {
    await importPrices(server, range(0, BOOKS), 20);
    await importText(
      server.operator,
      "buyback",
      `isbn,amount\n${isbnAt(3)},1.20\n${isbnAt(5000)},2`,
    );
    offsetMs += 60_000;
    await sleep(3500);
    offsetMs += 60_000;
    first = await packArrives(user);
    assert.equal(first.books, BOOKS);
    assert.deepEqual(layersOf(first), ["prices base", "titles base"]);

    const pack = await open(first);
    for (const index of range(0, BOOKS)) {
      const { book, snapshot } = await lookUpInPack(pack, isbnAt(index), clock());
      assert.deepEqual([book?.title, snapshot?.salesRank], [`Volume ${index}`, index + 1]);
    }
    assert.equal((await lookUp(first, 3)).offer?.amount, 120);
    const unpriced = await lookUp(first, 5000);
    assert.deepEqual([unpriced.snapshot, unpriced.offer?.amount], [null, 200]);
    assert.deepEqual(await lookUp(first, 4000), { book: null, snapshot: null, offer: null });
  });

  test("is served only with a token, and unpacked on request", async () => {
    const piece = first.files[0]!;
    for (const path of ["/pack", piece.url, "/books?q=volume"]) {
      assert.equal((await server.anonymous.get(path)).status, 401);
    }
    const unpacked = await fetchPiece(server.url, user.token, `${piece.url}?unpack=true`);
    assert.equal(sha256Of(new Uint8Array(await unpacked.arrayBuffer())), piece.unpackedSha256);
    assert.equal((await user.get(`/pack/files/${"0".repeat(64)}`)).status, 404);
    assert.equal((await user.get("/pack/files/prices")).status, 422);
  });

  test("stays as it is when nothing has changed", async () => {
    const { stdout } = await server.cli("pack", "build");
    assert.match(stdout, /1,300 books, [\d,]+ bytes/);
    assert.deepEqual((await user.get("/pack")).data, first);
  });

  test("puts changes in one cumulative update, and leaves the titles alone", async () => {
    const versionOf = async () => (await user.get("/scans?since=0")).data.versions.pack;
    const version = await versionOf();
    await importPrices(server, range(0, 50), 31);
    await build(server);
    await importPrices(server, range(100, 150), 32);
    await importText(server.operator, "buyback", `isbn,amount\n${isbnAt(5000)},0`);
    const pack = await build(server);

    assert.deepEqual(layersOf(pack), ["prices base", "prices update", "titles base"]);
    assert.deepEqual(
      pack.files.filter(({ layer }) => layer === "base"),
      first.files,
    );
    for (const [index, buyBox] of [
      [0, 3100],
      [75, 2000],
      [149, 3200],
    ] as const) {
      assert.equal((await lookUp(pack, index)).snapshot?.buyBox, buyBox);
    }
    assert.equal((await lookUp(pack, 5000)).offer, null);
    assert.notEqual(await versionOf(), version);
  });

  test("finds a renamed book by its new title only, on the server as on a phone", async () => {
    await importText(
      server.operator,
      "books",
      `isbn,title,author\n${isbnAt(77)},Émile's Orchard,Ann Ode`,
    );
    const pack = await build(server);
    assert.ok(layersOf(pack).includes("titles update"));
    const onPhone = await open(pack);
    for (const [words, isbns] of [
      ["orchard emil", [isbnAt(77)]],
      ["volume 77 ode", []],
      ["volume 78 ode", [isbnAt(78)]],
    ] as const) {
      const { data } = await user.get(`/books?q=${words}`);
      for (const found of [data, await findInPack(onPhone, words)]) {
        assert.deepEqual(
          found.map((book: { isbn13: string }) => book.isbn13),
          isbns,
        );
      }
    }
    const { data } = await user.get("/books?q=volume");
    assert.deepEqual([data.length, data[0].snapshot.buyBox], [50, 31]);
    assert.equal((await user.get(`/books?q=${"a".repeat(201)}`)).status, 422);
  });

  test("makes a new base past a fifth, and keeps the old one while a download may need it", async () => {
    await importPrices(server, range(0, 300), 33);
    const pack = await build(server);
    assert.ok(!layersOf(pack).includes("prices update"));
    assert.equal((await lookUp(pack, 299)).snapshot?.buyBox, 3300);

    const oldBase = first.files[0]!.url;
    assert.equal((await fetchPiece(server.url, user.token, oldBase)).status, 200);
    offsetMs += 2 * 3_600_000;
    await build(server);
    assert.equal((await user.get(oldBase)).status, 404);
    await open(pack);
  });

  test("dates anew the books that a whole file repeats, in a few bytes", async () => {
    await importPrices(server, range(0, 300), 33, "2026-08-28");
    await importPrices(server, range(300, 1000), 20, "2026-08-28");
    const pack = await build(server);
    const update = pack.files.find(({ part, layer }) => part === "prices" && layer === "update");
    assert.ok(update!.bytes < 500);
    for (const [index, day] of [
      [0, "28"],
      [999, "28"],
      [1000, "27"],
    ] as const) {
      assert.match((await lookUp(pack, index)).snapshot!.fetchedAt, new RegExp(`^2026-08-${day}`));
    }
  });

  test("outlasts a build that fails", async (t) => {
    t.mock.method(process.stderr, "write", () => true);
    const { data: pack } = await user.get("/pack");
    await server.db.execute(sql`insert into market_snapshots (isbn13, fetched_at, snapshot)
      values (${isbnAt(9000)}, now(), ${JSON.stringify({ isbn13: isbnAt(9000), usedOffers: 7 })}::text::json)`);
    const { code, stderr } = await server.cli("pack", "build");
    assert.equal(code, 1);
    assert.match(stderr, /wasn't built.*last one is still served/);
    assert.deepEqual((await user.get("/pack")).data, pack);
    await open(pack);
    await server.db.execute(sql`delete from market_snapshots where isbn13 = ${isbnAt(9000)}`);
  });

  test("outlasts a build whose process is killed", async (t) => {
    t.mock.method(process.stderr, "write", () => true);
    const { data: pack } = await user.get("/pack");
    const kill = (started: any) =>
      started.process.once("message", () => started.process.kill("SIGKILL"));
    subscribe("child_process", kill);
    t.after(() => unsubscribe("child_process", kill));
    await assert.rejects(build(server), /wasn't built: its process/);
    assert.deepEqual((await user.get("/pack")).data, pack);
    await open(pack);
  });

  test("clears what a killed server's build left, and replaces a piece that was damaged", async () => {
    const directory = join(server.context.config.dataDir, "pack");
    mkdirSync(join(directory, "work/prices-base.lock"), { recursive: true });
    const { sha256, url } = (await build(server)).files[0]!;
    assert.ok(!readdirSync(directory).includes("work"));

    if (server.context.config.databaseUrl) {
      await server.db.execute(sql`update pack_pieces set content = 'x' where sha256 = ${sha256}`);
    } else writeFileSync(join(directory, "pieces", sha256), "x");
    rmSync(join(directory, "unpacked"), { recursive: true });
    assert.equal((await user.get(url)).status, 404);
    assert.equal((await lookUp(await build(server), 299)).snapshot?.buyBox, 3300);
  });
});

test("the demo's pack holds the sample books before any is scanned", async (t) => {
  const server = await startTestServer({ demo: true });
  t.after(server.close);
  const user = await server.addUser();
  const pack = await downloadPack(server.url, user.token, await packArrives(user));
  const { isbn13, title, rank } = SAMPLE_BOOKS[0]!;
  const { book, snapshot } = await lookUpInPack(pack, isbn13, new Date());
  assert.deepEqual([book?.title, snapshot?.salesRank], [title, rank]);
});

test("PACK=off withdraws the pack, and the server still finds titles", async (t) => {
  const storage = await createStorage();
  const earlier = await startTestServer({ storage });
  await importPrices(earlier, [1], 20);
  const { files } = await build(earlier);
  await earlier.close();

  const server = await startTestServer({ storage, env: { PACK: "off" } });
  t.after(() => server.close().then(storage.remove));
  const user = await server.addUser();
  assert.equal((await user.get("/pack")).data, null);
  assert.equal((await user.get(files[0]!.url)).status, 404);
  assert.match((await server.cli("pack", "build")).stderr, /PACK setting is off/);
  assert.equal((await user.get("/books?q=volume")).data.length, 1);
});

test("on PostgreSQL, processes take turns to build, and each serves the other's pack", async (t) => {
  const [storage, elsewhere] = [await createStorage(), await createStorage()];
  const servers: TestServer[] = [];
  t.after(async () => {
    for (const server of servers) await server.close();
    await Promise.all([storage.remove(), elsewhere.remove()]);
  });
  if (!storage.env.DATABASE_URL) return t.skip("The embedded database has one process");

  const one = await startTestServer({ storage });
  const other = await startTestServer({ storage, env: { DATA_DIR: elsewhere.env.DATA_DIR } });
  servers.push(one, other);
  await importPrices(one, range(0, 20), 20);
  const [built, builtToo] = await Promise.all([build(one), build(other)]);
  assert.deepEqual(built, builtToo);
  for (const server of servers) {
    const user = await server.addUser();
    await downloadPack(server.url, user.token, built);
    assert.equal((await user.get("/books?q=volume")).data.length, 20);
  }
});
