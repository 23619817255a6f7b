import type { Cents } from "../money";

interface Weighed {
  /** What the line should cost, such as its copies at the shop's price. */
  weight: number;
  quantity: number;
}

/**
 * Splits a total over lines in proportion to their weights, or by copies when nothing has a weight.
 * Each line gets its share rounded down, and the cents left over go to the largest remainders.
 */
export function spreadTotal(total: Cents, lines: readonly Weighed[]): Cents[] {
  const isWeighed = lines.some(({ weight }) => weight > 0);
  // A total times a weight can pass 2^53.
  const weights = lines.map(({ weight, quantity }) => BigInt(isWeighed ? weight : quantity));
  const whole = weights.reduce((sum, weight) => sum + weight, BigInt(0));
  const shares = weights.map((weight) => ({
    cents: Number((BigInt(total) * weight) / whole),
    remainder: Number((BigInt(total) * weight) % whole),
  }));
  const leftOver = shares.reduce((left, { cents }) => left - cents, total);
  const neediest = [...shares].sort((a, b) => b.remainder - a.remainder);
  for (const share of neediest.slice(0, leftOver)) share.cents += 1;
  return shares.map(({ cents }) => cents);
}
