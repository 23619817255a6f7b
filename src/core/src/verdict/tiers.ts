import { formatCount } from "../format";
import type { Cents } from "../money";

export interface RankTier {
  rankFrom: number;
  rankTo: number;
  minProfit: Cents;
}

export const MAX_TIERS = 50;

export const TYPICAL_TIERS: readonly RankTier[] = [
  { rankFrom: 0, rankTo: 250_000, minProfit: 300 },
  { rankFrom: 250_001, rankTo: 900_000, minProfit: 500 },
  { rankFrom: 900_001, rankTo: 2_100_000, minProfit: 800 },
  { rankFrom: 2_100_001, rankTo: 3_000_000, minProfit: 1500 },
];

type RankRange = Pick<RankTier, "rankFrom" | "rankTo">;

/** `0–250,000` */
export const formatRankRange = ({ rankFrom, rankTo }: RankRange): string =>
  `${formatCount(rankFrom)}–${formatCount(rankTo)}`;

/** Both ends belong to a tier. A missing rank is in none. */
export const tierFor = (rank: number | null, tiers: readonly RankTier[]): RankTier | null =>
  (rank !== null && tiers.find((tier) => tier.rankFrom <= rank && rank <= tier.rankTo)) || null;

const isReversed = (tier: RankRange) => tier.rankFrom > tier.rankTo;

/** What is wrong with each faulty row. Both rows of an overlap are named. Null is an unreadable row. */
export function tierFaults(
  tiers: readonly (RankRange | null)[],
): { index: number; message: string }[] {
  return tiers.flatMap((tier, index) => {
    if (!tier) return [];
    if (isReversed(tier)) return { index, message: "From rank must not be above To rank" };
    const other = tiers.find(
      (candidate, at) =>
        at !== index &&
        candidate !== null &&
        !isReversed(candidate) &&
        candidate.rankFrom <= tier.rankTo &&
        tier.rankFrom <= candidate.rankTo,
    );
    return other ? { index, message: `Overlaps the tier ${formatRankRange(other)}` } : [];
  });
}

/** The ceiling is tried first, so the part of a tier above it has no effect. */
export function tierCeilingNote({ rankFrom, rankTo }: RankRange, ceiling: number): string | null {
  if (rankTo <= ceiling) return null;
  return rankFrom > ceiling
    ? `Never used: it is above your rank ceiling of ${formatCount(ceiling)}`
    : `Used only up to your rank ceiling of ${formatCount(ceiling)}`;
}
