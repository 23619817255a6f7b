import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import type { MarketSnapshot } from "../api/market";
import { withCheckDigit } from "../isbn/isbn";
import { anySnapshot, anyTriggers, holds } from "../testing/arbitraries";
import { judge } from "../verdict/judge";
import { isbnOf, keyOf } from "./format";
import { encodeBlock, openBlock, type KeyedPriceRow } from "./price-block";
import { offerOfRow, priceRowOf, snapshotOfRow } from "./price-row";

const KEY_SPAN = 2e9;
const maybe = <T>(value: fc.Arbitrary<T>) => fc.option(value, { freq: 3 });
const anyOffers = fc.array(
  fc.record({
    price: fc.oneof(fc.nat(3), fc.nat(6000), fc.nat(100_000_000)),
    condition: fc.constant(null),
    fulfilment: fc.constant(null),
    byMarketplace: fc.boolean(),
  }),
  { maxLength: 5 },
);

/** Also unsorted and unpriced offers, and counts that disagree with the ladder. */
const anyAwkwardSnapshot: fc.Arbitrary<MarketSnapshot> = fc.oneof(
  anySnapshot,
  fc
    .tuple(
      anySnapshot,
      fc.record({
        usedOffers: anyOffers,
        newOffers: anyOffers,
        usedOfferCount: maybe(fc.nat(3)),
        fbaCount: maybe(fc.nat(2)),
        fbmCount: maybe(fc.nat(2)),
      }),
      fc.constantFrom({}, { avg90: null, avg180: null, avg365: null }),
    )
    .map((parts) => Object.assign({}, ...parts)),
);

function throughPack(snapshot: MarketSnapshot): MarketSnapshot {
  const stored = openBlock(encodeBlock([[7, priceRowOf(snapshot, null)]])).find(7);
  return snapshotOfRow(snapshot.isbn13, stored!, snapshot.publisher)!;
}

test("the pack's row gives the verdict, profit, trace and cautions of its snapshot", () => {
  holds(anyAwkwardSnapshot, anyTriggers, (snapshot: MarketSnapshot, triggers: any) => {
    const title = "Biology, with access code";
    for (const each of [triggers, { ...triggers, rankCeiling: 5_000_000, minProfit: 0 }]) {
      assert.deepEqual(judge(throughPack(snapshot), each, title), judge(snapshot, each, title));
    }
  });
});

test("a block gives back every row as it was", () => {
  const anyOffer = fc.record({
    amount: fc.nat(100_000_000),
    expiresAt: fc.constantFrom(null, "2999-12-31T23:59:00.000Z"),
    maxCopies: fc.nat(2_147_483_647),
  });
  const anyRows = fc.uniqueArray(
    fc.tuple(fc.nat(KEY_SPAN - 1), maybe(anyAwkwardSnapshot), maybe(anyOffer)),
    { selector: ([key]) => key, maxLength: 6 },
  );
  holds(anyRows, (given: any[]) => {
    const rows = given
      .map(([key, snapshot, offer]): KeyedPriceRow => [key, priceRowOf(snapshot, offer)])
      .sort(([a], [b]) => a - b);
    assert.deepEqual(openBlock(encodeBlock(rows)).all(), rows);
  });
});

test("a block that is cut short is refused", () => {
  const block = encodeBlock([[7, priceRowOf(null, null)]]);
  assert.throws(() => openBlock({ ...block, figures: block.figures.slice(0, -1) }), /cut short/);
});

test("keys cover the first ISBN and the last", () => {
  for (const isbn13 of ["978000000000", "979999999999"].map(withCheckDigit)) {
    assert.equal(isbnOf(keyOf(isbn13)), isbn13);
    assert.ok(keyOf(isbn13) >= 0 && keyOf(isbn13) < KEY_SPAN);
  }
});

test("an offer ends when its demand does, however old the pack is", () => {
  const offer = { amount: 120, expiresAt: "2027-02-01T00:00:00.000Z", maxCopies: 2 };
  const row = priceRowOf(null, offer);
  assert.deepEqual(offerOfRow(row, new Date("2027-01-31T23:59:59Z")), offer);
  assert.equal(offerOfRow(row, new Date(offer.expiresAt)), null);
});
