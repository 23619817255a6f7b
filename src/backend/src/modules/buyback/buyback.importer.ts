import { formatMoney, type Isbn13 } from "@scanner/core";
import type { Clock } from "../../shared/context";
import {
  DEFAULT_MAX_COPIES,
  upsertDemand,
  type Demand,
} from "../../shared/database/repositories/buyback.repository";
import { usersHolding } from "../../shared/database/repositories/cart.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import {
  cells,
  ImportReport,
  inBatches,
  readTable,
  RowError,
  type Columns,
  type Importer,
  type Lined,
  type Moment,
  type Row,
} from "../imports";
import { repeatedIsbns } from "./repeated-isbns";

const BATCH_ROWS = 1000;

const HALVED =
  "Lowered by over half. Offers already made keep the old amount; to end them, import 0 and then the new amount";

const COLUMNS = {
  isbn: { headers: ["isbn", "isbn13", "isbn10", "ean"], cell: cells.isbn, required: true },
  amount: { headers: ["amount", "offer", "buyback price"], cell: cells.money, required: true },
  title: { headers: ["title"], cell: cells.text },
  author: { headers: ["author"], cell: cells.text },
  expires: { headers: ["expires", "expires at", "expiry", "expiration"], cell: cells.moment },
  maxCopies: { headers: ["max_copies", "max quantity", "max qty"], cell: cells.count },
} as const satisfies Columns;

/** A date without a time includes that whole day. */
const endOf = ({ date, instant, hasTime }: Moment) => (hasTime ? instant : `${date}T23:59:59.999Z`);

/** An empty cell means no end, or the usual limit. A column that isn't there changes nothing. */
function readDemand(row: Row<typeof COLUMNS>): Demand {
  const isbn13 = row.need("isbn");
  const amount = row.need("amount");
  const maxCopies = row.get("maxCopies");
  if (maxCopies === 0 && amount > 0) {
    throw new RowError("max_copies is 0. To stop buying a book, set its amount to 0");
  }
  const expires = row.get("expires");
  return {
    isbn13,
    amount,
    title: row.get("title"),
    author: row.get("author"),
    ...(row.has("expires") && { expiresAt: expires && endOf(expires) }),
    // A limit of 0 beside a withdrawal would outlive it, and refuse every copy once it is relisted.
    ...(row.has("maxCopies") && maxCopies !== 0 && { maxCopies: maxCopies ?? DEFAULT_MAX_COPIES }),
  };
}

/** The last of one book's rows if they agree on its amount. Otherwise each is reported. */
function settle(rows: Lined<Demand>[], report: ImportReport): Demand[] {
  const last = rows.at(-1);
  const rival = rows.find(({ value }) => value.amount !== last?.value.amount);
  if (!last || !rival) {
    report.count({ unchanged: rows.length - 1 });
    report.remark("Repeats of a book at the same amount; its last row counts", rows.length - 1);
    return rows.slice(-1).map(({ value }) => value);
  }
  for (const { line, value } of rows) {
    const other = value.amount === last.value.amount ? rival : last;
    report.skip(
      line,
      `${value.isbn13} has two amounts: ${formatMoney(value.amount)} here and ${formatMoney(other.value.amount)} on line ${other.line}. Keep one`,
    );
  }
  return [];
}

/** Passes on the books that occur once, and holds the others back until all their rows are in. */
async function* oneRowPerBook(
  chunks: AsyncIterable<Lined<Demand>[]>,
  repeated: ReadonlySet<Isbn13>,
  report: ImportReport,
): AsyncGenerator<Demand[]> {
  const held = new Map([...repeated].map((isbn) => [isbn, [] as Lined<Demand>[]]));
  for await (const chunk of chunks) {
    for (const row of chunk) held.get(row.value.isbn13)?.push(row);
    yield chunk.map(({ value }) => value).filter(({ isbn13 }) => !repeated.has(isbn13));
  }
  for (const rows of held.values()) yield settle(rows, report);
}

/** Reads the file twice, so that no amount is stored that a later row contradicts. */
export function createBuybackImporter(clock: Clock): Importer {
  return async ({ file, options, report, write }) => {
    const rowsTo = (listener: ImportReport) =>
      readTable({ file, options, report: listener }, COLUMNS, readDemand);

    const repeated = await repeatedIsbns(rowsTo(new ImportReport(() => report.progress(0))));
    const books = oneRowPerBook(rowsTo(report), repeated, report);
    for await (const batch of inBatches(books, BATCH_ROWS)) {
      const { added, updated, halved, pastEnd } = await write(async (tx) => {
        const changes = await upsertDemand(tx, batch, clock());
        await bumpVersion(tx, await usersHolding(tx, changes.cutShort), "cart");
        return changes;
      });
      report.count({ added, updated, unchanged: batch.length - added - updated });
      report.remark("Withdrawn, with an amount of 0", batch.filter(({ amount }) => !amount).length);
      report.remark("Already expired", pastEnd);
      report.remark(HALVED, halved);
    }
  };
}
