import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { after, before, beforeEach, describe, it } from "node:test";
import { fileURLToPath } from "node:url";
import { sql } from "drizzle-orm";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";

const CODES = "9780306406157";
const GATSBY = "9780743273565";
const ALGORITHMS = "9780262033848";
const CLEAN_CODE = "9780132350884";

let server: TestServer;
let scout: TestUser;
before(async () => {
  server = await startTestServer({ clock: () => new Date("2027-01-06T12:00:00Z") });
  scout = await server.addUser();
});
const forgetAll = () => server.db.execute(sql`truncate books, market_snapshots, market_history`);
beforeEach(forgetAll);
after(() => server.close());

const pathOf = (name: string) => fileURLToPath(new URL(`testing/files/${name}`, import.meta.url));
const file = (name: string) => readFileSync(pathOf(name), "utf8");
const load = (content: string, day = "05", options = {}) =>
  importText(server.operator, "market", content, { asOf: `2027-01-${day}`, ...options });
const scan = async (isbn: string) => (await scout.scan(isbn)).data;
const market = async (isbn: string) => (await scout.get(`/market/${isbn}`)).data;
const dayOf = ({ fetchedAt }) => fetchedAt.slice(8, 10);
const pricesOf = (offers) => offers.map(({ price, condition }) => [price, condition]);

/** One row of a Keepa CSV for CODES. */
function keepa(row: Record<string, string | number>): string {
  const full = { Locale: "com", ASIN: "0306406152", EAN: CODES, ...row };
  return [Object.keys(full), Object.values(full)]
    .map((cells) => `"${cells.join('","')}"\n`)
    .join("");
}

describe("two listings of one book", () => {
  it("uses the one whose ASIN is the ISBN, in any order and across files", async () => {
    const [header, ...rows] = file("keepa-two-asins-one-isbn.csv").trim().split("\n");
    const reversed = rows.toReversed();
    for (const files of [
      [rows],
      [reversed],
      rows.map((row) => [row]),
      reversed.map((row) => [row]),
    ]) {
      await forgetAll();
      for (const [index, part] of files.entries()) {
        await load([header, ...part, ""].join("\n"), `0${index + 1}`);
      }
      const scans = [await scan(ALGORITHMS), await scan(GATSBY)];
      assert.deepEqual(
        scans.map(({ verdict, snapshot, book }) => [verdict, snapshot.buyBox, book.title]),
        [
          ["buy", 48, "Introduction to Algorithms"],
          ["reject", 6.5, "The Great Gatsby"],
        ],
      );
    }
  });

  it("otherwise uses the better rank, and keeps nothing of the other listing", async () => {
    const better = keepa({ ASIN: "B000000002", "Sales Rank: Current": 10, "Used: Current": 5 });
    const worse = keepa({
      ASIN: "B000000001",
      "Sales Rank: Current": 20,
      "Buy Box Used: Current": 90,
    });
    for (const order of [
      [better, worse],
      [worse, better],
    ]) {
      await forgetAll();
      await load(worse, "01", { asOf: "2026-12-01" });
      for (const content of order) await load(content);
      const { asin, buyBox, salesRank } = await market(CODES);
      assert.deepEqual([asin, buyBox, salesRank], ["B000000002", null, 10]);
      assert.deepEqual((await scout.get(`/market/${CODES}/history`)).data, [
        { date: "2027-01-05", price: 5, rank: 10 },
      ]);
    }
  });
});

