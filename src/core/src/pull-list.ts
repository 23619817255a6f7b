import { z } from "zod";
import type { BuybackOffer } from "./api/buyback";
import { isbn13, uuid } from "./api/fields";
import type { ShelfMatch, ShelfScan } from "./api/shelf";
import type { Isbn13 } from "./isbn";
import type { Cents } from "./money";

/** The barcode of one pulled copy, which the pull list had under `listed`. */
export const confirmationSchema = z.object({ listed: isbn13, isbn13, scanId: uuid });
export type Confirmation = z.output<typeof confirmationSchema>;

/** The copies of a matched title that have one ISBN, or that are yet to be confirmed. */
export interface Pull {
  /** As marked on the photo. */
  number: number;
  listed: ShelfMatch;
  isbn13: Isbn13;
  copies: number;
  /** Null until a barcode confirms them. */
  scanId: string | null;
}

/** In the shelf's order. A title's confirmed copies come before the rest of them. */
export function pullsOf(
  { matches, spines }: ShelfScan,
  confirmed: readonly Confirmation[],
): Pull[] {
  return matches.flatMap((listed, index) => {
    const { isbn13 } = listed.book;
    const known = confirmed.filter((copy) => copy.listed === isbn13);
    const unknown = spines.filter((spine) => spine.isbn13 === isbn13).length - known.length;
    const editions = [...new Map(known.map((copy) => [copy.isbn13, copy.scanId]))].map(
      ([isbn13, scanId]) => ({
        isbn13,
        scanId,
        copies: known.filter((copy) => copy.isbn13 === isbn13).length,
      }),
    );
    return [...editions, { isbn13, scanId: null, copies: unknown }]
      .filter(({ copies }) => copies > 0)
      .map((edition) => ({ number: index + 1, listed, ...edition }));
  });
}

/** What we would pay for them all, up to the copies of each book that we take. */
export function offeredFor(
  pulls: readonly { copies: number; offer: BuybackOffer | null }[],
): Cents {
  const taken = new Map<Isbn13, number>();
  let total = 0;
  for (const { copies, offer } of pulls) {
    if (!offer) continue;
    const before = taken.get(offer.isbn13) ?? 0;
    const more = Math.min(copies, offer.maxCopies - before);
    taken.set(offer.isbn13, before + more);
    total += more * offer.amount;
  }
  return total;
}
