import { renameSync } from "node:fs";
import {
  BOOKS_PER_BLOCK,
  decodeTitles,
  encodeBlock,
  encodeTitles,
  indexedWords,
  indexIdOf,
  isSameApartFromDate,
  openBlock,
  priceRowOf,
  PRICES_SCHEMA,
  TIERS,
  TITLES_PER_BLOCK,
  TITLES_SCHEMA,
  type BookKey,
  type KeyedPriceRow,
  type PriceBlock,
  type PriceRow,
  type TitleRow,
} from "@scanner/core";
import type { Database } from "node-sqlite3-wasm";
import { createDraft } from "./sqlite";

/** Takes rows in the order of their keys. */
export interface FileWriter<Row> {
  add(key: BookKey, row: Row): void;
  /** In an update, for a book that is the same as in the base. True if that took a row. */
  confirm?(key: BookKey, row: Row, before: Row): boolean;
  /** Leaves the finished file at its path. */
  finish(): void;
}

/** How one part of the pack is written and read back. */
export interface PartFormat<Row> {
  write(path: string): FileWriter<Row>;
  read(database: Database): Iterable<[BookKey, Row]>;
  isSame(a: Row, b: Row): boolean;
  /** What an update holds for a book that has changed, or with null, has gone. */
  inUpdate(row: Row | null): Row;
}

function* rowsOf<Row>(database: Database, sql: string): Generator<Row> {
  const statement = database.prepare(sql);
  try {
    yield* statement.iterate() as Iterable<Row>;
  } finally {
    statement.finalize();
  }
}

export const pricesFormat: PartFormat<PriceRow> = {
  write(path) {
    const database = createDraft(path, PRICES_SCHEMA);
    const waiting: KeyedPriceRow[] = [];
    const insertDate = database.prepare("INSERT INTO dates VALUES (?, ?)");
    let runMinute: number | null = null;
    function writeBlock() {
      const { first_key, figures, bindings } = encodeBlock(waiting.splice(0));
      database.run("INSERT INTO blocks VALUES (?, ?, ?)", [first_key, figures, bindings]);
    }
    return {
      add(key, row) {
        if (waiting.push([key, row]) === BOOKS_PER_BLOCK) writeBlock();
      },
      confirm(key, { seenMinute }, before) {
        if (seenMinute === null || seenMinute === (runMinute ?? before.seenMinute)) return false;
        runMinute = seenMinute === before.seenMinute ? null : seenMinute;
        insertDate.run([key, runMinute]);
        return true;
      },
      finish() {
        if (waiting.length > 0) writeBlock();
        insertDate.finalize();
        database.exec("COMMIT");
        database.close();
      },
    };
  },
  *read(database) {
    for (const block of rowsOf<PriceBlock>(database, "SELECT * FROM blocks ORDER BY first_key")) {
      yield* openBlock(block).all();
    }
  },
  isSame: isSameApartFromDate,
  inUpdate: (row) => row ?? priceRowOf(null, null),
};

export type Names = Omit<TitleRow, "key">;

const INDEX_BUFFER_BYTES = 16 * 2 ** 20;

function* titlesIn(database: Database): Generator<TitleRow> {
  for (const block of rowsOf<Record<string, unknown>>(
    database,
    "SELECT * FROM titles ORDER BY number",
  )) {
    yield* decodeTitles(block);
  }
}

/** FTS5 is quick only when ids ascend, so the table is read once for each tier. */
function indexWords(database: Database): void {
  database.exec(`INSERT INTO words (words, rank) VALUES ('hashsize', ${INDEX_BUFFER_BYTES})`);
  const insert = database.prepare("INSERT INTO words (rowid, text) VALUES (?, ?)");
  for (let tier = 0; tier < TIERS; tier++) {
    let place = 0;
    for (const row of titlesIn(database)) {
      if (row.tier === tier) insert.run([indexIdOf(place, tier), indexedWords(row).join(" ")]);
      place++;
    }
  }
  insert.finalize();
  database.exec("INSERT INTO words (words) VALUES ('optimize')");
}

export const titlesFormat: PartFormat<Names> = {
  write(path) {
    const draft = `${path}.draft`;
    const database = createDraft(draft, TITLES_SCHEMA);
    const insert = database.prepare("INSERT INTO titles VALUES (?, ?, ?, ?, ?, ?, ?)");
    const waiting: TitleRow[] = [];
    let blocks = 0;
    const writeBlock = () => insert.run([blocks++, ...encodeTitles(waiting.splice(0))]);
    return {
      add(key, row) {
        if (waiting.push({ ...row, key }) === TITLES_PER_BLOCK) writeBlock();
      },
      finish() {
        if (waiting.length > 0) writeBlock();
        insert.finalize();
        indexWords(database);
        database.exec("COMMIT");
        // Merging the index left its earlier pieces behind as free pages.
        database.run("VACUUM INTO ?", [`${draft}.packed`]);
        database.close();
        renameSync(`${draft}.packed`, path);
      },
    };
  },
  *read(database) {
    for (const row of titlesIn(database)) {
      yield [row.key, row];
    }
  },
  isSame: (a, b) => a.title === b.title && a.author === b.author && a.publisher === b.publisher,
  // With its own tier, a row would change, and be downloaded again, whenever its rank moved.
  inUpdate: (row) => ({ title: null, author: null, publisher: null, ...row, tier: 1 }),
};
