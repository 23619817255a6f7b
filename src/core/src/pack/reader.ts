import type { Book, MarketSnapshot } from "../api/market";
import type { FoundBook } from "../api/pack";
import type { Isbn13 } from "../isbn/isbn";
import { isFresh } from "../market/snapshot";
import { isbnOf, keyOf, type BookKey, type PackLayerReader, type PackPart } from "./format";
import { openBlock, type PriceBlock } from "./price-block";
import { offerOfRow, snapshotOfRow, type ListedOffer, type PriceRow } from "./price-row";
import { searchTitles } from "./search";
import { readTitles, type TitleRow } from "./titles";

/** The open files of one pack, each part's update first. A part that wasn't downloaded has none. */
export type OpenPack = Record<PackPart, readonly PackLayerReader[]>;

export interface PackEntry {
  book: Book | null;
  snapshot: MarketSnapshot | null;
  offer: ListedOffer | null;
}

const covering = (table: string) =>
  `FROM ${table} WHERE first_key <= ?1 ORDER BY first_key DESC LIMIT 1`;

/** One query for each file, all at once: each round trip to SQLite's thread can cost a frame. */
const PRICES_SQL = `
  SELECT (SELECT minute ${covering("dates")}) AS seenAgain, block.*
  FROM (SELECT 1) LEFT JOIN (SELECT * ${covering("blocks")}) AS block`;

type PricesAnswer = { seenAgain: number | null } & (PriceBlock | { first_key: null });

async function findPrices({ prices }: OpenPack, key: BookKey): Promise<PriceRow | undefined> {
  const answers = await Promise.all(
    prices.map((layer) => layer.all<PricesAnswer>(PRICES_SQL, [key])),
  );
  let seenAgain: number | null = null;
  for (const answer of answers.flat()) {
    const row = answer.first_key === null ? undefined : openBlock(answer).find(key);
    if (row)
      return row.seenMinute === null ? row : { ...row, seenMinute: seenAgain ?? row.seenMinute };
    ({ seenAgain } = answer);
  }
  return undefined;
}

async function findTitle({ titles }: OpenPack, key: BookKey): Promise<TitleRow | undefined> {
  return (await Promise.all(titles.map((layer) => readTitles(layer, [key])))).flat()[0];
}

const bookOf = ({ key, title, author }: TitleRow): Book => ({
  isbn13: isbnOf(key),
  title,
  author,
  imageUrl: null,
});

export async function lookUpInPack(pack: OpenPack, isbn13: Isbn13, now: Date): Promise<PackEntry> {
  const key = keyOf(isbn13);
  const [prices, named] = await Promise.all([findPrices(pack, key), findTitle(pack, key)]);
  return {
    book: (named?.title ?? named?.author) ? bookOf(named) : null,
    snapshot: prices ? snapshotOfRow(isbn13, prices, named?.publisher ?? null) : null,
    offer: prices ? offerOfRow(prices, now) : null,
  };
}

export async function findInPack(pack: OpenPack, text: string): Promise<FoundBook[]> {
  const rows = await searchTitles(pack.titles, text);
  return Promise.all(
    rows.map(async (row) => {
      const book = bookOf(row);
      const prices = await findPrices(pack, row.key);
      return {
        ...book,
        snapshot: prices ? snapshotOfRow(book.isbn13, prices, row.publisher) : null,
      };
    }),
  );
}

/** How long the server may take to better an old row, before the pack answers. */
const SERVER_HEAD_START_MS = 400;

/** A server with no feed knows no more than its pack, so there is nothing to wait for. */
export const serverHeadStartMs = (snapshot: MarketSnapshot, hasFeed: boolean, now: Date): number =>
  hasFeed && !isFresh(snapshot, now) ? SERVER_HEAD_START_MS : 0;
