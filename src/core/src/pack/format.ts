import type { Pack, PackPiece } from "../api/pack";
import { withCheckDigit, type Isbn13 } from "../isbn/isbn";

/** Raise it when an app that reads this format would misread the files. */
export const PACK_FORMAT = 1;

export const PACK_PARTS = ["prices", "titles"] as const;
export type PackPart = (typeof PACK_PARTS)[number];
export type PackLayer = "base" | "update";

/** An ISBN without what every ISBN shares, or what its other digits give. Keys sort as ISBNs do. */
export type BookKey = number;

const FIRST_BODY = 978e9;

export const keyOf = (isbn13: Isbn13): BookKey => Number(isbn13.slice(0, 12)) - FIRST_BODY;
export const isbnOf = (key: BookKey): Isbn13 => withCheckDigit(String(FIRST_BODY + key));

/** One SQLite file of a pack. */
export interface PackFile {
  name: string;
  part: string;
  layer: string;
  pieces: PackPiece[];
}

/** The files of a pack, each update before its base, which is the order to read them in. */
export function filesOf({ files: pieces }: Pick<Pack, "files">): PackFile[] {
  const files = new Map<string, PackFile>();
  for (const piece of pieces) {
    const { file: name, part, layer } = piece;
    const file = files.get(name) ?? { name, part, layer, pieces: [] };
    file.pieces.push(piece);
    files.set(name, file);
  }
  const order = (file: PackFile) => Number(file.layer === "base");
  return [...files.values()].sort((a, b) => order(a) - order(b));
}

export const downloadBytes = (pieces: readonly PackPiece[]): number =>
  pieces.reduce((sum, piece) => sum + piece.bytes, 0);

export const storedBytes = (pieces: readonly PackPiece[]): number =>
  pieces.reduce((sum, piece) => sum + piece.unpackedBytes, 0);

/** An open file of a pack, on any SQLite library. */
export interface PackLayerReader {
  all<Row>(sql: string, params: (string | number)[]): Promise<Row[]>;
}
