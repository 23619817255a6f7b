import type { PileLine, ShopPrices } from "../api/purchases";
import { countOf, formatMoney, formatProfit } from "../format";
import { MAX_CENTS, sumCents, type Cents } from "../money";
import { spreadTotal } from "./spread";
import { costsAtShop } from "./trips";

export interface TillLine {
  line: PileLine;
  /** The line's share of the total. */
  cost: Cents;
  /** Null when the book has no price. */
  profit: Cents | null;
  /** At this cost the scout's triggers would reject the book. */
  goesBack: boolean;
}

export interface Till {
  /** The ticked lines. */
  lines: TillLine[];
  copies: number;
  total: Cents;
  profit: Cents;
}

function shelfPriceOf({ hardcover, quantity }: PileLine, prices: ShopPrices): Cents {
  const { bookCost, hardcoverCost } = costsAtShop(prices);
  return quantity * ((hardcover ? hardcoverCost : null) ?? bookCost);
}

/** What the copies should bring in, less what they cost. */
export const expectedProfit = (
  { proceeds, quantity }: { proceeds: Cents | null; quantity: number },
  cost: Cents,
): Cents | null => (proceeds === null ? null : proceeds * quantity - cost);

/** The ticked books, priced by a receipt's total or, without one, by what the shop asks. */
export function tillOf(pile: readonly PileLine[], prices: ShopPrices, receipt?: Cents): Till {
  const ticked = pile.filter((line) => line.ticked);
  const weighed = ticked.map((line) => ({
    quantity: line.quantity,
    weight: shelfPriceOf(line, prices),
  }));
  const asked = prices.bagPrice ?? sumCents(weighed.map(({ weight }) => weight));
  const total = ticked.length > 0 ? (receipt ?? asked) : 0;
  const costs = spreadTotal(total, weighed);
  const lines = ticked.map((line, at): TillLine => {
    const cost = costs[at] ?? 0;
    const profit = expectedProfit(line, cost);
    const goesBack = profit !== null && profit < line.leastProfit * line.quantity;
    return { line, cost, profit, goesBack };
  });
  return {
    lines,
    copies: ticked.reduce((copies, { quantity }) => copies + quantity, 0),
    total,
    profit: sumCents(lines.map(({ profit, cost }) => profit ?? -cost)),
  };
}

/** Those that go back come first. Ticks play no part, so a row stays under the thumb. */
export function thinnestFirst(pile: readonly PileLine[], prices: ShopPrices): PileLine[] {
  const marginOf = (line: PileLine) =>
    (line.proceeds ?? MAX_CENTS) - line.leastProfit - shelfPriceOf(line, prices) / line.quantity;
  return [...pile].sort((a, b) => marginOf(a) - marginOf(b));
}

const withoutCents = (amount: string) => amount.replace(/\.00$/, "");

/** `12 books · $18 · +$143`. The cost is exact; the profit is a forecast, so whole dollars do. */
export const tallyLine = ({ copies, total, profit }: Till): string =>
  [
    countOf(copies, "book"),
    withoutCents(formatMoney(total)),
    withoutCents(formatProfit(Math.round(profit / 100) * 100)),
  ].join(" · ");
