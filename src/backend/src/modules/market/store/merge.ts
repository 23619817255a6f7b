import { blankSnapshot, readIsbn, type Book, type MarketSnapshot, type Offer } from "@scanner/core";
import {
  FIGURES,
  type DatedSnapshot,
  type Figure,
  type SeenAt,
} from "../../../shared/database/stored-snapshot";
import type { MarketUpdate } from "./update";

const earliest = (a: string | undefined, b: string | undefined) => (!a || (b && b < a) ? b : a);
const latest = (a: string | undefined, b: string | undefined) => (!a || (b && b > a) ? b : a);

export const lastSeen = ({ seenAt }: DatedSnapshot): string =>
  Object.values(seenAt).reduce(latest, undefined) ?? "";

/** When the used price was seen, or seen to be missing. */
export function usedPriceSeenAt({ snapshot, seenAt }: DatedSnapshot): string | undefined {
  if (snapshot.buyBox !== null) return seenAt.buyBox;
  if (snapshot.usedOffers.length > 0) return seenAt.usedOffers;
  return latest(seenAt.buyBox, seenAt.usedOffers);
}

/** A snapshot is as old as the oldest price that it shows. */
function fetchedAtOf(market: DatedSnapshot): string {
  const { snapshot, seenAt } = market;
  const dates = [
    usedPriceSeenAt(market),
    snapshot.usedOffers[0] && seenAt.usedOffers,
    snapshot.newOffers[0] && seenAt.newOffers,
  ];
  return dates.reduce(earliest) ?? lastSeen(market);
}

/** Counts kept from an earlier day give way to newer figures that contradict them. */
function dropOutdatedCounts(snapshot: MarketSnapshot, seenAt: SeenAt): void {
  const isOlder = (kept: Figure, than: Figure) => (seenAt[kept] ?? "") < (seenAt[than] ?? "");
  const listed = snapshot.usedOffers.length;
  if (isOlder("usedOfferCount", "usedOffers") && (snapshot.usedOfferCount ?? listed) < listed) {
    snapshot.usedOfferCount = null;
  }
  const split = (snapshot.fbaCount ?? 0) + (snapshot.fbmCount ?? 0);
  const isWrong =
    (isOlder("fbaCount", "usedOfferCount") && split !== (snapshot.usedOfferCount ?? split)) ||
    (isOlder("fbaCount", "usedOffers") && split < listed);
  if (isWrong) Object.assign(snapshot, { fbaCount: null, fbmCount: null });
}

const keepsAny = (ladder: unknown, stored: unknown) =>
  Array.isArray(ladder) && (stored as Offer[]).some((offer) => ladder.includes(offer));

/** Takes each figure that the update has a place for, unless the stored one is newer. */
export function overlay(stored: DatedSnapshot | null, update: MarketUpdate): DatedSnapshot {
  const before: MarketSnapshot = stored?.snapshot ?? {
    ...blankSnapshot(update.book.isbn13, update.seenAt, update.source),
    // Until a source lists offers, an empty ladder mustn't read as "there are none".
    ladder: "lowest-only",
  };
  const figures = update.figuresOver(before);
  const market = { snapshot: { ...before }, seenAt: { ...stored?.seenAt } };
  const { snapshot, seenAt } = market;
  for (const name of FIGURES) {
    const value = figures[name];
    if (value === undefined || update.seenAt < (seenAt[name] ?? "")) continue;
    (snapshot as Record<Figure, unknown>)[name] = value;
    if (!keepsAny(value, before[name])) seenAt[name] = update.seenAt;
  }
  if (stored) dropOutdatedCounts(snapshot, seenAt);
  snapshot.fetchedAt = fetchedAtOf(market);
  if (snapshot.fetchedAt === update.seenAt) snapshot.source = update.source;
  return market;
}

/** With no rank and no price a book is rejected as "no market", so a source has to have said both. */
export function canBeJudged(market: DatedSnapshot): boolean {
  const { salesRank, buyBox, usedOffers, newOffers } = market.snapshot;
  const saysNone = market.seenAt.salesRank && usedPriceSeenAt(market);
  return Boolean(salesRank ?? buyBox ?? usedOffers[0] ?? newOffers[0] ?? saysNone);
}

function isOwnListing({ asin, isbn13 }: MarketSnapshot): boolean {
  const reading = readIsbn(asin ?? "");
  return reading.ok && reading.isbn13 === isbn13;
}

/** Both name their listing, and not the same one. */
export const areRivals = (a: MarketSnapshot, b: MarketSnapshot): boolean =>
  Boolean(a.asin && b.asin && a.asin !== b.asin);

/** Which of two listings stands for a book. The last steps only keep the order of rows out of it. */
export function outranks(a: MarketSnapshot, b: MarketSnapshot): boolean {
  const lead =
    Number(isOwnListing(a)) - Number(isOwnListing(b)) ||
    (b.salesRank ?? Infinity) - (a.salesRank ?? Infinity) ||
    a.usedOffers.length - b.usedOffers.length;
  return lead === 0 ? `${a.asin}` < `${b.asin}` : lead > 0;
}

/** `first`'s details where it has them. A blank erases nothing. */
export const mergeBooks = (first: Book, second: Book | null): Book => ({
  isbn13: first.isbn13,
  title: first.title ?? second?.title ?? null,
  author: first.author ?? second?.author ?? null,
  imageUrl: first.imageUrl ?? second?.imageUrl ?? null,
});