describe("a file that lacks columns", () => {
  const FULL = {
    "Sales Rank: Current": 100,
    "Sales Rank: Drops last 365 days": 40,
    "Buy Box Used: Current": 30,
    "Buy Box Used: 90 days avg.": 31,
    "Buy Box Used: 365 days avg.": 33,
    "Used: Current": 18,
    "Used: 90 days avg.": 12,
    "Used, like new: Current": 40,
    "Used, good: Current": 22,
    "Used Offer Count: Current": 9,
    "Amazon: Current": 50,
    "New, 3rd Party FBM: Current": 45,
    "FBA Pick&Pack Fee": 5,
  };

  it("leaves the used prices, with their date, in either order", async () => {
    const files = [
      ["keepa-full-first.csv", "04"],
      ["keepa-no-used-columns.csv", "05"],
    ];
    for (const order of [files, files.toReversed()]) {
      await forgetAll();
      for (const [name, day] of order) await load(file(name), day);
      const { verdict, profit, snapshot } = await scan(CLEAN_CODE);
      assert.deepEqual([verdict, profit, dayOf(snapshot)], ["buy", 16.85, "04"]);
      assert.deepEqual([snapshot.usedOfferCount, snapshot.newOffers[0].price], [40, 39]);
    }
  });

  it("changes only the rank when it has only ranks, in every format", async () => {
    await load(keepa(FULL), "01");
    const full = await market(CODES);
    const files = [
      keepa({ "Sales Rank: Current": 1 }),
      `isbn,sales_rank\n${CODES},2\n`,
      JSON.stringify({ isbn13: CODES, salesRank: 3 }),
    ];
    for (const [index, content] of files.entries()) {
      const { updated, remarks } = await load(content);
      assert.deepEqual(await market(CODES), { ...full, salesRank: index + 1 });
      assert.equal(updated, 1);
      assert.match(Object.keys(remarks).join(), /keeps older prices/);
    }
  });

  it("changes nothing with any one column that repeats what is stored", async () => {
    const { "Used: Current": _lowest, ...columns } = FULL;
    await load(keepa(FULL));
    const full = await market(CODES);
    for (const [name, value] of Object.entries(columns)) {
      const { unchanged } = await load(keepa({ "Sales Rank: Current": 100, [name]: value }));
      assert.deepEqual([unchanged, await market(CODES)], [1, full], name);
    }
  });

  it("clears what an empty cell or a null names, and no more", async () => {
    await load(keepa(FULL), "01");
    await load(
      keepa({
        "Used, good: Current": "-",
        "Amazon: Current": "",
        "Buy Box Used: 90 days avg.": "",
      }),
    );
    const { usedOffers, newOffers, buyBox, avg90, avg365, ...rest } = await market(CODES);
    assert.deepEqual(
      [pricesOf(usedOffers), pricesOf(newOffers), buyBox, avg90, avg365, dayOf(rest)],
      [[[40, "Like new"]], [[45, "New"]], 30, null, 33, "01"],
    );

    await load(`isbn,buy_box,lowest_used\n${CODES},,19\n`);
    await load(JSON.stringify({ isbn13: CODES, newOffers: null, fbaFee: null }));
    const now = await market(CODES);
    assert.deepEqual(
      [
        now.buyBox,
        pricesOf(now.usedOffers),
        now.newOffers,
        now.fbaFee ?? null,
        now.salesRank,
        dayOf(now),
      ],
      [null, [[19, null]], [], null, 100, "05"],
    );
  });

  it("drops the kept offers that a newer lowest price shows to be gone", async () => {
    await load(keepa(FULL), "01");
    await load(keepa({ "Used: Current": 25 }));
    assert.deepEqual(pricesOf((await market(CODES)).usedOffers), [
      [25, null],
      [40, "Like new"],
    ]);
  });

  it("drops a kept split that newer figures contradict", async () => {
    await load(`isbn,lowest_used,fba_count,fbm_count\n${CODES},19,0,2\n`, "01");
    await load(keepa({ "Used: Current": 19, "Used Offer Count: Current": 2 }), "02");
    assert.equal((await market(CODES)).fbaCount, 0);
    await load(keepa({ "Used: Current": 19, "Used Offer Count: Current": 30 }), "03");
    const { usedOfferCount, fbaCount, fbmCount } = await market(CODES);
    assert.deepEqual([usedOfferCount, fbaCount, fbmCount], [30, null, null]);
  });

  it("never lets an older file undo a newer figure, even an emptied one", async () => {
    await load(keepa({ "Sales Rank: Current": 7, "Buy Box Used: Current": "" }));
    await load(keepa(FULL), "01");
    const { salesRank, buyBox, usedOffers, ...rest } = await market(CODES);
    assert.deepEqual([salesRank, buyBox, usedOffers.length, dayOf(rest)], [7, null, 2, "01"]);
  });
});

