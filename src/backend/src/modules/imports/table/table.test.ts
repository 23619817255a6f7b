import assert from "node:assert/strict";
import { describe, it } from "node:test";
import fc from "fast-check";
import { cells, MAX_ROW_BYTES, readTable, type Cell } from "..";
import { readText } from "../testing/read-text";

const A = "9780306406157";
const B = "9780743273565";

const COLUMNS = {
  isbn: { headers: ["isbn"], cell: cells.isbn, required: true },
  title: { headers: ["title"], cell: cells.text },
  price: { headers: ["buy_box"], cell: cells.money, required: true },
} as const;

const dateCell: Cell<string> = {
  ...cells.moment,
  read: (...args) => cells.moment.read(...args).date,
};

const read = (content: string | Buffer) =>
  readText(content, (input) =>
    readTable(input, COLUMNS, (row) => [row.need("isbn"), row.get("title"), row.get("price")]),
  ).then(({ values, ...rest }) => ({ rows: values.map((v) => [v.line, ...v.value]), ...rest }));

/** Reads `texts` as one column. A refused cell gives its cause. */
async function column(cell: Cell<unknown>, texts: string[], options = {}) {
  const columns = {
    n: { headers: ["n"], cell: cells.text },
    value: { headers: ["value"], cell, required: true as const },
  };
  const { values, skips } = await readText(
    `n\tvalue\n${texts.map((text) => `row\t${text}\n`).join("")}`,
    (input) => readTable(input, columns, (row) => ({ read: row.get("value") })),
    options,
  );
  return texts.map((_, index) => {
    const good = values.find(({ line }) => line === index + 2);
    return good ? good.value.read : skips.find((skip) => skip.startsWith(`line ${index + 2}:`));
  });
}

const alone = async (cell: Cell<unknown>, text: string) => (await column(cell, [text]))[0];

