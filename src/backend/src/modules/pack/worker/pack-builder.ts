import {
  isEmptyRow,
  keyOf,
  priceRowOf,
  tierOf,
  upgradeSnapshot,
  type Cents,
  type Isbn13,
  type ListedOffer,
  type MarketSnapshot,
  type PackPart,
} from "@scanner/core";
import type {
  SourcePage,
  StoredPiece,
} from "../../../shared/database/repositories/pack.repository";
import { cutPieces } from "./cut-pieces";
import { startPart } from "./part-builder";
import { pricesFormat, titlesFormat } from "./parts";

export interface BuildOptions {
  /** An empty folder to work in. The pieces are left there. */
  directory: string;
  basePaths: Partial<Record<PackPart, string>>;
  withPrices: boolean;
  /** The demo's, which stand in for what its feed would say. */
  samples: MarketSnapshot[];
}

interface SourceBook {
  snapshot?: MarketSnapshot;
  title?: string | null;
  author?: string | null;
  offer?: ListedOffer;
}

/** In ISBN order. */
function booksOf(page: SourcePage): [Isbn13, SourceBook][] {
  const books = new Map<Isbn13, SourceBook>();
  const learn = (isbn13: Isbn13, facts: SourceBook) =>
    books.set(isbn13, Object.assign(books.get(isbn13) ?? {}, facts));

  for (const stored of JSON.parse(page.snapshots) as MarketSnapshot[]) {
    learn(stored.isbn13, { snapshot: upgradeSnapshot(stored) });
  }
  for (const [isbn13, title, author] of JSON.parse(page.books) as [Isbn13, string, string][]) {
    learn(isbn13, { title, author });
  }
  const offers = JSON.parse(page.offers) as [Isbn13, Cents, string | null, number][];
  for (const [isbn13, amount, expiresAt, maxCopies] of offers) {
    learn(isbn13, { offer: { amount, expiresAt, maxCopies } });
  }
  return [...books].sort(([a], [b]) => (a < b ? -1 : 1));
}

export function startPack({ directory, basePaths, withPrices, samples }: BuildOptions) {
  const optionsFor = (part: PackPart) => ({ part, directory, basePath: basePaths[part] });
  const prices = withPrices ? startPart(pricesFormat, optionsFor("prices")) : null;
  const titles = startPart(titlesFormat, optionsFor("titles"));
  const sampleOf = new Map(samples.map((sample) => [sample.isbn13, sample]));
  let books = 0;

  return {
    add(page: SourcePage): void {
      for (const [isbn13, { title = null, author = null, offer = null, ...rest }] of booksOf(
        page,
      )) {
        const key = keyOf(isbn13);
        const snapshot =
          rest.snapshot?.source === "file" || rest.snapshot?.source === "feed"
            ? rest.snapshot
            : (sampleOf.get(isbn13) ?? rest.snapshot ?? null);
        if (snapshot) books++;

        const row = priceRowOf(snapshot, offer);
        if (!isEmptyRow(row)) prices?.add(key, row);
        const publisher = snapshot?.publisher ?? null;
        if (title ?? author ?? publisher) {
          titles.add(key, { title, author, publisher, tier: tierOf(row.salesRank) });
        }
      }
    },

    /** How many books have prices, and the pieces of the files that are new. */
    async finish(): Promise<{ books: number; pieces: StoredPiece[] }> {
      const pieces: StoredPiece[] = [];
      for (const part of [prices, titles]) {
        const file = part?.finish();
        if (file) pieces.push(...(await cutPieces(file, directory)));
      }
      return { books, pieces };
    },
  };
}
