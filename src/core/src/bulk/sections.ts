import { entriesOfCell, invalidBecause, isFilled, type Entry } from "./entries";
import { entriesOfLine } from "./free-text";
import type { Row } from "./rows";
import { isHeading, tableOf, type Table } from "./table";

type Reading = { ok: true; entries: (Entry & { line: number })[] } | { ok: false; message: string };

const LINE_BREAK = /\r\n|[\n\r\v\f\u0085\u2028\u2029]/;

const booksOf = (entries: Entry[]) =>
  entries.flatMap(({ reading }) => (reading.ok ? reading.isbn13 : []));

/** A cell may list several ISBNs, or only a placeholder. */
function entriesIn(cell: string): Entry[] {
  if (!isFilled(cell)) return [];
  const whole = entriesOfCell(cell, true);
  const parts = /[,;|\n]/.test(cell) ? cell.split("\n").flatMap(entriesOfLine) : [];
  const isList = parts.every(({ reading }) => !reading.ok || !reading.padded);
  return isList && booksOf(parts).length > booksOf(whole).length ? parts : whole;
}

/** What a row's ISBN columns say together, and whether two of them name books. */
function readRow({ line, cells }: Row, { isbnColumns }: Table) {
  // A line added under a table has no columns.
  const texts = cells.length === 1 ? cells : isbnColumns.map(({ index }) => cells[index] ?? "");
  const filled = texts.map(entriesIn).filter((entries) => entries.length > 0);
  const naming = filled.filter((entries) => booksOf(entries).length > 0);
  const [first = [], ...rest] = naming.map(booksOf);
  const disagrees = rest.some((books) => !books.some((book) => first.includes(book)));
  const refused = (parts: string[], hint: string): Entry[] => [
    { input: parts.filter(isFilled).join(" "), reading: invalidBecause(hint) },
  ];

  const isWhole = (entries: Entry[]) =>
    entries.some(({ reading }) => reading.ok && !reading.padded);
  const entries = disagrees
    ? refused(texts, "This row's ISBN columns name different books")
    : (naming.find(isWhole) ??
      naming[0] ??
      filled[0] ??
      refused(cells, "This row's ISBN column is empty"));
  return { line, entries, compared: rest.length > 0, disagrees };
}

function readTable(table: Table): Reading {
  const rows = table.rows.map((row) => readRow(row, table));
  const clashes = rows.filter(({ disagrees }) => disagrees);
  if (clashes[0] && 2 * clashes.length > rows.filter(({ compared }) => compared).length) {
    const names = table.isbnColumns.map(({ name }) => name).join(" and ");
    return {
      ok: false,
      message: `Columns ${names} both hold ISBNs, and name different books from line ${clashes[0].line} on. Paste only the one that you mean`,
    };
  }
  const entries = rows.flatMap((row) => row.entries.map((entry) => ({ ...entry, line: row.line })));
  return { ok: true, entries };
}

function readSection(lines: string[], firstLine: number): Reading {
  const table = tableOf(lines, firstLine);
  if (table) return readTable(table);
  const entries = lines.flatMap((text, index) =>
    isHeading(text) ? [] : entriesOfLine(text).map((it) => ({ ...it, line: firstLine + index })),
  );
  return { ok: true, entries };
}

/** Each heading starts a section, which is a table or else free text: pastes can follow each other. */
export function readSections(text: string): Reading {
  const lines = text.split(LINE_BREAK);
  const headings = lines.flatMap((line, index) => (isHeading(line) ? index : []));
  const [firstHeading] = headings;
  // A report's title lies above its heading.
  const skipsTop = firstHeading !== undefined && !lines.slice(0, firstHeading).some(holdsIsbnLike);
  const starts = skipsTop ? headings : [0, ...headings];

  const sections = starts.map((start, at) =>
    readSection(lines.slice(start, starts[at + 1]), start + 1),
  );
  const entries = sections.flatMap((section) => (section.ok ? section.entries : []));
  return sections.find(({ ok }) => !ok) ?? { ok: true, entries };
}

const holdsIsbnLike = (line: string) =>
  /\d{7}|E\+12/i.test(line) || booksOf(entriesOfLine(line)).length > 0;
