import { upgradeSnapshot, type MarketSnapshot } from "@scanner/core";

/** A figure's place in this list is its bit in stored rows, so new ones go at the end. */
export const FIGURES = [
  "salesRank",
  "buyBox",
  "newOffers",
  "usedOffers",
  "ladder",
  "usedOfferCount",
  "fbaCount",
  "fbmCount",
  "avg90",
  "avg180",
  "avg365",
  "averagesOf",
  "avgRank90",
  "rankDrops",
  "weightGrams",
  "fbaFee",
  "binding",
  "publisher",
  "asin",
] as const satisfies readonly (keyof MarketSnapshot)[];

export type Figure = (typeof FIGURES)[number];

/** When each figure was last seen. One that no source has ever had a place for is left out. */
export type SeenAt = Partial<Record<Figure, string>>;

export interface DatedSnapshot {
  snapshot: MarketSnapshot;
  seenAt: SeenAt;
}

/** Release 1.0.0 replaced a snapshot whole, and knew the figures up to `rankDrops`. */
const FIRST_RELEASE_BITS = 2 ** (FIGURES.indexOf("rankDrops") + 1) - 1;

/** Each date once, with a bit for every figure seen then. Nearly every row has a single date. */
export function packSeenAt(seenAt: SeenAt): Record<string, number> {
  const packed: Record<string, number> = {};
  FIGURES.forEach((figure, bit) => {
    const date = seenAt[figure];
    if (date) packed[date] = (packed[date] ?? 0) | (1 << bit);
  });
  return packed;
}

export function unpackSeenAt(packed: Record<string, number> | null, fetchedAt: string): SeenAt {
  const seenAt: SeenAt = {};
  for (const [date, bits] of Object.entries(packed ?? { [fetchedAt]: FIRST_RELEASE_BITS })) {
    FIGURES.forEach((figure, bit) => {
      if (bits & (1 << bit)) seenAt[figure] = date;
    });
  }
  return seenAt;
}

/** Unknown figures are left out, to keep rows short. */
export function writeStoredSnapshot(snapshot: MarketSnapshot): string {
  const { isbn13, fetchedAt, source } = snapshot;
  const stored: Record<string, unknown> = { isbn13, fetchedAt, source };
  for (const name of FIGURES) if (snapshot[name] !== null) stored[name] = snapshot[name];
  return JSON.stringify(stored);
}

/** With null for each figure that the row leaves out. */
export const readStoredSnapshot = upgradeSnapshot;
