import assert from "node:assert/strict";
import { describe, it } from "node:test";
import { DemandIndex } from "./demand-index";
import { matchShelf } from "./match-shelf";
import type { TextLine } from "./read-lines";

const PHOTO = { width: 1000, height: 1000 };

/** A line that reads downwards from `top`, in type 20 pixels high. */
function line(text: string, x: number, top: number): TextLine {
  const bottom = top + text.length * 12;
  const [left, right] = [x - 10, x + 10];
  const corners = [
    [right, top],
    [right, bottom],
    [left, bottom],
    [left, top],
  ];
  return {
    text,
    confidence: 0.95,
    ground: [200, 30, 30],
    quad: corners.map(([x, y]) => ({ x, y })) as TextLine["quad"],
  };
}

/** The texts of one spine, with a gap after each. */
function spine(x: number, ...texts: string[]) {
  let top = 0;
  return texts.map((text) => line(text, x, (top += text.length * 12 + 40) - text.length * 12));
}

/** Books are written `Title / Author`, which also stands for their ISBN. */
function match(lines: TextLine[], ...books: string[]) {
  const demand = new DemandIndex();
  for (const book of books) {
    const [title = "", author = null] = book.split(" / ");
    demand.add({ isbn13: book, title, author });
  }
  return matchShelf(lines, PHOTO, demand);
}

const named = (lines: TextLine[], ...books: string[]) =>
  match(lines, ...books).flatMap(({ isbns }) => isbns);

describe("matching spines", () => {
  const found: [string, string[], string][] = [
    [
      "despite misread letters and lost spaces",
      ["THESALTOKCHARD", "QUENNELL"],
      "The Salt Orchard / Ida Quennell",
    ],
    ["a one-word title beside its author", ["Quennell", "TIDE"], "Tide / Ida Quennell"],
    [
      "a long title without its author",
      ["A Winter of Small Engines"],
      "A Winter of Small Engines / Bo Marsh",
    ],
    [
      "without its subtitle or series",
      ["Salt Orchard", "Quennell"],
      "The Salt Orchard: A History (Coasts, #2) / Ida Quennell",
    ],
    [
      "as a library catalogue writes it",
      ["The Salt Orchard", "QUENNELL"],
      "Salt Orchard, The / Quennell, Ida",
    ],
    [
      "a short title by its subtitle",
      ["Salt: A Harbor's Story"],
      "Salt: A Harbor's Story / Bo Marsh",
    ],
    ["without its accents", ["CAFE NOIR ET BLEU", "MOREL"], "Café noir et bleu / Zoé Morel"],
  ];
  for (const [how, texts, book] of found) {
    it(`finds a book ${how}`, () => {
      assert.deepEqual(named(spine(100, ...texts), book, "Salt / Ann Other"), [book]);
    });
  }

  const refused: [string, string[], ...string[]][] = [
    ["a sequel that contains its title", ["RETURN TO EMBERFALL", "MARSH"], "Emberfall / Bo Marsh"],
    ["the first book of its series", ["EMBERFALL", "MARSH"], "Emberfall Rising / Bo Marsh"],
    ["another volume", ["Harbor Tales Volume 2", "MARSH"], "Harbor Tales Volume 3 / Bo Marsh"],
    ["one word without its author", ["TIDEWATER"], "Tidewater / Ida Quennell"],
    [
      "an author's name, for a biography",
      ["IDA QUENNELL", "Tide"],
      "Ida Quennell / Bo Marsh",
      "Salt / Ida Quennell",
    ],
    [
      "the same title by another author",
      ["Collected Poems", "Bo Marsh"],
      "Collected Poems / Ida Quennell",
      "Salt / Bo Marsh",
    ],
    [
      "a title that two authors share",
      ["Organic Chemistry"],
      "Organic Chemistry / Bo Marsh",
      "Organic Chemistry / Ida Quennell",
    ],
    [
      "a series name alone",
      ["Harbor Tales", "MARSH"],
      "Harbor Tales: Fog / Bo Marsh",
      "Harbor Tales: Ice / Bo Marsh",
    ],
  ];
  for (const [what, texts, ...books] of refused) {
    it(`names no book for ${what}`, () => {
      assert.deepEqual(named(spine(100, ...texts), ...books), []);
    });
  }

  it("reads a title set on two lines as one", () => {
    const lines = [
      line("RETURN TO", 120, 100),
      line("EMBERFALL", 100, 100),
      line("MARSH", 110, 300),
    ];
    const [first, sequel] = ["Emberfall / Bo Marsh", "Return to Emberfall / Bo Marsh"];
    assert.deepEqual(named(lines, first, sequel), [sequel]);
    assert.deepEqual(named(lines, first), []);
  });

  it("tells thin neighbours apart by their colour", () => {
    const neighbour = { ...line("HARBOR LIGHTS", 120, 40), ground: [20, 40, 160] };
    const book = "Emberfall / Bo Marsh";
    assert.deepEqual(named([neighbour, ...spine(100, "EMBERFALL", "MARSH")], book), [book]);
  });

  it("doesn't take the author from the next book", () => {
    assert.deepEqual(
      named([...spine(100, "TIDE"), ...spine(150, "QUENNELL")], "Tide / Ida Quennell"),
      [],
    );
  });

  it("gives every edition of a work", () => {
    const editions = ["The Salt Orchard / Ida Quennell", "Salt Orchard: A Novel / I. Quennell"];
    assert.deepEqual(named(spine(100, "The Salt Orchard", "Quennell"), ...editions), editions);
  });

  it("outlines each spine once, from left to right, and leaves out stickers", () => {
    const lines = [
      ...spine(300, "TIDE", "QUENNELL"),
      ...spine(100, "Unknown", "Nobody"),
      line("7", 500, 0),
    ];
    const [unknown, tide, ...rest] = match(lines, "Tide / Ida Quennell");
    assert.deepEqual([unknown?.isbns, rest], [[], []]);
    assert.deepEqual(tide?.outline, [
      { x: 0.31, y: 0.04 },
      { x: 0.31, y: 0.224 },
      { x: 0.29, y: 0.224 },
      { x: 0.29, y: 0.04 },
    ]);
  });
});
