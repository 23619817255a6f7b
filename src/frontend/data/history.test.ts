import { DEFAULT_TRIGGERS, withCheckDigit, type Scan } from "@scanner/core";
import { randomUUID } from "node:crypto";
import type { Database } from "@/device/database";
import { readHistory, readHistoryDays, type HistoryView } from "@/services/history";
import { queuedScan } from "@/services/scans/localScan";
import { openAccountDatabase } from "./accountDatabase";
import { tallyOf } from "./history";
import { saveScans, setHidden } from "./scans";

const at = (day: number, hour: number, minute = 0) => new Date(2027, 2, day, hour, minute);
const isbnAt = (n: number) => withCheckDigit(`${978_030_640_600 + n}`);

let db: Database;
beforeEach(async () => (db = await openAccountDatabase("scout")));

async function add(book: number, time: Date, title = `Book ${book}`, fields: Partial<Scan> = {}) {
  const [id, isbn13] = [randomUUID(), isbnAt(book)];
  const facts = { id, isbn13, scannedAt: time.toISOString(), triggers: DEFAULT_TRIGGERS };
  const [name = null, author = null] = title.split(" / ");
  await saveScans(db, [
    {
      ...queuedScan({ ...facts, source: "camera", userId: "scout" }),
      ...{ state: "resolved", verdict: "reject", profit: -100 },
      book: { isbn13, title: name, author, imageUrl: null },
      ...fields,
    },
  ]);
  return id;
}

async function shown(view: Partial<HistoryView> = {}, limit = 100) {
  const all = { text: "", filter: null, dayMs: null, openBulks: [] };
  const { entries } = await readHistory(db, { ...all, ...view }, limit);
  return entries.map((entry) => {
    if (entry.kind === "day") return `Day ${new Date(entry.startMs).getDate()}`;
    return entry.kind === "bulk" ? `Bulk of ${entry.bulk.books}` : entry.line.title;
  });
}

test.each([
  ["miserables", ["Les Misérables"]],
  ["HUGO les mis", ["Les Misérables"]],
  ["hitchhikers", ["The Hitchhiker’s Guide"]],
  ["hitchhiker's gui", ["The Hitchhiker’s Guide"]],
  ["1984", ["1984"]],
  ["война", ["Война и мир"]],
  ["0-306-40615-2", ["1984"]],
  ["978-0-306-40615-7", ["1984"]],
  ["406157", ["1984"]],
  ["serables", []],
  ["%", []],
  [`'"; DROP TABLE scans; --`, []],
])("a search for %s finds %j", async (text, titles) => {
  await add(1, at(1, 9), "Les Misérables / Victor Hugo");
  await add(2, at(1, 10), "The Hitchhiker’s Guide / Douglas Adams");
  await add(3, at(1, 11), "Война и мир");
  await add(15, at(1, 12), "1984 / George Orwell");
  expect((await shown({ text })).slice(1)).toEqual(titles);
});

test("days divide at local midnight, and a jump starts from its day", async () => {
  await add(1, at(1, 23, 59));
  await add(2, at(2, 0));
  await add(3, at(5, 8));
  await add(4, at(5, 9));
  expect(await shown({}, 3)).toEqual(["Day 5", "Book 4", "Book 3", "Day 2", "Book 2"]);
  expect(await shown({ dayMs: +at(2, 0) })).toEqual(["Day 2", "Book 2", "Day 1", "Book 1"]);
  expect(await readHistoryDays(db, { text: "", filter: null })).toEqual([
    { startMs: +at(5, 0), scans: 2 },
    { startMs: +at(2, 0), scans: 1 },
    { startMs: +at(1, 0), scans: 1 },
  ]);
});

test("a bulk check is one row until it is unfolded, filtered or searched", async () => {
  await add(1, at(1, 9));
  await add(2, at(1, 10), "Emma", { source: "bulk", verdict: "buy" });
  await add(3, at(1, 10), "Dracula", { source: "bulk" });
  await add(4, at(1, 11));
  expect(await shown()).toEqual(["Day 1", "Book 4", "Bulk of 2", "Book 1"]);
  expect(await shown({ filter: "buy", openBulks: [+at(1, 10)] })).toEqual([
    "Day 1",
    "Bulk of 1",
    "Emma",
  ]);
  expect(await shown({ text: "drac" })).toEqual(["Day 1", "Dracula"]);
});

test("the filters tell NO DATA from unsent, and a deleted scan is in none", async () => {
  await add(1, at(1, 9), "None", { state: "failed", failure: "no-data", verdict: null });
  await add(2, at(1, 10), "Failed", { state: "failed", failure: "not-sent", verdict: null });
  await add(3, at(1, 11), "Queued", { state: "queued", verdict: "buy" });
  await setHidden(db, [await add(4, at(1, 12), "Deleted", { state: "queued" })]);
  expect(await shown({ filter: "no-data" })).toEqual(["Day 1", "None"]);
  expect(await shown({ filter: "unsent" })).toEqual(["Day 1", "Queued", "Failed"]);
});

test("the tally counts each book once, by its latest verdict, and no pasted list", async () => {
  await add(1, at(1, 9), "Twice", { verdict: "buy", profit: 900 });
  await add(1, at(1, 10), "Twice", { verdict: "buy", profit: 800 });
  await add(1, at(1, 11), "Waiting", { state: "queued", verdict: null, profit: null });
  await add(2, at(1, 9), "No longer", { verdict: "buy", profit: 700 });
  await add(2, at(1, 10), "No longer");
  await add(3, at(1, 12), "Pasted", { source: "bulk", verdict: "buy", profit: 600 });
  await add(4, at(2, 0), "Tomorrow", { verdict: "buy", profit: 500 });
  expect(await tallyOf(db, +at(1, 0), +at(2, 0))).toEqual({ books: 2, buys: 1, profit: 800 });
});
