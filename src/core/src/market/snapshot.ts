import type { MarketSnapshot, Offer } from "../api/market";
import type { Isbn13 } from "../isbn/isbn";
import type { Cents } from "../money";

/** A snapshot younger than this is reused; an older one is refreshed, or shown with its age. */
export const SNAPSHOT_FRESH_MS = 6 * 3_600_000;

export const snapshotAgeMs = (snapshot: Pick<MarketSnapshot, "fetchedAt">, now: Date): number =>
  now.getTime() - Date.parse(snapshot.fetchedAt);

export const isFresh = (snapshot: Pick<MarketSnapshot, "fetchedAt">, now: Date): boolean =>
  snapshotAgeMs(snapshot, now) < SNAPSHOT_FRESH_MS;

const figuresOf = ({ fetchedAt, source, ...figures }: MarketSnapshot) =>
  JSON.stringify(figures, (_, value: unknown) =>
    value?.constructor === Object ? Object.entries(value).sort() : value,
  );

/** Dates can't tell: two imports can bear one date, and a later date can bring nothing new. */
export const haveSameFigures = (a: MarketSnapshot, b: MarketSnapshot): boolean =>
  figuresOf(a) === figuresOf(b);

/** Sources write a missing rank, price or average as zero or a negative number. */
export const known = (value: number | null | undefined): number | null =>
  value !== null && value !== undefined && value > 0 ? value : null;

export function lowestPrice(offers: readonly Offer[]): Cents | null {
  const prices = offers.map((offer) => offer.price).filter((price) => price > 0);
  return prices.length > 0 ? Math.min(...prices) : null;
}

/** The averages that the snapshot has, nearest period first. */
export function averagesOf(snapshot: MarketSnapshot): { days: number; price: Cents }[] {
  return [
    { days: 90, price: snapshot.avg90 },
    { days: 180, price: snapshot.avg180 },
    { days: 365, price: snapshot.avg365 },
  ].flatMap(({ days, price }) => (price !== null && price > 0 ? { days, price } : []));
}

/** Only then does an offer that isn't in a ladder not exist, short of the ladder's length limit. */
export const listsEveryOffer = ({ ladder }: MarketSnapshot): boolean => ladder === "offers";

/** Each drop in rank is roughly one sale. */
export const yearlySales = ({ rankDrops }: MarketSnapshot): number | null =>
  rankDrops && rankDrops.days > 0 ? (rankDrops.count * 365) / rankDrops.days : null;

/** A snapshot that knows nothing, to spread known values over. */
export function blankSnapshot(
  isbn13: Isbn13,
  fetchedAt: string,
  source: MarketSnapshot["source"],
): MarketSnapshot {
  return {
    isbn13,
    fetchedAt,
    source,
    salesRank: null,
    buyBox: null,
    newOffers: [],
    usedOffers: [],
    ladder: "offers",
    usedOfferCount: null,
    fbaCount: null,
    fbmCount: null,
    avg90: null,
    avg180: null,
    avg365: null,
    averagesOf: null,
    avgRank90: null,
    rankDrops: null,
    weightGrams: null,
    fbaFee: null,
    binding: null,
    publisher: null,
    asin: null,
  };
}

/** A snapshot that any release stored, with the figures added since as unknown. */
export const upgradeSnapshot = (stored: MarketSnapshot): MarketSnapshot => ({
  ...blankSnapshot(stored.isbn13, stored.fetchedAt, stored.source),
  ...stored,
});
