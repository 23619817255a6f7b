import assert from "node:assert/strict";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test } from "node:test";
import { searchTitles } from "@scanner/core";
import fc from "fast-check";
import { titlesFormat } from "./worker/parts";
import { layerOf, openFinished } from "./worker/sqlite";

type Named = [title: string, author: string, tier: number];

const BOOKS: Named[] = [
  ...Array.from({ length: 900 }, (_, at): Named => [`History, part ${at}`, "Ann Ode", 2]),
  ["A History of Quilts", "Zed Yarn", 3],
  ["Dune Messiah", "Frank Herbert", 0],
  ["Dune (Dune Chronicles #1)", "Frank Herbert", 1],
  ["Dunes of Michigan", "Ann Ode", 0],
  ["Hobbit, The", "J.R.R. Tolkien", 0],
  ["Cien años de soledad", "Gabriel García Márquez", 1],
  ["L’Étranger", "Albert Camus", 1],
  ["The Sorcerer's Stone", "Tim O'Brien", 1],
  ["Pride & Prejudice", "Jane Austen", 0],
  ["Die Straße", "Jo Nesbø", 2],
  ["Война и мир", "Лев Толстой", 2],
  ["Catch-22", "Joseph Heller", 0],
  ["Theory of Games", "John Nash", 2],
];

const directory = mkdtempSync(join(tmpdir(), "titles-"));
const writer = titlesFormat.write(join(directory, "titles"));
BOOKS.forEach(([title, author, tier], key) =>
  writer.add(key, { title, author, tier, publisher: null }),
);
writer.finish();
const layer = layerOf(openFinished(join(directory, "titles")));
rmSync(directory, { recursive: true });

const find = async (text: string) => (await searchTitles([layer], text)).map((row) => row.title);

for (const [typed, title] of [
  ["SOLEDAD anos", "Cien años de soledad"],
  ["marquez cien", "Cien años de soledad"],
  ["the hobbit", "Hobbit, The"],
  ["tolkien hob", "Hobbit, The"],
  ["jrr tolkien", "Hobbit, The"],
  ["etranger", "L’Étranger"],
  ["l'étranger", "L’Étranger"],
  ["sorcerers stone obrien", "The Sorcerer's Stone"],
  ["sorcerer stone", "The Sorcerer's Stone"],
  ["pride and prej", "Pride & Prejudice"],
  ["pride and", "Pride & Prejudice"],
  ["strasse nesbo", "Die Straße"],
  ["ВОЙНА ми", "Война и мир"],
  ["catch 22", "Catch-22"],
  ["history qu", "A History of Quilts"],
  ["history q", "A History of Quilts"],
  ["games the", "Theory of Games"],
  ['"catch" (22*) -:^', "Catch-22"],
]) {
  test(`"${typed}" finds ${title}`, async () => assert.deepEqual(await find(typed!), [title]));
}

test("the title that was typed comes before longer ones and unfinished words", async () => {
  assert.deepEqual(await find("dune"), [
    "Dune (Dune Chronicles #1)",
    "Dune Messiah",
    "Dunes of Michigan",
  ]);
});

test("text with no words, and a word that no book has, find nothing", async () => {
  for (const text of ["", "  ", '"*', "dune OR hobbit", "\u0301"])
    assert.deepEqual(await find(text), []);
});

test("no text is read as a query's syntax", async () => {
  const anyText = fc.string({
    unit: fc.oneof(fc.constantFrom(...`"*()_-: ½℃'`), fc.string({ unit: "binary", maxLength: 1 })),
  });
  const answers = fc.asyncProperty(anyText, async (text) =>
    Array.isArray(await find(`dune${text}`)),
  );
  await fc.assert(answers, { seed: 16, numRuns: 300 });
});
