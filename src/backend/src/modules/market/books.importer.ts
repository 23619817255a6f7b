import type { Book } from "@scanner/core";
import type { Clock } from "../../shared/context";
import { inBatches, readTable, RowError, storeEach, type Importer, type Row } from "../imports";
import { BOOK_COLUMNS } from "./formats/book-columns";
import { coverUrl } from "./formats/reading";
import { saveBooks } from "./store/save";

const BATCH_ROWS = 1000;

const COLUMNS = {
  isbn: BOOK_COLUMNS.isbn,
  title: { ...BOOK_COLUMNS.title, required: "detail" },
  author: { ...BOOK_COLUMNS.author, required: "detail" },
  imageUrl: { ...BOOK_COLUMNS.imageUrl, required: "detail" },
};

function readBook(row: Row<typeof COLUMNS>): Book {
  const isbn13 = row.need("isbn");
  const written = row.get("imageUrl");
  const imageUrl = coverUrl(written);
  if (written && !imageUrl) row.remark("Covers left out because their address isn't https");
  const book = {
    isbn13,
    title: row.get("title") || null,
    author: row.get("author") || null,
    imageUrl,
  };
  if (book.title ?? book.author ?? imageUrl) return book;
  throw new RowError("has no title, no author and no https cover");
}

export const createBooksImporter =
  (clock: Clock): Importer =>
  (job) =>
    storeEach(inBatches(readTable(job, COLUMNS, readBook), BATCH_ROWS), async (batch) => {
      const books = batch.map(({ value }) => value);
      job.report.count(await job.write((tx) => saveBooks(tx, books, clock())));
    });
