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
import { overlay } from "../store/merge";
import { readMarketFile } from "./market-file";

const A = "9780306406157";
const B = "9780743273565";
const SEEN = "2026-08-27T21:14:00.000Z";
const now = () => new Date("2027-01-01T00:00:00Z");

/** Each row as it would be stored for a book that is new. */
async function read(content: string, options = {}) {
  const result = await readText(content, (input) => readMarketFile(input, now), options);
  const values = result.values.map(({ update }) => ({
    book: update.book,
    snapshot: overlay(null, update).snapshot,
  }));
  const histories = result.values.map(({ update }) => update.history);
  return { ...result, values, histories, snapshots: values.map(({ snapshot }) => snapshot) };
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
const asin = "0306406152";
const facts = { weightGrams: 1430, fbaFee: 662, binding: "Hardcover", publisher: "Plenum", asin };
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

  it("reads the book's own costs and details, and its lowest new price", async () => {
    const { snapshots } = await read(
      "isbn,sales_rank,lowest_new,weight_grams,fba_fee,binding,publisher,asin\n" +
        `${A},5,$30,"1,430",6.62,Hardcover,Plenum,306406152\n`,
      { asOf: SEEN },
    );
    assert.deepEqual(snapshots, [
      {
        ...blank,
        ...facts,
        ...{ salesRank: 5, newOffers: [offer(3000, "New")], ladder: "lowest-only" },
      },
    ]);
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
      ...facts,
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
        lines({ buyBox: 3, history: [{ date: "soon" }] }),
        lines({ buyBox: 3, currency: "EUR" }),
        lines({ buyBox: 12.5, shelf: 4 }),
      ].join("\r\n"),
    );
    assert.deepEqual(snapshots, [{ ...blank, buyBox: 1250, ladder: "lowest-only" }]);
    const causes = [
      /^line 1: isn't valid JSON/,
      /^line 2: buyBox: Must be a number/,
      /^line 4: the field "buy_box" must be named "buyBox"/,
      /^line 5: .* 1 MB/,
      /^line 6: history: date "soon"/,
      /^line 7: currency/,
    ];
    assert.equal(skips.length, causes.length);
    causes.forEach((cause, index) => assert.match(skips[index], cause));
  });
});

