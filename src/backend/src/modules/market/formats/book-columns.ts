import { cells, type Columns } from "../../imports";

export const BOOK_COLUMNS = {
  isbn: { headers: ["isbn", "isbn13", "isbn10", "ean"], cell: cells.isbn, required: true },
  title: { headers: ["title"], cell: cells.text },
  author: { headers: ["author", "authors"], cell: cells.text },
  imageUrl: { headers: ["image_url"], cell: cells.text },
} satisfies Columns;
