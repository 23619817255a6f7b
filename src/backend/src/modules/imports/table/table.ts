import { FileError, RowError } from "../faults";
import type { ImportInput, Lined } from "../importer";
import { dateOrderShownBy } from "./dates";
import { findHeader, missingColumns, positionsIn, type Columns, type Header } from "./header";
import { combine, MAX_FIGURE_LENGTH, Notation, type Habits } from "./notation";
import { decimalMarkShownBy } from "./numbers";
import { readRecords, type CsvRecord } from "./records";
import { Row, trimCell } from "./row";

/**
 * Turns a row into a value, throws a RowError to skip it with a cause, or returns null to leave
 * it out quietly. It may be called twice for a row, so it changes nothing but `row.remark`.
 */
export type RowReader<C extends Columns, T> = (row: Row<C>) => T | null;

const MAX_FOOTER_ROWS = 10;

/** The good rows of a CSV file, a chunk at a time. Bad ones go to the report. */
export async function* readTable<C extends Columns, T>(
  input: ImportInput,
  columns: C,
  read: RowReader<C, T>,
): AsyncGenerator<Lined<T>[]> {
  yield* readRows(input, await findHeader(input.file, [columns]), read);
}

/** `readTable` for an importer that has found the header itself, to choose between layouts. */
export async function* readRows<C extends Columns, T>(
  input: ImportInput,
  header: Header,
  read: RowReader<C, T>,
): AsyncGenerator<Lined<T>[]> {
  const { file, report } = input;
  const notation = new Notation(input.options);
  const endsMidLine = !/[\r\n]/.test(await file.tail(1));
  /** Lines of prose are a footer if the file ends with them, and bad rows if it goes on. */
  const prose: Lined<string>[] = [];
  const reportProse = (keep: number) => {
    for (const { line, value } of prose.splice(0, prose.length - keep)) report.skip(line, value);
  };

  function attempt(record: CsvRecord, mayBeCut: boolean) {
    const row = new Row<C>(record.line, record.cells, header, notation);
    try {
      checkShape(record, header, mayBeCut);
      return { value: read(row), remarks: row.remarks };
    } catch (error) {
      if (error instanceof RowError) return { value: error, remarks: [] };
      throw error;
    }
  }

  for await (const { records, share, isLast } of readRecords(file, header.delimiter)) {
    const values: Lined<T>[] = [];
    for (const record of records) {
      const { line, cells } = record;
      if (line <= header.line || cells.every((cell) => cell.trim() === "")) continue;
      const mayBeCut = endsMidLine && isLast && record === records.at(-1);

      let { value, remarks } = attempt(record, mayBeCut);
      if (notation.needsSurvey) {
        notation.learn(await survey(input, header, share));
        ({ value, remarks } = attempt(record, mayBeCut));
      }
      for (const phrase of remarks) report.remark(phrase);

      if (!(value instanceof RowError)) {
        if (prose.length > 0) reportProse(0);
        if (value !== null) values.push({ line, value });
      } else if (isProse(cells)) {
        prose.push({ line, value: value.message });
        reportProse(MAX_FOOTER_ROWS);
      } else if (!repeatsHeader(record, header)) {
        reportProse(0);
        report.skip(line, value.message);
      }
    }
    yield values;
    await report.progress(share);
  }
}

/** Refuses rows whose cells may stand under the wrong headers, or hold half a number. */
function checkShape({ cells, line, lastLine }: CsvRecord, header: Header, mayBeCut: boolean): void {
  if (lastLine > line && cells.some((cell) => cell.startsWith('"') && /[\r\n]/.test(cell))) {
    throw new RowError(`a quote opens here and runs on to line ${lastLine}. Close it`);
  }
  if (cells.length > header.cells.length) {
    throw new RowError(
      `has ${cells.length} cells, but the header has ${header.cells.length}. Put quotes around values that hold the separator`,
    );
  }
  if (mayBeCut && cells.length < header.cells.length) {
    throw new RowError("the file ends in the middle of this row, so it may have been cut off");
  }
}

function isProse(cells: readonly string[]): boolean {
  const filled = cells.filter((cell) => cell.trim() !== "");
  return filled.length === 1 && /\p{L}{3}/u.test(filled[0] ?? "");
}

/** Joined exports repeat their header. Under a different one, every value would be misread. */
function repeatsHeader({ cells, line }: CsvRecord, header: Header): boolean {
  if (cells.some((cell) => /^[\d$]/.test(cell) && !/\p{L}/u.test(cell))) return false;
  const positions = positionsIn(cells, header.columns);
  if (missingColumns(positions, header.columns).length > 0) return false;
  if (JSON.stringify([...positions]) === JSON.stringify([...header.positions])) return true;
  throw new FileError(
    `Line ${line} starts a second table with other columns. Put each table in a file of its own.`,
  );
}

/** Looks through the whole file for how it writes numbers and dates. Most files never need it. */
async function survey(input: ImportInput, header: Header, shareRead: number): Promise<Habits> {
  const habits: Habits = { decimal: "none", dateOrder: "none" };
  const telling = [...header.positions].flatMap(([key, position]) => {
    const shows = header.columns[key]?.cell.shows;
    return shows ? { position, shows } : [];
  });
  for await (const { records } of readRecords(input.file, header.delimiter)) {
    for (const { cells, line } of records) {
      if (line <= header.line || cells.length > header.cells.length) continue;
      for (const { position, shows } of telling) {
        const text = trimCell(cells[position] ?? "");
        if (text.length > MAX_FIGURE_LENGTH) continue;
        if (shows === "decimal") habits.decimal = combine(habits.decimal, decimalMarkShownBy(text));
        else habits.dateOrder = combine(habits.dateOrder, dateOrderShownBy(text));
      }
    }
    await input.report.progress(shareRead);
  }
  return habits;
}
