import assert from "node:assert/strict";
import { after, before, describe, it } from "node:test";
import { withCheckDigit } from "@scanner/core";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { findHistories } from "../../shared/database/repositories/market.repository";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";

const DAY_MS = 86_400_000;
/** A Wednesday. */
const NOW = new Date("2027-01-06T12:00:00Z");
const daysAgo = (days: number) => new Date(NOW.getTime() - days * DAY_MS).toISOString();

let server: TestServer;
let scout: TestUser;
before(async () => {
  server = await startTestServer({ demo: true, clock: () => NOW });
  scout = await server.addUser();
});
after(() => server.close());

let serial = 0;
const newIsbn = () => withCheckDigit(`978${String(++serial).padStart(9, "0")}`);
const load = (isbn13: string, ...lines: object[]) =>
  importText(
    server.operator,
    "market",
    lines.map((line) => JSON.stringify({ isbn13, ...line })).join("\n"),
  );
const historyOf = async (isbn: string) =>
  (await scout.get(`/market/${isbn}/history`)).data.map(({ date, price, rank }) => [
    date,
    price,
    rank,
  ]);

describe("a book's history", () => {
  it("is empty for an unknown book, and needs a token", async () => {
    assert.deepEqual(await historyOf(newIsbn()), []);
    assert.equal((await server.anonymous.get(`/market/${newIsbn()}/history`)).status, 401);
  });

  it("gains one point a week from imports, the week's last, in any order and any number of files", async () => {
    const rows = [
      { fetchedAt: "2026-12-07", buyBox: 10, salesRank: 1 },
      { fetchedAt: "2026-12-13T23:59Z", buyBox: 11, salesRank: 2 },
      { fetchedAt: "2026-12-14", buyBox: null, usedOffers: [{ price: 12 }], salesRank: 3 },
      { fetchedAt: "2027-01-05", buyBox: 13, salesRank: 4 },
    ];
    for (const order of [rows, rows.toReversed()]) {
      for (const files of [[order], order.map((row) => [row])]) {
        const isbn = newIsbn();
        for (const lines of files) await load(isbn, ...lines);
        assert.deepEqual(await historyOf(isbn), [
          ["2026-12-13", 11, 2],
          ["2026-12-14", 12, 3],
          ["2027-01-05", 13, 4],
        ]);
      }
    }
  });

  it("takes a correction, and doesn't repeat a kept price in a week that saw only a rank", async () => {
    const isbn = newIsbn();
    await load(isbn, { fetchedAt: "2026-12-07", buyBox: 999, salesRank: 1 });
    await load(isbn, { fetchedAt: "2026-12-07", buyBox: 9.99 });
    await load(isbn, { fetchedAt: "2026-12-15", salesRank: 2 });
    await load(isbn, { fetchedAt: "2026-12-22", buyBox: 8 });
    await load(isbn, { fetchedAt: "2026-12-23", salesRank: 3 });
    assert.deepEqual(await historyOf(isbn), [
      ["2026-12-07", 9.99, 1],
      ["2026-12-15", null, 2],
      ["2026-12-23", 8, 3],
    ]);
  });

  it("keeps 104 weeks of a file's own list, none in the future, and out of the scan", async () => {
    const isbn = newIsbn();
    const history = Array.from({ length: 1200 }, (_, index) => ({
      date: daysAgo(index - 30).slice(0, 10),
      price: index + 1,
    }));
    await load(isbn, { fetchedAt: daysAgo(0), buyBox: 20, salesRank: 5, history });
    const points = await historyOf(isbn);
    assert.deepEqual(
      [points.length, points[0], points.at(-1)],
      [104, ["2025-01-19", 748, null], ["2027-01-06", 20, 5]],
    );
    const stored = await findHistories(server.db, [isbn]);
    assert.equal(stored.get(isbn)?.length, 104);
    assert.doesNotMatch(JSON.stringify((await scout.scan(isbn)).data), /2025-01-19/);
  });

  it("is there for the demo's books before their first scan", async () => {
    assert.ok((await historyOf(SAMPLE_PICKS[0].isbn13)).length > 52);
  });
});
