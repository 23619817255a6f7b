import assert from "node:assert/strict";
import { describe, it } from "node:test";
import { blankSnapshot, snapshotSchema } from "@scanner/core";
import { z } from "zod";
import {
  MAX_DOCUMENT_BYTES,
  MAX_ROW_BYTES,
  readJsonDocument,
  type ImportFile,
} from "../../imports";
import { readText } from "../../imports/testing/read-text";
import { readMarketFile } from "./market-file";

const A = "9780306406157";
const B = "9780743273565";
const SEEN = "2026-08-27T21:14:00.000Z";
const now = () => new Date("2027-01-01T00:00:00Z");

async function read(content: string, options = {}) {
  const result = await readText(content, (input) => readMarketFile(input, now), options);
  return { ...result, snapshots: result.values.map(({ snapshot }) => snapshot) };
}

const offer = (
  price: number,
  condition: string | null = null,
  fulfilment: string | null = null,
) => ({
  price,
  condition,
  fulfilment,
});
const blank = blankSnapshot(A, SEEN, "file");
const lines = (...records: object[]) =>
  records.map((record) => JSON.stringify({ isbn13: A, fetchedAt: SEEN, ...record })).join("\n");

describe("our CSV", () => {
  it("fills a snapshot whose ladder is only the lowest price", async () => {
    const { values } = await read(
      "isbn,title,author,as_of,sales_rank,buy_box,lowest_used,avg90,avg180,avg365,fba_count,fbm_count\n" +
        `0-306-40615-2,Codes,Clark,2026-08-27 21:14,"50,000",$24.50,19.99,25,-1,0,0,7\n`,
    );
    assert.deepEqual(values, [
      {
        book: { isbn13: A, title: "Codes", author: "Clark", imageUrl: null },
        snapshot: {
          ...blank,
          ...{ salesRank: 50_000, buyBox: 2450, usedOffers: [offer(1999)], ladder: "lowest-only" },
          ...{ avg90: 2500, fbaCount: 0, fbmCount: 7, usedOfferCount: 7 },
        },
      },
    ]);
  });

  it("keeps a row's own date, and uses --as-of for the rest", async () => {
    const csv = `isbn,as_of,buy_box\n${A},${SEEN},5\n${B},,5\n`;
    const { snapshots } = await read(csv, { asOf: "2026-12-01" });
    assert.deepEqual(
      snapshots.map((s) => s.fetchedAt),
      [SEEN, "2026-12-01T00:00:00.000Z"],
    );
    assert.match((await read(csv)).skips[0], /line 3: has no date.*--as-of/);
    await assert.rejects(read(`isbn,buy_box\n${A},5\n`), /The file has no date.*--as-of/);
  });

  it("refuses dates in the future, and an --as-of that could be two days", async () => {
    const csv = `isbn,as_of,buy_box\n${A},2027-01-02,5\n`;
    assert.match((await read(csv)).skips[0], /in the future/);
    await assert.rejects(read(csv, { asOf: "2027-01-02" }), /in the future/);
    await assert.rejects(read(csv, { asOf: "01/02/2026" }), /--as-of takes a date/);
  });

  it("stores no market only when rank and price are both there, empty", async () => {
    const asOf = { asOf: SEEN };
    const said = await read(`isbn,sales_rank,buy_box\n${A},-,-\n${B}\n`, asOf);
    assert.deepEqual(said.snapshots, [{ ...blank, ladder: "lowest-only" }]);
    assert.match(said.skips[0], /line 3: gives no rank and no price/);
    assert.deepEqual((await read(`isbn,buy_box\n${A},-\n`, asOf)).snapshots, []);
  });

  it("refuses a row that names another currency", async () => {
    const csv = `isbn,buy_box,currency\n${A},5,usd\n${B},5,EUR\n`;
    const { snapshots, skips } = await read(csv, { asOf: SEEN });
    assert.equal(snapshots.length, 1);
    assert.match(skips[0], /line 3: currency "EUR" isn't US dollars/);
  });

  it("needs a market column", () =>
    assert.rejects(read(`isbn,title\n${A},Codes\n`), /needs a column named "sales_rank" or/));
});

describe("JSON Lines", () => {
  it("reads back a snapshot as the API writes it", async () => {
    const snapshot = {
      ...blank,
      ...{ salesRank: 9, buyBox: 1999, avg90: 1, avg180: 2, avg365: 3, averagesOf: "buy-box" },
      ...{ usedOfferCount: 4, fbaCount: 1, fbmCount: 3, avgRank90: 12 },
      rankDrops: { days: 365, count: 0 },
      newOffers: [{ ...offer(3000, "New", "fba"), byMarketplace: true }],
      usedOffers: [offer(1005, "Good", "fbm"), offer(1999)],
    } as any;
    assert.deepEqual((await read(lines(z.encode(snapshotSchema, snapshot)))).snapshots, [snapshot]);
  });

  it("keeps the cheapest 100 offers in order, and how many there were", async () => {
    const usedOffers = Array.from({ length: 130 }, (_, index) => ({ price: 130 - index }));
    const [snapshot] = (await read(lines({ usedOffers }))).snapshots;
    const prices = Array.from({ length: 100 }, (_, index) => (index + 1) * 100);
    assert.deepEqual(
      snapshot.usedOffers.map(({ price }) => price),
      prices,
    );
    assert.equal(snapshot.usedOfferCount, 130);
  });

  it("spells the usual conditions one way, and keeps any other", async () => {
    const written = ["very_good", "Used - Very Good", "GOOD", "Ex-library"];
    const usedOffers = written.map((condition) => ({ price: 5, condition }));
    const [snapshot] = (await read(lines({ usedOffers }))).snapshots;
    assert.deepEqual(
      snapshot.usedOffers.map(({ condition }) => condition),
      ["Very good", "Very good", "Good", "Ex-library"],
    );
  });

  it("keeps only https covers, and text that PostgreSQL can store", async () => {
    const urls = ["https://covers.example/a.jpg", "http://covers.example/a.jpg", "file:///a.jpg"];
    const { values } = await read(
      lines(...urls.map((imageUrl) => ({ salesRank: 1, imageUrl, title: "a\0b\ud800" }))),
    );
    assert.deepEqual(
      values.map(({ book }) => book.imageUrl),
      [urls[0], null, null],
    );
    assert.equal(values[0].book.title, "a b");
  });

  it("skips bad lines by number and reads on", async () => {
    const { snapshots, skips } = await read(
      [
        '{"isbn13": ',
        lines({ buyBox: "12.50" }),
        "",
        lines({ salesRank: 5, buy_box: 12.5 }),
        lines({ title: "x".repeat(MAX_ROW_BYTES) }),
        lines({}),
        lines({ buyBox: 3, currency: "EUR" }),
        lines({ buyBox: 12.5, shelf: 4 }),
      ].join("\r\n"),
    );
    assert.deepEqual(snapshots, [{ ...blank, buyBox: 1250 }]);
    const causes = [
      /^line 1: isn't valid JSON/,
      /^line 2: buyBox: Must be a number/,
      /^line 4: the field "buy_box" must be named "buyBox"/,
      /^line 5: .* 1 MB/,
      /^line 6: gives no rank and no price/,
      /^line 7: currency/,
    ];
    assert.equal(skips.length, causes.length);
    causes.forEach((cause, index) => assert.match(skips[index], cause));
  });
});

describe("Keepa's CSV", () => {
  const keepa = (row: Record<string, string>, footer = "") => {
    const full = { ASIN: "0306406152", ...(!footer && { "last update": SEEN }), ...row };
    const quote = (cells: string[]) => cells.map((cell) => `"${cell}"`).join(",");
    return read(`${quote(Object.keys(full))}\n${quote(Object.values(full))}\n${footer}`);
  };

  it("takes the used buy box, its averages and the cheapest of each condition", async () => {
    const { snapshots } = await keepa({
      "Sales Rank: Current": "1,115,337",
      "Sales Rank: 90 days avg.": "900,000",
      "Sales Rank: Drops last 30 days": "1",
      "Sales Rank: Drops last 180 days": "0",
      "Sales Rank: Drops last 365 days": "-",
      "Buy Box 🚚: Current": "$213.19",
      "Buy Box Used 🚚: Current": "31.34 -409",
      "Buy Box Used 🚚: 365 days avg.": "$111.01",
      "Used: Current": "$16.00",
      "Used: 90 days avg.": "$50.00",
      "Used, like new 🚚: Current": "$60.00",
      "Used, good 🚚: Current": "$20.00",
      "Used Offer Count: Current": "14",
      "New: Current": "$1.00",
      "New, 3rd Party FBM 🚚: Current": "$199.00",
      "Amazon: Current": "$190.00",
    });
    assert.deepEqual(snapshots, [
      {
        ...blank,
        ...{ salesRank: 1_115_337, avgRank90: 900_000, rankDrops: { days: 180, count: 0 } },
        ...{ buyBox: 3134, avg365: 11_101, averagesOf: "buy-box" },
        ...{ ladder: "per-condition", usedOfferCount: 14 },
        usedOffers: [offer(2000, "Good"), offer(6000, "Like new")],
        newOffers: [
          { ...offer(19_000, "New", "fba"), byMarketplace: true },
          offer(19_900, "New", "fbm"),
        ],
      },
    ]);
  });

  it("falls back on the lowest prices and their averages", async () => {
    const { snapshots } = await keepa({
      "Buy Box - Current": "$99.00",
      "Buy Box Used - Current": "-",
      "Buy Box Used - 90 days avg.": "$70.00",
      "Used - Current": "$16.00",
      "Used - 90 days avg.": "$50.00",
      "New - Current": "$30.00",
    });
    const offers = { usedOffers: [offer(1600)], newOffers: [offer(3000, "New")] };
    assert.deepEqual(snapshots, [
      { ...blank, ...offers, ladder: "lowest-only", avg90: 5000, averagesOf: "lowest-used" },
    ]);
  });

  it("finds the ISBN among several EANs, preferring the listing's own", async () => {
    const rank = { "Sales Rank: Current": "5" };
    const isbnOf = async (row: object) => (await keepa({ ...rank, ...row })).snapshots[0]?.isbn13;
    assert.equal(await isbnOf({ "Product Codes: EAN": `${B}, ${A}` }), A);
    assert.equal(
      await isbnOf({ "Product Codes: EAN": `4006381333931, ${B}`, ASIN: "B000000001" }),
      B,
    );
    assert.deepEqual((await keepa({ ...rank, ASIN: "B000000001" })).skips, [
      'line 2: has no ISBN, only ASIN "B000000001"',
    ]);
  });

  it("takes its date from the footer", async () => {
    const footer = ",\n,Exported on 2026-08-27 21:14 (UTC) by Keepa.com";
    const { snapshots, skips } = await keepa({ "Used: Current": "5" }, footer);
    assert.deepEqual([snapshots[0].fetchedAt, skips], [SEEN, []]);
  });

  it("refuses another marketplace by name", async () => {
    const { snapshots, skips } = await keepa({ Locale: "de", "Used: Current": "5" });
    assert.deepEqual(snapshots, []);
    assert.match(skips[0], /Locale "de".*aren't US dollars/);
  });
});

describe("Keepa's JSON", () => {
  const series = (values: Record<number, number>) =>
    Array.from({ length: 34 }, (_, index) => values[index] ?? -1);
  const product = {
    asin: "0306406152",
    domainId: 1,
    title: "Codes",
    lastUpdate: Date.parse(SEEN) / 60_000 - 21_564_000,
    stats: {
      current: series({ 2: 1100, 3: 4000, 12: 2, 18: 9900, 21: 1499 }),
      avg90: series({ 2: 1200, 3: 5000, 32: 7000 }),
      avg365: series({ 2: 1300 }),
      salesRankDrops365: 10,
    },
    liveOffersOrder: [3, 1, 2, 4],
    offers: [
      { condition: 4, isFBA: false, offerCSV: [1, 100, 0] },
      { condition: 4, isFBA: false, offerCSV: [1, 900, 0, 2, 1100, 399] },
      { condition: 2, isFBA: true, offerCSV: [1, 1300, -1] },
      { condition: 1, isFBA: true, isAmazon: true, offerCSV: [1, 3000, 0] },
      { condition: 7, isFBA: false, offerCSV: [1, 50, 0] },
    ],
  };
  const expected = {
    ...blank,
    ...{ salesRank: 4000, avgRank90: 5000, rankDrops: { days: 365, count: 10 } },
    ...{ avg90: 1200, avg365: 1300, averagesOf: "lowest-used" },
    ...{ usedOfferCount: 2, fbaCount: 1, fbmCount: 1 },
    usedOffers: [offer(1300, "Like new", "fba"), offer(1499, "Good", "fbm")],
    newOffers: [{ ...offer(3000, "New", "fba"), byMarketplace: true }],
  };

  it("reads the live offers with shipping, from one product, a list or an API answer", async () => {
    for (const document of [product, [product], { products: [product] }]) {
      for (const indent of [0, 2]) {
        assert.deepEqual((await read(JSON.stringify(document, null, indent))).snapshots, [
          expected,
        ]);
      }
    }
  });

  it("doesn't take offers that were never fetched for no offers", async () => {
    const { snapshots } = await read(JSON.stringify({ ...product, offers: null }));
    const ladders = { usedOffers: [offer(1499, "Good")], newOffers: [], ladder: "per-condition" };
    assert.deepEqual(snapshots, [{ ...expected, ...ladders, fbaCount: null, fbmCount: null }]);
  });

  it("skips another marketplace, and a product without statistics", async () => {
    const { skips } = await read(
      JSON.stringify([
        { ...product, domainId: 3 },
        { ...product, stats: null },
      ]),
    );
    assert.match(skips[0], /^product 1: .*amazon\.de \(domainId 3\)/);
    assert.match(skips[1], /^product 2: has no "stats"/);
  });

  it("refuses a document that is cut off or over 100 MB", async () => {
    await assert.rejects(read(JSON.stringify([product], null, 2).slice(0, -9)), /cut off/);
    const huge = { size: MAX_DOCUMENT_BYTES + 1 } as ImportFile;
    await assert.rejects(readJsonDocument(huge), /over 100 MB.*JSON Lines/);
  });
});
