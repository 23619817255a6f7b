import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { describe, it } from "node:test";
import fc from "fast-check";
import Papa from "papaparse";
import { isbn10Of, withCheckDigit } from "../isbn";
import { MAX_LIST_CHARACTERS, readIsbnList } from "./isbn-list";

const A = "9780306406157";
const B = "9783540257561";
const C = "9781250313195";
const numbered = (n: number) => withCheckDigit(`9781${String(n).padStart(8, "0")}`);

function read(text: string) {
  const list = readIsbnList(text);
  assert.ok(list.ok, JSON.stringify(list));
  return list;
}

function refusal(text: string) {
  const list = readIsbnList(text);
  assert.ok(!list.ok);
  return list.message;
}

describe("a pasted list", () => {
  const pastes: [string, string, string[], string[]?][] = [
    ["lines of any ending", `${A}\r\n\r\n${B}\r${C}\n`, [A, B, C]],
    ["commas, semicolons and tabs", `${A}, ${B};${C}\t,`, [A, B, C]],
    ["spaces between whole ISBNs", `0306406152 3-540-25756-X  ${C}`, [A, B, C]],
    ["an ISBN-10 spelled with spaces", "0 306 40615 2", [A]],
    ["spelled ISBNs among whole ones", `978 0 306 40615 7 ${B} 978 1 250 31319 5`, [A, B, C]],
    ["labels", `ISBN 0 306 40615 2 ISBN-13: ${B}\nISBN-10: 1250313198`, [A, B, C]],
    ["a barcode with its price add-on", `${A} 51299\n${B}90000`, [A, B]],
    ["a column with its heading", `\ufeffISBN-13\n${A}\n${B}`, [A, B]],
    ["quoted cells", `"${A}","0 306 40615 2"\n"${B}, ${C}"`, [A, B, C]],
    ["a column copied with a line break in a cell", `"${A}\n${B}"\n${C}`, [A, B, C]],
    ["a stray quote", `"${A},${B}\n${C}`, [A, B, C]],
    ["text cells", `="0306406152",=""\n"=""${B}"""`, [A, B]],
    ["catalogue notes", `0306406152 (v. 1, pbk. ; alk. paper), ${B} (cloth)`, [A, B]],
    ["an ISBN in brackets", `${A} (also ${B}, ${C})`, [A, B, C]],
    ["bullets and numbering", `1. ${A}\n2) 354025756X\n- ${C}`, [A, B, C]],
    ["an ISBN after its title", `Fahrenheit 451 ${A} 2nd ed. 1999`, [A]],
    ["a product address", "https://www.amazon.com/x/dp/0306406152/ref=sr_1_1?qid=1516196675", [A]],
    [
      "only the ISBN columns of a table",
      `Title,SKU,ISBN,ISBN13\n"Rust, Again",1250313198,="0306406152",="${A}"\nNo Number,7,="",=""`,
      [A],
      ["No Number 7"],
    ],
    ["a typo among whole ISBNs", `${A} 9780306406158 ${B}`, [A, B], ["9780306406158"]],
    ["a typo in a spelled ISBN", `${B} 978 0 306 40615 8`, [B], ["978 0 306 40615 8"]],
    [
      "pairs with a typo",
      "0306406152, 354025756X\n1250313198, 1250313199",
      [A, B, C],
      ["1250313199"],
    ],
    ["words as invalid entries", `${A}\nnot a book, 12345`, [A], ["not a book", "12345"]],
    ["a number that a spreadsheet shortened", `9,78031E+12;${A}`, [A], ["9,78031E+12"]],
  ];
  for (const [kind, text, isbns, invalid = []] of pastes) {
    it(`takes ${kind}`, () => {
      const list = read(text);
      assert.deepEqual(list.isbns, isbns);
      assert.deepEqual(
        list.invalid.map(({ input }) => input),
        invalid,
      );
    });
  }

  it("counts a book once, however it is spelled", () => {
    const list = read(`${A}\n0-306-40615-2\n${B}\n${A}`);
    assert.deepEqual([list.isbns, list.repeatCount], [[A, B], 2]);
  });

  it("gives each invalid entry its cause", () => {
    assert.deepEqual(read("9780306406158\n078073003501").invalid, [
      {
        line: 1,
        input: "9780306406158",
        message: "Invalid ISBN",
        hint: "The check digit doesn't match",
      },
      {
        line: 2,
        input: "078073003501",
        message: "Not a book barcode",
        hint: "Paperbacks carry the ISBN inside the front cover",
      },
    ]);
  });

  it("restores dropped zeros and says so, unless the book is also listed whole", () => {
    assert.deepEqual(read(`306406152\n${B}`).padded, [{ input: "306406152", isbn13: A }]);
    assert.deepEqual(read("Title\tISBN\nRust\t306406152").isbns, [A]);
    assert.deepEqual(read(`${A}\n306406152`).padded, []);
  });

  it("makes no book out of other numbers", () => {
    for (const text of [
      "Rust\t306406152",
      "order 306406152",
      "306-406-152",
      "lot 0 306 40615 2",
      "978 0306406152",
    ]) {
      assert.deepEqual(read(text).isbns, [], text);
    }
  });

  it("finds exactly the books that were listed, whatever lies between them", () => {
    const spellings = [
      (isbn: string) => isbn,
      (isbn: string) => `="${isbn}"`,
      (isbn: string) => `ISBN ${isbn} (2nd ed., pbk.)`,
      (isbn: string) => isbn.replace(/(...)(.)(...)(.....)(.)/, "$1 $2 $3 $4 $5"),
      (isbn: string) => isbn.replace(/(...)(.)(...)(.....)(.)/, "$1-$2-$3-$4-$5"),
    ];
    const entry = fc.record({
      isbn: fc.nat(99_999_999).map(numbered),
      spell: fc.constantFrom(...spellings),
      gap: fc.constantFrom("\n", ",", ", ", ";", "\t", " ", " $12.99 ", "\tqty 2\n"),
    });
    fc.assert(
      fc.property(fc.array(entry, { minLength: 1, maxLength: 12 }), (entries) => {
        const text = entries.map(({ isbn, spell, gap }) => spell(isbn) + gap).join("");
        const list = readIsbnList(text);
        // Tabs can line books up in columns, which is asked about and never misread.
        if (!list.ok) return assert.match(list.message, /^Columns .* both hold ISBNs/);
        assert.deepEqual(list.isbns, [...new Set(entries.map(({ isbn }) => isbn))]);
      }),
      { seed: 8, numRuns: 500 },
    );
  });

  it("takes 500 different books and refuses 501 with the count", () => {
    const isbns = Array.from({ length: 501 }, (_, n) => numbered(n));
    assert.equal(read([...isbns.slice(1), ...isbns.slice(1)].join(" ")).isbns.length, 500);
    assert.equal(refusal(isbns.join()), "That's 501 different ISBNs. The limit is 500 at a time");
  });

  it("refuses an empty list, a huge one and one that is mostly something else", () => {
    assert.equal(refusal("ISBN\n , \n"), "Paste at least one ISBN");
    assert.match(refusal("9".repeat(MAX_LIST_CHARACTERS + 1)), /200,001 characters/);
    const words = Array.from({ length: 5001 }, (_, n) => `word${n}`).join();
    assert.match(refusal(words), /^Over 5,000 entries aren't ISBNs/);
  });
});

describe("a pasted table", () => {
  const [GATSBY, CLEAN_CODE] = ["9780743273565", "9780132350884"];
  const sample = (name: string) =>
    readFileSync(new URL(`../testing/lists/${name}.txt`, import.meta.url), "utf8");

  for (const [name, isbns, paddedCount] of [
    ["bulk-comma-in-cell", ["9780061120084", GATSBY, CLEAN_CODE], 3],
    ["bulk-lccn", [GATSBY, CLEAN_CODE], 0],
    ["bulk-amazon-listings", [GATSBY, CLEAN_CODE], 0],
  ] as const) {
    it(`takes only the books of ${name}`, () => {
      const list = read(sample(name));
      assert.deepEqual([list.isbns, list.padded.length, list.invalid], [isbns, paddedCount, []]);
    });
  }

  /** As a spreadsheet holds an ISBN-10: a number, so without its leading zeros. */
  const asNumber = (isbn: string) => isbn10Of(isbn)!.replace(/^0+/, "");
  const books = Array.from({ length: 300 }, (_, n) =>
    withCheckDigit(`9780${10_000_019 + n * 7919}`),
  );
  const titles = [
    "Rust, Again",
    '"Surely" not',
    "A; B | C",
    "1984",
    "Two\nlines",
    "ISBN",
    "é (#1)",
  ];
  const rows = books.map((isbn, n) => [
    `${2026110000 + n}`,
    titles[n % titles.length]!,
    asNumber(isbn),
    `${400_000_000 + n}`,
  ]);

  for (const delimiter of ["\t", ",", ";", "|"]) {
    for (const heading of [
      null,
      ["SKU", "Title", "Book ISBN", "Barcode"],
      ["No", "Name", "Code", "Bin"],
    ]) {
      it(`finds 300 books beside stock numbers: ${JSON.stringify([delimiter, heading])}`, () => {
        const list = read(Papa.unparse(heading ? [heading, ...rows] : rows, { delimiter }));
        assert.deepEqual([list.isbns, list.invalid], [books, []]);
      });
    }
  }

  it("is not misled by quotes that a spreadsheet copies bare", () => {
    const list = read(`"Open\t${A}\n"Surely" not\t${B}\n12" ruler\t${C}`);
    assert.deepEqual([list.isbns, list.invalid], [[A, B, C], []]);
  });

  it("skips a report's title, and reads pastes that follow each other", () => {
    assert.deepEqual(read(`Stock, 2027-01-05\n\nTitle,ISBN\nRust,${A}`).invalid, []);
    const list = read(`${A}\nTitle\tISBN\nRust\t${B}\n${C}\nISBN;Price\n743273567.0;12,50`);
    assert.deepEqual([list.isbns, list.invalid], [[A, B, C, GATSBY], []]);
  });

  it("counts every bad row, with the line that it starts on", () => {
    const text = `Title,ISBN\n"Two\nlines",9.78E+12\n\nRust,${A}\nAgain,9.78E+12\nOld,\nOlder,no ISBN`;
    assert.deepEqual(
      read(text).invalid.map(({ line, hint }) => `${line}: ${hint}`),
      [
        "2: A spreadsheet shortened it: format the column as text",
        "6: A spreadsheet shortened it: format the column as text",
        "7: This row's ISBN column is empty",
        "8: An ISBN holds only digits and a final X",
      ],
    );
  });

  it("takes whichever of two ISBN columns is readable, and lists a row where they disagree", () => {
    const list = read(`isbn\tisbn13\n306406152\t${A}\n354025756X\t9.78354E+12\n743273567\t${C}`);
    assert.deepEqual([list.isbns, list.padded], [[A, B], []]);
    assert.deepEqual(
      list.invalid.map(({ line, hint }) => [line, hint]),
      [[4, "This row's ISBN columns name different books"]],
    );
  });

  it("asks which is meant when two columns of ISBNs disagree", () => {
    assert.equal(
      refusal(`Title,Print ISBN,eISBN\nRust,${A},${B}`),
      'Columns "Print ISBN" and "eISBN" both hold ISBNs, and name different books from line 2 on. Paste only the one that you mean',
    );
    assert.match(refusal(`Rust\t${A}\t${B}\nGatsby\t${GATSBY}\t${C}`), /^Columns 2 and 3 /);
    assert.deepEqual(read(`${A}, ${B}\n${GATSBY}, ${C}`).isbns, [A, B, GATSBY, C]);
  });
});
