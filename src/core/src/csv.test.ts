import assert from "node:assert/strict";
import { describe, it } from "node:test";
import Papa from "papaparse";
import { csvIsbn, writeCsv, writeCsvRows, type CsvCell } from "./csv";
import { readListedIsbn } from "./isbn";

const columns = { Value: (cell: CsvCell) => cell, Next: () => "end" };

function readBack(cell: CsvCell): string | undefined {
  const { data } = Papa.parse<string[]>(writeCsv(columns, [cell]), { skipEmptyLines: true });
  assert.equal(data.length, 2);
  assert.equal(data[1]?.[1], "end");
  return data[1]?.[0];
}

describe("the CSV writer", () => {
  it("starts with a byte order mark and the header, and ends each line", () => {
    assert.equal(writeCsv(columns, [1.5, null]), "\ufeffValue,Next\r\n1.5,end\r\n,end\r\n");
    assert.equal(writeCsv(columns, []), "\ufeffValue,Next\r\n");
  });

  it("writes the same file in pages as at once", () => {
    const pages = writeCsv(columns, [1]) + writeCsvRows(columns, []) + writeCsvRows(columns, [2]);
    assert.equal(pages, writeCsv(columns, [1, 2]));
  });

  it("keeps ordinary text as it is", () => {
    for (const text of [
      "Café Ñandú",
      'The "A", B',
      "a\nb",
      "Catch-22",
      "1984",
      "Mars 2020",
      "C++",
      "三体",
    ]) {
      assert.equal(readBack(text), text);
    }
  });

  it("marks text that a spreadsheet would work out or reshape", () => {
    for (const text of [
      "=1+1",
      "+1",
      "-2",
      "@A1",
      " =A1",
      "\t=A1",
      "=A1\nb",
      "11/22/63",
      "August 1914",
      "007",
    ]) {
      assert.equal(readBack(text), `'${text}`);
    }
  });

  it("quotes a cell that holds another separator", () => {
    assert.match(writeCsv(columns, ["a;=1+1"]), /\n"a;=1\+1",/);
  });

  it("leaves negative numbers and the program's own dates alone", () => {
    assert.equal(readBack(-2.01), "-2.01");
    assert.equal(readBack({ verbatim: "2027-01-03" }), "2027-01-03");
  });

  it("writes an ISBN that is no number, and that our own readers accept", () => {
    const written = readBack(csvIsbn("9780131103627")) ?? "";
    assert.equal(written, "978-0131103627");
    assert.deepEqual(readListedIsbn(written), { ok: true, isbn13: "9780131103627", padded: false });
  });
});
