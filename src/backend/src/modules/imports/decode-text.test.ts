import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";
import { cells, readTable } from ".";
import { readText } from "./testing/read-text";

const COLUMNS = { author: { headers: ["author"], cell: cells.text, required: true } } as const;
const sample = (name: string) => readFileSync(new URL(`testing/files/${name}`, import.meta.url));

async function authors(content: Buffer, options = {}) {
  const read = (input) => readTable(input, COLUMNS, (row) => row.get("author"));
  return (await readText<{ value: string }>(content, read, options)).values.map((row) => row.value);
}

for (const [name, encoding, line] of [
  ["buyback-windows-1252.csv", "windows-1252", 3],
  ["buyback-unicode-text.txt", "utf-16", 1],
] as const) {
  test(`${name} is read with --encoding, and refused by its line without`, async () => {
    assert.deepEqual(await authors(sample(name), { encoding }), [
      "F. Scott Fitzgerald",
      "Gabriel García Márquez",
    ]);
    await assert.rejects(
      authors(sample(name)),
      new RegExp(`Line ${line} .*--encoding ${encoding}`),
    );
  });
}

test("Windows' own characters are not taken for Latin-1's controls", async () => {
  const content = Buffer.from("author\nO\x92Brien\n", "latin1");
  assert.deepEqual(await authors(content, { encoding: "windows-1252" }), ["O’Brien"]);
});

test("a bad byte's line is counted under any line end, and an unknown encoding is named", async () => {
  for (const end of ["\n", "\r\n", "\r"]) {
    const content = Buffer.from(`author${end}${`A${end}`.repeat(500)}\xe9${end}B`, "latin1");
    await assert.rejects(authors(content), /Line 502 /);
  }
  await assert.rejects(authors(Buffer.from("author"), { encoding: "ansi" }), /takes a name such/);
});