describe("the table reader", () => {
  it("reads the same rows whatever the separator, line end, BOM, title rows and header spelling", async () => {
    const saved = fc.record({
      separator: fc.constantFrom(",", ";", "\t"),
      end: fc.constantFrom("\n", "\r\n", "\r"),
      bom: fc.constantFrom("", "\ufeff"),
      top: fc.subarray(["Prices, week 3; by ISBN", "", "ISBN", "[draft]"]),
      bottom: fc.subarray(["", "Printed by the shop"]),
      header: fc.constantFrom(["isbn", "title", "buy_box"], [" ISBN ", "Title", "Buy Box ($)"]),
      order: fc.shuffledSubarray([0, 1, 2, 3], { minLength: 4 }),
    });
    const property = fc.asyncProperty(saved, async (how) => {
      const table = [
        [...how.header, "shelf"],
        [A, '"Émile; or, ""On Education"""', '"$1,234.50"', "4"],
        ["", "", "", ""],
        [B, "-", "-", ""],
      ].map((row) => how.order.map((index) => row[index]).join(how.separator));
      const { rows, skips } = await read(
        how.bom + [...how.top, ...table, ...how.bottom].join(how.end),
      );
      assert.deepEqual(skips, []);
      assert.deepEqual(rows, [
        [how.top.length + 2, A, 'Émile; or, "On Education"', 123_450],
        [how.top.length + 4, B, null, null],
      ]);
    });
    await fc.assert(property, { seed: 7, numRuns: 40 });
  });

  it("names a bad row's line, column and value, counting the lines inside quoted cells", async () => {
    const { rows, skips } = await read(
      `isbn,title,buy_box\r\n${A},"Two\r\nlines",5\r\n9780306406158,x,5\r\n${B},x,cheap\r\n,x,5\r\n`,
    );
    assert.deepEqual(rows, [[2, A, "Two lines", 500]]);
    assert.deepEqual(skips, [
      `line 4: isbn "9780306406158" isn't an ISBN. The check digit doesn't match`,
      `line 5: buy_box "cheap" isn't a number`,
      "line 6: isbn is empty",
    ]);
  });

  it("restores an ISBN's dropped zeros and says how often", async () => {
    const { rows, remarks } = await read("isbn,buy_box\n306406152,1\n306406152,oops\n");
    assert.deepEqual(rows, [[2, A, null, 100]]);
    assert.deepEqual(Object.values(remarks), [1]);
  });

  it("skips a row whose unquoted separator would shift its price", async () => {
    const { rows, skips } = await read(`isbn,buy_box,title\n${A},$1,234.50,\n`);
    assert.deepEqual(rows, []);
    assert.match(skips[0], /line 2: has 4 cells, but the header has 3/);
  });

  it("never gives one book the next one's price across an open quote", async () => {
    const { rows, skips } = await read(`isbn,title,buy_box\n${A},"Open,1\n${B},"Closed",99\n`);
    assert.deepEqual(rows, []);
    assert.match(skips[0], /line 2: a quote opens here and runs on to line 3/);
  });

  it("skips a last row that was cut short, and keeps a short row that is whole", async () => {
    const { rows, skips } = await read(`isbn,buy_box,title\n${A},120.00\n${B},12`);
    assert.deepEqual(rows, [[2, A, null, 12_000]]);
    assert.match(skips[0], /line 3: .* cut off/);
  });

  it("passes over a repeated header, and reports prose between rows", async () => {
    const { rows, skips } = await read(`isbn,buy_box\n${A},1\nisbn,buy_box\nPage two\n${B},2\n`);
    assert.equal(rows.length, 2);
    assert.match(skips.join("\n"), /^line 4: isbn "Page two"[^\n]+$/);
  });

  const refusals: [string, string | Buffer, RegExp][] = [
    ["nothing in it", "", /is empty/],
    [
      "Latin-1 text",
      Buffer.from(`isbn,title,buy_box\n${A},É,1`, "latin1"),
      /^Line 2 .* --encoding windows-1252/,
    ],
    ["UTF-16 text", Buffer.from("\ufeffisbn,buy_box", "utf16le"), /isn't UTF-8/],
    ["no header", `${A},1\n`, /No header .* "isbn", and one named "buy_box"/],
    ["a column missing", "note\nisbn;title\n", /line 2 needs a column named "buy_box"/],
    ["a column twice", "isbn,buy_box,Buy Box\n", /"buy_box" twice/],
    ["a price column in euros", "isbn,buy box (€)\n", /isn't in US dollars/],
    ["a second, different table", `isbn,buy_box\n${A},1\nbuy_box,isbn\n`, /Line 3 starts a second/],
    ["a quote never closed", `isbn,buy_box\n${A},1\n"${B},2\n`, /line 3 opens a quote/],
    ["a row over 1 MB", `isbn,buy_box\n${A},${"9".repeat(MAX_ROW_BYTES + 9)}\n`, /line 2 .* 1 MB/],
  ];
  for (const [what, content, cause] of refusals) {
    it(`refuses a file with ${what}`, () =>
      assert.rejects(read(content), ({ message }: Error) => cause.test(message)));
  }
});

describe("numbers", () => {
  it("reads every amount that can be read in only one way", async () => {
    const written = ["12", "12.5", "12,50", "$1,234.50", "1.234,50 $", "1 234,5", "USD 7", ".99"];
    assert.deepEqual(
      await column(cells.money, [...written, "0.125", "19.989999999999998", "N/A", "NULL"]),
      [1200, 1250, 1250, 123_450, 123_450, 123_450, 700, 99, 13, 1999, null, null],
    );
  });

  it("reads back any amount, written in either convention", async () => {
    const amounts = fc.sample(fc.integer({ min: 0, max: 100_000_000 }), { seed: 3, numRuns: 300 });
    for (const locale of ["en-US", "de-DE", "fr-FR", "de-CH"]) {
      const written = amounts.map((cents) => (cents / 100).toLocaleString(locale));
      assert.deepEqual(await column(cells.money, written), amounts, locale);
    }
  });

  it("settles 1.234 by a value far later in the file", async () => {
    const filler = Array(20_000).fill("row\t7\n").join("");
    for (const [late, expected] of [
      ["9,99", 123_400],
      ["9.99", 123],
    ] as const) {
      const { rows } = await read(`isbn\tbuy_box\n${A}\t1.234\n${filler}${B}\t${late}\n`);
      assert.deepEqual(
        rows.map((row) => row[3]),
        [expected, 999],
      );
    }
  });

  it("skips 1.234 when the file doesn't settle it, until told", async () => {
    assert.match(`${await alone(cells.money, "1.234")}`, /nothing in the file shows .* --decimal/);
    assert.match(`${await column(cells.money, ["1,234", "1.5", "1,5"])}`, /uses both.*,150,150$/);
    assert.deepEqual(await column(cells.money, ["1.234"], { decimal: "comma" }), [123_400]);
  });

  it("knows that a count is whole and a coordinate is not", async () => {
    assert.deepEqual(await column(cells.count, ["50,000", "#1,204", "12"]), [50_000, 1204, 12]);
    assert.deepEqual(await column(cells.count, ["1.115.337", "773.166"]), [1_115_337, 773_166]);
    assert.deepEqual(await column(cells.decimal, ["29.424", "−98.493"]), [29.424, -98.493]);
    assert.match(`${await alone(cells.count, "12.5")}`, /isn't a whole number/);
  });

  it("never reads a count of 50,000 as 50 because the file's prices have decimal commas", async () => {
    for (const [count, other] of [
      ["50,000", "3,00"],
      ["50.000", "3.00"],
    ]) {
      assert.match(`${await column(cells.count, [count, other])}`, /could be 50 or 50000.*,3$/);
    }
  });

  it("refuses what is not an amount in dollars", async () => {
    for (const [text, cause] of [
      ["€12,50", /US dollars/],
      ["1.2E+06", /shortened by a spreadsheet/],
      ["12,34,56", /isn't a number/],
      ["10 - 12", /isn't a number/],
      ["$", /isn't a number/],
      ["(3.00)", /negative/],
      ["-$3", /negative/],
      ["1000000.01", /over \$1,000,000/],
    ] as const) {
      assert.match(`${await alone(cells.money, text)}`, cause, text);
    }
  });
});

describe("dates and times", () => {
  it("reads the usual spellings of a day", async () => {
    const spellings = ["2026-08-27", "2026/8/27", "20260827", "8/27/26", "27.08.2026", "27-Aug-26"];
    for (const text of [...spellings, "Thursday, August 27th, 2026", "27 Aug 2026 9:00 pm"]) {
      assert.equal(await alone(dateCell, text), "2026-08-27", text);
    }
  });

  it("honors a time's zone, and takes UTC without one", async () => {
    for (const text of [
      "2026-08-27 21:14:00",
      "2026-08-27T21:14:00.000Z",
      "2026-08-27T16:14-05:00",
      "2026-08-28 02:44 +0530",
      "Aug 27, 2026 2:14 PM PDT",
      "2026-08-27 21:14 (UTC)",
    ]) {
      assert.equal(
        ((await alone(cells.moment, text)) as any).instant,
        "2026-08-27T21:14:00.000Z",
        text,
      );
    }
  });

  it("settles day and month by the rest of the file, and never guesses", async () => {
    assert.equal((await column(dateCell, ["01/02/2026", "13/02/2026"]))[0], "2026-02-01");
    assert.equal((await column(dateCell, ["01/02/2026", "02/13/2026"]))[0], "2026-01-02");
    assert.deepEqual(await column(dateCell, ["01/02/2026"], { dateOrder: "dmy" }), ["2026-02-01"]);
    assert.equal(await alone(dateCell, "02/02/2026"), "2026-02-02");
    assert.match(`${await alone(dateCell, "01/02/2026")}`, /--date-order/);
  });

  it("refuses days that don't exist", async () => {
    assert.match(`${await alone(dateCell, "2026-02-29")}`, /calendar/);
    assert.match(`${await alone(dateCell, "Foo 3, 2026")}`, /calendar/);
    assert.match(`${await alone(dateCell, "46261")}`, /spreadsheet's day number/);
  });

  it("reads times of day, and refuses a bare hour", async () => {
    assert.deepEqual(
      await column(cells.time, ["9:00", "9am", "12:30 a.m.", "12 PM", "noon", "17:45:00", "24:00"]),
      ["09:00", "09:00", "00:30", "12:00", "12:00", "17:45", "24:00"],
    );
    for (const text of ["9", "25:00", "13pm", "soon"]) {
      assert.match(`${await alone(cells.time, text)}`, /isn't a time/, text);
    }
  });
});
