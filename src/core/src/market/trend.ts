import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { formatAge } from "../format";
import type { Cents } from "../money";
import { listedPrice } from "../verdict/price";
import { dropPercent, lowestWithin } from "../verdict/profit";
import { percentBeside } from "../wording/figures";
import { averagesOf, isFresh, known, snapshotAgeMs, yearlySales } from "./snapshot";

export interface Period {
  days: number;
  average: Cents | null;
  /** The latest price against this average: `−9.6%`, `+4%`. */
  change: string | null;
}

export interface PriceTrend {
  /** Oldest first: 365, 180 and 90 days. */
  periods: Period[];
  /** The listed price, which no guard has touched. */
  latest: Cents | null;
  /** When it was seen: `Today`, `16 months ago`. */
  when: string;
  /** The lowest price that the scout's drop limit allows. */
  dropLimit: Cents | null;
  /** `Steady`, `Down 22%`; null when there is nothing to compare. */
  word: string | null;
  sentence: string;
}

/** Changes smaller than this many percent count as steady. */
const STEADY_PCT = 10;

function describe(
  snapshot: MarketSnapshot,
  latest: Cents | null,
  ago: string | null,
  limit: number,
): Pick<PriceTrend, "word" | "sentence"> {
  const averages = averagesOf(snapshot);
  const [nearest] = averages;
  const subject = ago ? `${ago} the listed price was` : "today's listed price is";
  if (!nearest || latest === null) {
    const sentence = nearest
      ? "This data has no used price; the averages show what copies have asked."
      : "This data has no averages, so there is no telling whether the price will hold.";
    return { word: null, sentence };
  }

  const drops = averages.map(({ days, price }) => ({ days, drop: dropPercent(latest, price) }));
  const moved = drops.find(({ drop }) => Math.abs(drop) >= STEADY_PCT);
  if (!moved) {
    const scope = drops.length > 1 ? "every average" : `its ${nearest.days}-day average`;
    return {
      word: "Steady",
      sentence: `Steady: ${subject} within ${STEADY_PCT}% of ${scope}.`,
    };
  }
  const change = percentBeside(Math.abs(moved.drop), limit);
  const against = `${change} ${moved.drop > 0 ? "under" : "over"} its ${moved.days}-day average`;
  if (moved.days !== nearest.days) {
    const steady = ago ? "Steady then" : "Steady lately";
    return {
      word: steady,
      sentence: `${steady}, though ${subject} ${against}.`,
    };
  }
  return moved.drop > 0
    ? { word: `Down ${change}`, sentence: `Down: ${subject} ${against}.` }
    : {
        word: `Up ${change}`,
        sentence: `Up: ${subject} ${against}${ago ? "" : ", and may not hold"}.`,
      };
}

export function priceTrend(snapshot: MarketSnapshot, triggers: Triggers, now: Date): PriceTrend {
  const latest = listedPrice(snapshot);
  const ago = isFresh(snapshot, now) ? null : `${formatAge(snapshotAgeMs(snapshot, now))} ago`;
  const periodOf = (days: number, value: Cents | null): Period => {
    const average = known(value);
    if (average === null || latest === null) return { days, average, change: null };
    const drop = dropPercent(latest, average);
    const sign = drop > 0 ? "−" : drop < 0 ? "+" : "";
    return { days, average, change: sign + percentBeside(Math.abs(drop), triggers.maxDropPct) };
  };
  const avg90 = known(snapshot.avg90);
  return {
    periods: [periodOf(365, snapshot.avg365), periodOf(180, snapshot.avg180), periodOf(90, avg90)],
    latest,
    when: ago ?? "Today",
    dropLimit: avg90 === null ? null : lowestWithin(avg90, triggers.maxDropPct),
    ...describe(snapshot, latest, ago, triggers.maxDropPct),
  };
}

/** Roughly how often it sells, from its rank drops: `12 a month`, `3 a year`. */
export function salesPace(snapshot: MarketSnapshot): string | null {
  const sales = yearlySales(snapshot);
  if (sales === null) return null;
  if (sales === 0) return "None seen";
  const yearly = Math.max(Math.round(sales), 1);
  return yearly >= 24 ? `${Math.round(yearly / 12)} a month` : `${yearly} a year`;
}
