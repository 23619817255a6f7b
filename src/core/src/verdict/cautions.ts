import type { MarketSnapshot } from "../api/market";
import type { Scan } from "../api/scans";
import { CAUTIONS, type Caution } from "../api/trace";
import type { Triggers } from "../api/triggers";
import { usedOfferTotal } from "../market/offer-counts";
import { averagesOf, known, lowestPrice } from "../market/snapshot";
import type { Cents } from "../money";
import { pricingOf, SPIKE_MULTIPLE, type Pricing } from "./price";
import { dropsTooFar, minimumFor, profitAt, sellsUnder } from "./profit";
import { watchMatches } from "./watch-list";

const MIN_RANK_DROPS_A_YEAR = 6;
const LONE_LISTING_OVER: Cents = 10_000;

const LOOK_CAUTIONS: readonly Caution[] = ["watch-list", "lone-listing", "no-rank", "sells-rarely"];
const UNKNOWN_TO_OLDER_APP: readonly Caution[] = ["watch-list", "lone-listing", "cheaper-new"];

/** Whether a caution is grave enough to take the phone out of the pocket for. */
export const isLookCaution = (caution: Caution): boolean => LOOK_CAUTIONS.includes(caution);

/** "BUY, but look". */
export const needsLook = ({ verdict, cautions }: Pick<Scan, "verdict" | "cautions">): boolean =>
  verdict === "buy" && cautions.some(isLookCaution);

export const averageRankIsOverCeiling = (snapshot: MarketSnapshot, triggers: Triggers): boolean =>
  (known(snapshot.avgRank90) ?? 0) > triggers.rankCeiling;

function hasCheaperCopies(price: Cents, snapshot: MarketSnapshot, triggers: Triggers): boolean {
  const lowest = lowestPrice(snapshot.usedOffers);
  if (lowest === null) return false;
  const meetsMinimum = (at: Cents) =>
    profitAt(at, snapshot, triggers) >= minimumFor(snapshot, triggers);
  return lowest * 2 < price || (meetsMinimum(price) && !meetsMinimum(lowest));
}

/** A price that new copies set, or that the scout found, rests on more than one seller's hopes. */
const isLoneListing = ({ price, cuts }: Pricing, snapshot: MarketSnapshot) =>
  price > LONE_LISTING_OVER &&
  snapshot.source !== "own" &&
  !cuts.some((cut) => cut.by === "new-copy") &&
  averagesOf(snapshot).length === 0 &&
  (usedOfferTotal(snapshot) ?? snapshot.usedOffers.length) <= 1;

function priceCautions(pricing: Pricing, snapshot: MarketSnapshot, triggers: Triggers) {
  const { price, listed } = pricing;
  const [average] = averagesOf(snapshot);
  return {
    "lone-listing": isLoneListing(pricing, snapshot),
    "no-rank": known(snapshot.salesRank) === null,
    "cheaper-new": (lowestPrice(snapshot.newOffers) ?? price) < price,
    "cheaper-copies": hasCheaperCopies(price, snapshot, triggers),
    "far-above-average": average && price > SPIKE_MULTIPLE * average.price,
    "far-below-average":
      average && average.days !== 90 && dropsTooFar(listed, average.price, triggers),
  };
}

/** What a scout should know before buying, weightiest first. Cautions never change a verdict. */
export function cautionsFor(
  snapshot: MarketSnapshot,
  triggers: Triggers,
  title: string | null,
): Caution[] {
  const pricing = pricingOf(snapshot, triggers);
  const applies: Partial<Record<Caution, boolean | undefined>> = {
    "watch-list": watchMatches(triggers.watchWords, snapshot, title).length > 0,
    "sells-rarely":
      averageRankIsOverCeiling(snapshot, triggers) || sellsUnder(MIN_RANK_DROPS_A_YEAR, snapshot),
    ...(pricing && priceCautions(pricing, snapshot, triggers)),
  };
  return CAUTIONS.filter(
    (caution) => applies[caution] && !(triggers.olderApp && UNKNOWN_TO_OLDER_APP.includes(caution)),
  );
}
