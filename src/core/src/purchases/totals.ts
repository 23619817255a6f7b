import { format } from "date-fns/format";
import { parseISO } from "date-fns/parseISO";
import type { Purchase, Trip } from "../api/purchases";
import { formatCount } from "../format";
import type { Cents } from "../money";
import { expectedProfit } from "./till";
import { shopKey } from "./trips";

export interface Totals {
  trips: number;
  copies: number;
  spend: Cents;
  /** A book with no known price counts its cost and nothing else. */
  profit: Cents;
  miles: number;
}

/** Some trips and purchases. A purchase may have no trip, and a trip no purchase. */
export interface Records {
  trips: readonly Trip[];
  purchases: readonly Purchase[];
}

export const NO_SHOP = "No shop";

export const yearOf = ({ date }: { date: string }): number => Number(date.slice(0, 4));

export function totalsOf({ trips, purchases }: Records): Totals {
  const totals = { trips: trips.length, copies: 0, spend: 0, profit: 0, miles: 0 };
  for (const purchase of purchases) {
    totals.copies += purchase.quantity;
    totals.spend += purchase.cost;
    totals.profit += expectedProfit(purchase, purchase.cost) ?? -purchase.cost;
  }
  totals.miles = trips.reduce((sum, { miles }) => sum + Math.round((miles ?? 0) * 100), 0) / 100;
  return totals;
}

function groupBy<Key>(records: Records, keyOf: (record: Trip | Purchase) => Key) {
  const groups = new Map<Key, { trips: Trip[]; purchases: Purchase[] }>();
  function groupOf(record: Trip | Purchase) {
    const key = keyOf(record);
    const group = groups.get(key) ?? { trips: [], purchases: [] };
    groups.set(key, group);
    return group;
  }
  for (const trip of records.trips) groupOf(trip).trips.push(trip);
  for (const purchase of records.purchases) groupOf(purchase).purchases.push(purchase);
  return [...groups];
}

/** Newest first. */
export const byYear = (records: Records): (Records & { year: number })[] =>
  groupBy(records, yearOf)
    .map(([year, group]) => ({ year, ...group }))
    .sort((a, b) => b.year - a.year);

/** The shop that pays best comes first. */
export const totalsByShop = (records: Records): (Totals & { shop: string })[] =>
  groupBy(records, ({ shop }) => shopKey(shop ?? ""))
    .map(([, group]) => ({
      shop: (group.trips[0] ?? group.purchases[0])?.shop ?? NO_SHOP,
      ...totalsOf(group),
    }))
    .sort((a, b) => b.profit - a.profit);

/** `Jan 3`, or `Jan 3, 2026` in another year than today's. */
export const formatLedgerDate = (date: string, today: Date): string =>
  format(parseISO(date), yearOf({ date }) === today.getFullYear() ? "MMM d" : "MMM d, yyyy");

/** `You bought 2 on Jan 3`, from one book's purchases, newest first. */
export function boughtLine(purchases: readonly Purchase[], today: Date): string | null {
  const date = purchases[0]?.date;
  if (!date) return null;
  const copiesIn = (some: readonly Purchase[]) => totalsOf({ trips: [], purchases: some }).copies;
  const latest = copiesIn(purchases.filter((purchase) => purchase.date === date));
  const all = copiesIn(purchases);
  const line = `You bought ${formatCount(latest)} on ${formatLedgerDate(date, today)}`;
  return all > latest ? `${line}, ${formatCount(all)} in all` : line;
}
