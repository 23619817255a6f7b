import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/settings";
import { CAUTIONS, type Caution } from "../api/trace";
import { averagesOf, known, lowestPrice } from "../market/snapshot";
import type { Cents } from "../money";
import { dropsTooFar, minimumFor, profitAt } from "./profit";

const MIN_RANK_DROPS_A_YEAR = 6;

export const averageRankIsOverCeiling = (snapshot: MarketSnapshot, triggers: Triggers): boolean =>
  (known(snapshot.avgRank90) ?? 0) > triggers.rankCeiling;

/** A shorter period is held to the same yearly rate. */
const rankRarelyDrops = ({ rankDrops }: MarketSnapshot) =>
  rankDrops !== null && rankDrops.count * 365 < MIN_RANK_DROPS_A_YEAR * rankDrops.days;

function hasCheaperCopies(snapshot: MarketSnapshot, triggers: Triggers): boolean {
  const buyBox = known(snapshot.buyBox);
  const lowest = lowestPrice(snapshot.usedOffers);
  if (buyBox === null || lowest === null) return false;
  const meetsMinimum = (price: Cents) =>
    profitAt(price, triggers) >= minimumFor(snapshot, triggers);
  return lowest * 2 < buyBox || (meetsMinimum(buyBox) && !meetsMinimum(lowest));
}

/** What a scout should know before buying at `price`. Cautions never change a verdict. */
export function cautionsFor(
  snapshot: MarketSnapshot,
  triggers: Triggers,
  price: Cents | null,
): Caution[] {
  const [average] = averagesOf(snapshot);
  const comparable = price !== null && average !== undefined;
  const applies: Record<Caution, boolean> = {
    "no-rank": known(snapshot.salesRank) === null && price !== null,
    "sells-rarely": averageRankIsOverCeiling(snapshot, triggers) || rankRarelyDrops(snapshot),
    "cheaper-copies": hasCheaperCopies(snapshot, triggers),
    "far-above-average": comparable && price > 2 * average.price,
    "far-below-average":
      comparable && average.days !== 90 && dropsTooFar(price, average.price, triggers),
  };
  return CAUTIONS.filter((caution) => applies[caution]);
}