describe("prices that no buyer would pay", () => {
  const verdictOn = async (row: Record<string, string | number>) => {
    await load(keepa(row));
    const { verdict, profit } = await scan(CODES);
    return [verdict, profit];
  };

  it("passes over a buy box far above the cheapest copy", async () => {
    const row = {
      "Sales Rank: Current": "1,392,124",
      "Buy Box Used: Current": "$1199.37",
      "Buy Box Used: 365 days avg.": "$593.38",
      "Used, very good: Current": "$43.99",
      "Used, acceptable: Current": "$1199.37",
    };
    assert.deepEqual(await verdictOn(row), ["buy", 29.59]);
  });

  it("passes over the one condition that has a price, when some copy is far cheaper", async () => {
    const row = {
      "Sales Rank: Current": "900,839",
      "Used: Current": "$22.99",
      "Used: 365 days avg.": "$37.73",
      "Used, like new: Current": "$76.62",
      "Amazon: Current": "$38.81",
    };
    assert.deepEqual(await verdictOn(row), ["buy", 11.74]);
  });

  it("takes neither a new price nor an average for a book with no used offer", async () => {
    const row = {
      "Sales Rank: Current": "349,171",
      "Used: Current": "-",
      "Used: 365 days avg.": "$68.03",
      "New, 3rd Party FBM: Current": "$36.30",
    };
    assert.deepEqual(await verdictOn(row), ["borderline", null]);
  });
});

describe("files that look simpler than they are", () => {
  it("counts a lowest used price far under every condition's", async () => {
    await load(file("keepa-lowest-used-ignored.csv"));
    const { verdict, snapshot } = await scan("9780061120084");
    assert.equal(verdict, "reject");
    assert.deepEqual(pricesOf(snapshot.usedOffers), [
      [3.1, null],
      [60, "Like new"],
    ]);
  });

  for (const name of ["keepa-offers-empty.json", "keepa-offers-no-live-order.json"]) {
    it(`prices ${name} from its statistics`, async () => {
      await load(file(name));
      const { verdict, profit, snapshot } = await scan(CODES);
      assert.deepEqual([verdict, profit, snapshot.usedOffers[0].price], ["buy", 21.94, 34.99]);
      const { usedOfferCount, fbaCount, fbmCount } = snapshot;
      assert.deepEqual([usedOfferCount, fbaCount, fbmCount], [9, null, null]);
    });
  }

  it("says NO DATA for a kind of product that Keepa can't price", async () => {
    await load(JSON.stringify({ ...JSON.parse(file("keepa-offers-empty.json")), productType: 3 }));
    assert.equal((await scan(CODES)).failure, "no-data");
  });

  it("refuses a file that shows no marketplace until the command names it", async () => {
    const command = [
      "import",
      "market",
      pathOf("keepa-german-no-locale.csv"),
      "--as-of",
      "2027-01-05",
    ];
    const refused = await server.cli(...command);
    assert.equal(refused.code, 1);
    assert.match(refused.stderr, /add --marketplace amazon\.com/);
    assert.equal((await scan("9783257229530")).failure, "no-data");
    assert.match((await server.cli(...command, "--marketplace", "amazon.com")).stdout, /^1 added/);
  });

  it("finds an ISBN that was only imported by code, or that was written as a decimal", async () => {
    await load(file("keepa-imported-by-code.csv"));
    assert.equal((await scan("9798888904503")).book.title, "A new book");
    await load(file("market-isbn-point-zero.csv"));
    assert.equal((await market(CODES)).salesRank, 50_000);
  });

  it("says what to export in place of another language, or of deals", async () => {
    assert.match((await load(file("keepa-spanish.csv"))).error!, /English/);
    assert.match((await load(file("keepa-deals-response.json"))).error!, /products, not the deals/);
  });
});