describe("Keepa's CSV", () => {
  const keepa = (row: Record<string, string>, footer = "") => {
    const full = { Locale: "com", ASIN: asin, ...(!footer && { "last update": SEEN }), ...row };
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
        asin,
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
      { ...blank, ...offers, asin, ladder: "lowest-only", avg90: 5000, averagesOf: "lowest-used" },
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

  it("adds the lowest used price as a rung only when shipping can't explain the gap", async () => {
    const ladderAt = async (used: string) =>
      (await keepa({ "Used: Current": used, "Used, good: Current": "20.00" })).snapshots[0];
    assert.deepEqual((await ladderAt("12.00")).usedOffers, [offer(2000, "Good")]);
    const { usedOffers, ladder } = await ladderAt("11.99");
    assert.deepEqual([usedOffers, ladder], [[offer(1199), offer(2000, "Good")], "per-condition"]);
  });

  it("reads the book's own costs, details and cover, with its weight in any unit", async () => {
    const cover = "https://covers.example/1.jpg";
    const row = {
      ...{ "Sales Rank: Current": "5", "FBA Pick&Pack Fee": "$6.62", Binding: "Hardcover" },
      ...{ Manufacturer: "Plenum", Image: Array(200).fill(cover).join(";") },
    };
    const [{ book, snapshot }] = (await keepa({ ...row, "Package: Weight (g)": "1430" })).values;
    assert.deepEqual(snapshot, { ...blank, ...facts, salesRank: 5, ladder: "lowest-only" });
    assert.equal(book.imageUrl, cover);

    const weights = { "1.43 kg": 1430, "1,43kg": 1430, "1,430 g": 1430, "2 lbs": 907, "8 oz": 227 };
    for (const [written, grams] of Object.entries({ ...weights, "1.43": null, heavy: null })) {
      const { snapshots } = await keepa({ ...row, "Package Weight": written });
      assert.equal(snapshots[0].weightGrams ?? null, grams, written);
    }
  });

  it("tells the marketplace from a locale, link, domain or $ sign in any row", async () => {
    const file = (header: string, cell: string) =>
      read(`ASIN,Sales Rank: Current,${header}\n0743273567,9,\n${asin},5,${cell}\n`, {
        asOf: SEEN,
      });
    for (const [header, ours, theirs] of [
      ["Locale", "com", "co.uk"],
      ["Domain", "1", "3"],
      ["AMZ link", "https://www.amazon.com/dp/1", "https://www.amazon.com.mx/dp/1"],
      ["URL: Keepa", "https://keepa.com/#!product/1-1", "https://keepa.com/#!product/11-1"],
      ["Used: Current", "$5.00", "€5.00"],
      ["Used: Current", "5.00 -409", "5.00 -C0A"],
      ["Amazon: Current", "$ 5", "CA$ 5"],
    ]) {
      assert.equal((await file(header, ours)).snapshots.length, 2, ours);
      const { snapshots, skips } = await file(header, theirs);
      assert.deepEqual(snapshots, [], theirs);
      assert.match(skips[0], /not amazon.com, so they aren't US dollars/);
    }
    await assert.rejects(file("Used: Current", "5.00"), /add --marketplace amazon.com/);
  });

  it("takes --marketplace only for amazon.com, and never over a row's own word", async () => {
    const file = `Locale,ASIN,Used: Current\nde,${asin},5\n,0743273567,5\n`;
    const { snapshots, skips } = await read(file, { asOf: SEEN, marketplace: "amazon.com" });
    assert.deepEqual([snapshots.map(({ isbn13 }) => isbn13), skips.length], [[B], 1]);
    await assert.rejects(read(file, { marketplace: "amazon.de" }), /takes only amazon.com/);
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
    asin,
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

  const readProduct = (changes: object, options = {}) =>
    read(JSON.stringify({ ...product, ...changes }), options);

  it("uses the statistics, and no split, unless every offer was fetched", async () => {
    const ladders = { usedOffers: [offer(1499, "Good")], newOffers: [], ladder: "per-condition" };
    for (const changes of [
      { offers: null },
      { offersSuccessful: false },
      { liveOffersOrder: undefined },
      { liveOffersOrder: [3, 1] },
      { stats: { ...product.stats, totalOfferCount: 60, retrievedOfferCount: 4 } },
    ]) {
      assert.deepEqual((await readProduct(changes)).snapshots, [
        { ...expected, ...ladders, fbaCount: null, fbmCount: null },
      ]);
    }
  });

  it("leaves out offers that can't ship, and counts a seller's repeated copies", async () => {
    const offers = product.offers.with(2, { ...product.offers[2], isShippable: false });
    const [snapshot] = (await readProduct({ offers, liveOffersOrder: [1, 2, 1] })).snapshots;
    assert.deepEqual(
      [snapshot.usedOffers, snapshot.usedOfferCount, snapshot.fbaCount, snapshot.fbmCount],
      [[offer(1499, "Good", "fbm")], 2, 0, 2],
    );
  });

  it("reads the authors, the cover and the book's own costs", async () => {
    const contributors = [
      ["Ed, Itor", "editor"],
      ["Clark, G.", "author"],
      ["Cain, J.", "author"],
    ];
    const { values } = await readProduct({
      ...{ contributors, images: [{ l: "large.jpg", m: "41q+x.jpg" }], binding: "Hardcover" },
      ...{ manufacturer: "Plenum", packageWeight: 1430, fbaFees: { pickAndPackFee: 662 } },
    });
    const imageUrl = "https://m.media-amazon.com/images/I/41q+x.jpg";
    assert.deepEqual(values, [
      {
        book: { isbn13: A, title: "Codes", author: "Clark, G.; Cain, J.", imageUrl },
        snapshot: { ...expected, ...facts },
      },
    ]);
  });

  it("skips a kind of product that has no data, which would be rejected as no market", async () => {
    for (const productType of [1, 2, 3, 4, 5]) {
      const { snapshots, skips } = await readProduct({ productType });
      assert.deepEqual(snapshots, []);
      assert.match(skips[0], new RegExp(`no market data.*productType ${productType}`));
    }
  });

  it("needs --marketplace for a product that names no domain", async () => {
    assert.match((await readProduct({ domainId: undefined })).skips[0], /--marketplace amazon.com/);
    const stated = await readProduct({ domainId: undefined }, { marketplace: "amazon.com" });
    assert.deepEqual(stated.snapshots, [expected]);
  });

  it("samples its series at the end of each week, with shipping, and leaves gaps", async () => {
    const at = (day: string) => Date.parse(`2026-${day}T12:00Z`) / 60_000 - 21_564_000;
    const csv = Object.assign(Array(34).fill(null), {
      2: [at("07-21"), 900, at("07-28"), 1000, at("08-04"), -1, at("08-18"), 1100],
      3: [at("07-21"), 7000, at("07-22"), 8000, at("08-11"), -1, at("08-18"), 6000],
      21: [at("07-28"), 1000, 399, at("08-04"), -1, -1],
      32: [at("08-19"), 2000, 399],
    });
    assert.deepEqual((await readProduct({ csv })).histories, [
      [
        { date: "2026-07-26", price: 900, rank: 8000 },
        { date: "2026-08-02", price: 1399, rank: 8000 },
        { date: "2026-08-09", price: null, rank: 8000 },
        { date: "2026-08-23", price: 2399, rank: 6000 },
      ],
    ]);
    assert.match((await readProduct({ csv: [null, null, [1]] })).skips[0], /csv\[2\] must hold/);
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
