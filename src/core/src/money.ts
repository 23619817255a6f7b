/** A whole number of US cents. Dollars exist only on the wire and on screen. */
export type Cents = number;

/** $1,000,000. Keeps every product of an amount and a percentage exact, and inside a SQL integer. */
export const MAX_CENTS: Cents = 100_000_000;

/** 100% in hundredths of a percent, the unit in which percentages are whole numbers. */
export const WHOLE_BASIS_POINTS = 10_000;

export const toCents = (dollars: number): Cents => Math.round(dollars * 100);

export const toDollars = (cents: Cents): number => cents / 100;

export const toBasisPoints = (percent: number): number => Math.round(percent * 100);

export const hasAtMostTwoDecimals = (value: number): boolean =>
  Math.round(value * 100) / 100 === value;

/** Rounded half up to a cent: 15% of $24.50 is $3.68. */
export const percentOf = (amount: Cents, percent: number): Cents =>
  Math.floor((amount * toBasisPoints(percent) + WHOLE_BASIS_POINTS / 2) / WHOLE_BASIS_POINTS);

export const sumCents = (amounts: readonly Cents[]): Cents =>
  amounts.reduce((sum, amount) => sum + amount, 0);
