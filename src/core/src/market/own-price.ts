import type { MarketSnapshot, OwnPrice } from "../api/market";
import type { Isbn13 } from "../isbn/isbn";
import { blankSnapshot } from "./snapshot";

/**
 * What a scan is judged on when the scout typed the figures. Of the data that we hold it takes only
 * what describes the book, since no guard should overrule a price that the scout has just seen.
 */
export function ownSnapshot(
  isbn13: Isbn13,
  { price, rank }: OwnPrice,
  typedAt: string,
  held: MarketSnapshot | null,
): MarketSnapshot {
  const blank = blankSnapshot(isbn13, typedAt, "own");
  const { weightGrams, fbaFee, binding, publisher, asin } = held ?? blank;
  return {
    ...blank,
    ladder: "lowest-only",
    buyBox: price,
    salesRank: rank,
    weightGrams,
    fbaFee,
    binding,
    publisher,
    asin,
  };
}
