import fc from "fast-check";
import { PRICE_BASES, SHIPPING_CHOICES } from "..";
import { offer, snapshotWith } from "./builders";

const price = fc.oneof(fc.integer({ min: 1, max: 6000 }), fc.integer({ min: 1, max: 2_000_000 }));
const rank = fc.integer({ min: 1, max: 5_000_000 });
const percent = fc.integer({ min: 0, max: 10_000 }).map((basisPoints) => basisPoints / 100);
const maybe = (value) => fc.option(value, { freq: 4 });
const offers = fc.array(
  fc.tuple(price, fc.nat(5)).map(([each, n]) => offer(each, n === 0 && { byMarketplace: true })),
  { maxLength: 4 },
);

export const anyPrice = price;

export const anySnapshot = fc
  .record({
    salesRank: maybe(rank),
    buyBox: maybe(price),
    usedOffers: offers,
    newOffers: offers,
    avg90: maybe(price),
    avg180: maybe(price),
    avg365: maybe(price),
    avgRank90: maybe(rank),
    rankDrops: maybe(fc.record({ days: fc.constantFrom(30, 365), count: fc.nat(40) })),
    weightGrams: maybe(fc.integer({ min: 1, max: 5000 })),
    fbaFee: maybe(fc.integer({ min: 1, max: 1200 })),
    binding: fc.constantFrom(null, "Hardcover", "Paperback"),
  })
  .map(snapshotWith);

export const anyTriggers = fc.record({
  minProfit: fc.nat(2000),
  rankCeiling: fc.oneof(rank, fc.constant(5_000_000)),
  maxDropPct: percent,
  borderlineBandPct: percent,
  feePct: fc.oneof(percent, fc.constant(15)),
  fixedFee: fc.nat(300),
  shipCost: fc.nat(800),
  bookCost: fc.nat(500),
  tiers: fc.array(fc.record({ rankFrom: fc.constant(0), rankTo: rank, minProfit: fc.nat(2000) }), {
    maxLength: 1,
  }),
  priceBasis: fc.constantFrom(...PRICE_BASES),
  shipping: fc.constantFrom(...SHIPPING_CHOICES),
  inboundPerLb: fc.nat(100),
  mailFirstLb: fc.nat(600),
  mailExtraLb: fc.nat(100),
  hardcoverCost: maybe(fc.nat(800)),
  minSalesPerYear: fc.constantFrom(0, 0, 6, 30),
  watchWords: fc.constantFrom([], ["hardcover"]),
});

export const holds = (...args) => fc.assert(fc.property(...args), { seed: 20, numRuns: 1000 });
