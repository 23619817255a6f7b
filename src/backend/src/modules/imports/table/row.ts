import { RowError } from "../faults";
import type { CellContext } from "./cells";
import type { Column, Columns, Header } from "./header";
import type { Notation } from "./notation";

type ValueOf<C> = C extends Column<infer T> ? T : never;

const EMPTY = /^(?:[-–—]{0,2}|#?n\/a)$/i;
/** What databases and scripts write for a missing figure. As a title, "None" is a title. */
const EMPTY_FIGURE = /^(?:null|none|nan?|\\N|\$\s*-)$/i;
const INVISIBLE_EDGES = /^[\s\p{Cf}]+|[\s\p{Cf}]+$/gu;
const PLAIN_EDGES = /^[!-~](?:.*[!-~])?$/;
const SHOWN_LENGTH = 40;

export const trimCell = (cell: string): string =>
  cell === "" || PLAIN_EDGES.test(cell) ? cell : cell.trim().replace(INVISIBLE_EDGES, "");

/** A value as messages show it: quoted, short, and with control characters escaped. */
export const quoted = (value: string): string =>
  JSON.stringify(value.length > SHOWN_LENGTH ? `${value.slice(0, SHOWN_LENGTH)}…` : value);

/** One row of a table. A cell is read, and can be refused, only when it is asked for. */
export class Row<C extends Columns> implements CellContext {
  readonly remarks: string[] = [];

  constructor(
    readonly line: number,
    private readonly cells: readonly string[],
    private readonly header: Header,
    readonly notation: Notation,
  ) {}

  readonly remark = (phrase: string): void => void this.remarks.push(phrase);

  /** Whether the file has this column and the row reaches it, empty or not. */
  has(key: keyof C & string): boolean {
    return (this.header.positions.get(key) ?? Infinity) < this.cells.length;
  }

  /** Null when the cell is empty or the file lacks the column. */
  get<Key extends keyof C & string>(key: Key): ValueOf<C[Key]> | null {
    const position = this.header.positions.get(key);
    const cell = this.header.columns[key]?.cell;
    if (position === undefined || !cell) return null;

    const text = trimCell(this.cells[position] ?? "");
    if (text.length <= 4 && (EMPTY.test(text) || (cell.shows && EMPTY_FIGURE.test(text)))) {
      return null;
    }
    try {
      return cell.read(text, this) as ValueOf<C[Key]>;
    } catch (error) {
      if (!(error instanceof RowError)) throw error;
      throw new RowError(`${this.nameOf(key)} ${quoted(text)} ${error.message}`);
    }
  }

  /** Skips the row when the cell is empty. */
  need<Key extends keyof C & string>(key: Key): NonNullable<ValueOf<C[Key]>> {
    const value = this.get(key);
    if (value === null || value === undefined) throw new RowError(`${this.nameOf(key)} is empty`);
    return value;
  }

  private nameOf(key: string): string {
    const written = this.header.cells[this.header.positions.get(key) ?? -1];
    return written?.trim() ?? this.header.columns[key]?.headers[0] ?? key;
  }
}
