import { MAX_CENTS, type Cents } from "../money";

const stepAt = (price: Cents): Cents => (price < 2000 ? 50 : price < 10_000 ? 100 : 500);

/** The next round price above: by 50 cents under $20, by $1 under $100, then by $5. */
export function priceAbove(price: Cents): Cents {
  const step = stepAt(price);
  return Math.min((Math.floor(price / step) + 1) * step, MAX_CENTS);
}

/** The next round price below, or the same price when there is none above zero. */
export function priceBelow(price: Cents): Cents {
  const step = stepAt(price - 1);
  return (Math.ceil(price / step) - 1) * step || price;
}
