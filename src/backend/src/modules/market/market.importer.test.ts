import assert from "node:assert/strict";
import { readdirSync, writeFileSync, truncateSync } from "node:fs";
import { join } from "node:path";
import { createInterface } from "node:readline";
import { PassThrough, Readable } from "node:stream";
import { after, before, describe, it } from "node:test";
import { setTimeout } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import { sql } from "drizzle-orm";
import { findBooks, findMarketVersion } from "../../shared/database/repositories/market.repository";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { MAX_FILE_BYTES } from "../imports";
import { importText } from "../imports/testing/import-text";

let server: TestServer;
let scout: TestUser;
before(async () => {
  server = await startTestServer({ clock: () => new Date("2027-01-01T00:00:00Z") });
  scout = await server.addUser();
});
after(() => server.close());

let serial = 0;
const newIsbn = () => withCheckDigit(`978${String(++serial).padStart(9, "0")}`);
const csv = (...rows: string[]) => `isbn,title,as_of,sales_rank,buy_box\n${rows.join("\n")}\n`;
async function stored(isbn: string) {
  const [{ book, market }] = await findBooks(server.db, [isbn]);
  return { book, snapshot: market?.snapshot ?? null };
}

/** Added, updated, unchanged, skipped. */
async function counts(kind: string, content: string, options = {}) {
  const result = await importText(server.operator, kind, content, options);
  return [result.added, result.updated, result.unchanged, result.skipped];
}

function fileWith(content: string): string {
  const path = join(server.env.DATA_DIR!, `file-${++serial}.csv`);
  writeFileSync(path, content);
  return path;
}

