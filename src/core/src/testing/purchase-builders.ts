import { withCheckDigit, type PileLine, type Purchase, type Trip } from "..";

export const BOUGHT_AT = "2027-01-03T15:00:00.000Z";

export const nthIsbn = (n: number) => withCheckDigit(String(978_100_000_000 + n));

const FROM_SCAN = { scanId: null, title: null, asin: null, listPrice: 2000, proceeds: 920 };

export const tripWith = (values: Partial<Trip> = {}): Trip => ({
  id: "trip",
  shop: "Goodwill",
  saleId: null,
  startedAt: BOUGHT_AT,
  endedAt: null,
  date: "2027-01-03",
  miles: null,
  bookCost: 100,
  hardcoverCost: null,
  bagPrice: null,
  ...values,
});

export const pileLineWith = (values: Partial<PileLine> = {}): PileLine => ({
  ...FROM_SCAN,
  tripId: "trip",
  isbn13: nthIsbn(1),
  addedAt: BOUGHT_AT,
  hardcover: false,
  leastProfit: 425,
  quantity: 1,
  condition: "Good",
  ticked: true,
  ...values,
});

export const purchaseWith = (values: Partial<Purchase> = {}): Purchase => ({
  ...FROM_SCAN,
  id: "purchase",
  isbn13: nthIsbn(1),
  boughtAt: BOUGHT_AT,
  date: "2027-01-03",
  quantity: 1,
  cost: 100,
  condition: "Good",
  tripId: null,
  shop: "Goodwill",
  ...values,
});