describe("import market", () => {
  it("gives a scan its verdict and title, and changes nothing when run again", async () => {
    const isbn = newIsbn();
    const file = csv(`${isbn},Codes,2026-12-31,50000,24.50`, "12345,Bad,2026-12-31,1,1");
    assert.equal((await scout.get(`/market/${isbn}`)).status, 404);
    assert.deepEqual(await counts("market", file), [1, 0, 0, 1]);
    assert.deepEqual(await counts("market", file), [0, 0, 1, 1]);

    const { data } = await scout.scan(isbn);
    assert.deepEqual([data.verdict, data.profit, data.book.title], ["buy", 13.02, "Codes"]);
    assert.deepEqual((await scout.get(`/market/${isbn}`)).data, data.snapshot);
    assert.equal((await server.anonymous.get(`/market/${isbn}`)).status, 401);
  });

  it("never lets older data overwrite newer, in one file or across two", async () => {
    const isbn = newIsbn();
    await counts("market", csv(`${isbn},New,2026-12-20,1,20`, `${isbn},Old,2026-12-10,1,10`));
    assert.deepEqual(await counts("market", csv(`${isbn},Old,2026-12-19,1,19`)), [0, 0, 1, 0]);
    const { book, snapshot } = await stored(isbn);
    assert.deepEqual([book?.title, snapshot?.buyBox], ["New", 2000]);
  });

  it("takes a correction of the same date, and keeps a title that the new row leaves blank", async () => {
    const isbn = newIsbn();
    await counts("market", csv(`${isbn},Codes,2026-12-20,1,20`));
    assert.deepEqual(await counts("market", csv(`${isbn},,2026-12-20,1,21`)), [0, 1, 0, 0]);
    const { book, snapshot } = await stored(isbn);
    assert.deepEqual([book?.title, snapshot?.buyBox], ["Codes", 2100]);
  });

  it("writes, and locks, no row that is unchanged, and moves the version only for a change", async () => {
    const isbn13 = newIsbn();
    const history = [{ date: "2026-11-02", price: 9 }];
    const line = (fields = {}) =>
      JSON.stringify({
        isbn13,
        title: "Codes",
        fetchedAt: "2026-12-20",
        buyBox: 5,
        history,
        ...fields,
      });
    const state = async () => ({
      ...(await findMarketVersion(server.db)),
      rows: await Promise.all(
        ["books", "market_snapshots", "market_history"].map(async (table) => {
          const query = sql`select ctid::text, xmax::text from ${sql.identifier(table)} where isbn13 = ${isbn13}`;
          return (await server.db.execute(query)).rows[0];
        }),
      ),
    });
    await counts("market", line());
    const first = await state();
    assert.deepEqual(await counts("market", line()), [0, 0, 1, 0]);
    assert.deepEqual(await state(), first);

    await counts("market", line({ fetchedAt: "2026-12-20T10:00Z", buyBox: 6 }));
    const { prices, titles, rows } = await state();
    assert.deepEqual([prices, titles], [first.prices + 1, first.titles]);
    assert.deepEqual([rows[0], rows[2]], [first.rows[0], first.rows[2]]);
  });

  it("loses no column when two imports of the same books run at once", async () => {
    const isbns = Array.from({ length: 3000 }, newIsbn);
    const file = (column: string) =>
      `isbn,${column}\n${isbns.map((isbn) => `${isbn},7`).join("\n")}\n`;
    const asOf = { asOf: "2026-12-20" };
    await Promise.all(["sales_rank", "buy_box"].map((name) => counts("market", file(name), asOf)));
    for (const { market } of await findBooks(server.db, isbns)) {
      assert.deepEqual([market?.snapshot.salesRank, market?.snapshot.buyBox], [7, 700]);
    }
  });

  it("stores no market only when rank and price are both there, empty", async () => {
    const [said, short, half, listed] = [newIsbn(), newIsbn(), newIsbn(), newIsbn()];
    const run = (file: string) =>
      importText(server.operator, "market", file, { asOf: "2026-12-20" });
    const { added, skips } = await run(`isbn,sales_rank,buy_box\n${said},-,-\n${short}\n`);
    assert.equal(added, 1);
    assert.match(skips[0], /line 3: gives no rank and no price/);
    assert.equal((await run(`isbn,buy_box\n${half},-\n`)).skipped, 1);
    await run(JSON.stringify({ isbn13: listed, usedOffers: [] }));
    const verdicts = [said, short, half, listed].map((isbn) => scout.scan(isbn));
    assert.deepEqual(
      (await Promise.all(verdicts)).map(({ data }) => data.verdict),
      ["reject", null, null, "reject"],
    );
  });

  it("counts a dry run as the real one, and stores nothing", async () => {
    const [known, unknown] = [newIsbn(), newIsbn()];
    await counts("market", csv(`${known},,2026-12-20,1,20`));
    const file = csv(`${known},,2026-12-21,1,21`, `${unknown},Codes,2026-12-21,1,21`);
    assert.deepEqual(await counts("market", file, { dryRun: "true" }), [1, 1, 0, 0]);
    assert.deepEqual(await stored(unknown), { book: null, snapshot: null });
    assert.deepEqual(await counts("market", file), [1, 1, 0, 0]);
  });

  it("finishes when run again after being cut off", async () => {
    const isbns = Array.from({ length: 12_000 }, newIsbn);
    const file = csv(...isbns.map((isbn) => `${isbn},Title,2026-12-20,1,20`));
    const answer = await server.operator.open("POST", "/imports/market", {
      body: Readable.from([Buffer.from(file)]),
    });
    for await (const line of createInterface(answer)) if (JSON.parse(line).rows > 0) break;
    answer.destroy();

    const [added, updated, unchanged, skipped] = await counts("market", file);
    assert.deepEqual([added + unchanged, updated, skipped], [isbns.length, 0, 0]);
    assert.ok(unchanged > 0);
    const entries = await findBooks(server.db, isbns);
    assert.ok(entries.every(({ book, market }) => book?.title && market?.snapshot.buyBox === 2000));
  });

  it("stores nothing of an upload that breaks off, or that ends in another encoding", async () => {
    const isbn = newIsbn();
    const start = csv(`${isbn},Codes,2026-12-20,1,20`);
    const body = new PassThrough();
    const broken = server.operator.open("POST", "/imports/market", { body });
    body.write(start);
    await setTimeout(50);
    body.destroy(new Error("unplugged"));
    await assert.rejects(broken, /unplugged/);

    const latin1 = Buffer.from(`${start}${"\n".repeat(300_000)}É${"\n".repeat(300_000)}`, "latin1");
    await assert.rejects(importText(server.operator, "market", latin1), /isn't UTF-8/);
    assert.equal((await stored(isbn)).snapshot, null);
    assert.deepEqual(
      readdirSync(server.env.DATA_DIR!).filter((n) => n.startsWith("import")),
      [],
    );
  });

  it("is for the operator alone", async () => {
    assert.equal((await scout.request("POST", "/operator/imports/market", "{}")).status, 401);
  });
});

describe("import books", () => {
  it("adds and corrects details, erases none, and keeps only https covers", async () => {
    const isbn13 = newIsbn();
    const books = (row: string) =>
      counts("books", `isbn,title,author,image_url\n${isbn13},${row}\n`);
    assert.deepEqual(await books("Cods,Clark,https://covers.example/1.jpg"), [1, 0, 0, 0]);
    assert.deepEqual(await books("Codes,-,http://covers.example/2.jpg"), [0, 1, 0, 0]);
    assert.deepEqual(await books("Codes,,"), [0, 0, 1, 0]);
    assert.deepEqual(await books(",,"), [0, 0, 0, 1]);
    assert.deepEqual(await stored(isbn13), {
      book: { isbn13, title: "Codes", author: "Clark", imageUrl: "https://covers.example/1.jpg" },
      snapshot: null,
    });
  });
});

describe("the import command", () => {
  it("prints skipped rows by line, then the counts, and exits 0 when a row was good", async () => {
    const file = fileWith(`isbn;buy_box\n${newIsbn()};1.234\n${newIsbn()};free\n`);
    const options = ["--as-of", "2026-12-20", "--decimal", "comma"];
    assert.deepEqual(await server.cli("import", "market", file, ...options), {
      code: 0,
      stdout: `Skipped line 3: buy_box "free" isn't a number\n1 added, 0 updated, 0 unchanged, 1 skipped\n`,
      stderr: "",
    });
  });

  it("fails with the cause when no row is good", async () => {
    const { code, stderr } = await server.cli(
      "import",
      "market",
      fileWith(csv("1,,2026-12-20,1,1")),
    );
    assert.equal(code, 1);
    assert.match(stderr, /no usable row.*isn't an ISBN/);
  });

  it("refuses a file over 2 GB before sending it", async () => {
    const file = fileWith("");
    truncateSync(file, MAX_FILE_BYTES + 1);
    const { code, stderr } = await server.cli("import", "market", file);
    assert.equal(code, 1);
    assert.match(stderr, /over the limit of 2 GB/);
  });
});
