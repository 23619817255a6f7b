import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  MAX_CENTS,
  MAX_COPIES,
  MAX_TRIP_BOOKS,
  sumCents,
  tallyLine,
  thinnestFirst,
  tillOf,
} from "..";
import { holds } from "../testing/arbitraries";
import { pileLineWith, tripWith } from "../testing/purchase-builders";

const amount = fc.oneof(fc.nat(500), fc.nat(MAX_CENTS));
const anyPrices = fc.record({
  bookCost: fc.option(amount),
  hardcoverCost: fc.option(amount),
  bagPrice: fc.option(amount, { freq: 2 }),
});
const anyLine = fc
  .record({
    quantity: fc.oneof(fc.constant(1), fc.integer({ min: 1, max: MAX_COPIES })),
    hardcover: fc.boolean(),
    ticked: fc.boolean(),
  })
  .map(pileLineWith);
const anyPile = fc.array(anyLine, { maxLength: 40 }).map((lines) => [pileLineWith(), ...lines]);

const costsOf = (...args: Parameters<typeof tillOf>) =>
  tillOf(...args).lines.map(({ cost }) => cost);

test("spread costs are whole cents that always sum to the receipt", () => {
  holds(anyPile, anyPrices, amount, (pile, prices, receipt) => {
    const costs = costsOf(pile, prices, receipt);
    assert.equal(sumCents(costs), receipt);
    assert.ok(costs.every((cost) => Number.isInteger(cost) && cost >= 0));
  });
});

test("in a bag, no line is as much as a cent from its even share", () => {
  holds(anyPile, amount, (pile, bagPrice) => {
    const { lines, copies } = tillOf(pile, tripWith({ bagPrice }));
    for (const { cost, line } of lines) {
      assert.ok(Math.abs(cost * copies - bagPrice * line.quantity) < copies);
    }
  });
});

test("the largest trip at the largest total still sums", () => {
  const pile = Array.from({ length: MAX_TRIP_BOOKS }, (_, n) =>
    pileLineWith({ quantity: MAX_COPIES - (n % 7), hardcover: n % 3 === 0 }),
  );
  const prices = tripWith({ bookCost: MAX_CENTS - 1, hardcoverCost: MAX_CENTS });
  assert.equal(sumCents(costsOf(pile, prices, MAX_CENTS - 3)), MAX_CENTS - 3);
});

test("tax and discounts are shared in proportion to the shop's prices", () => {
  const pile = [pileLineWith({ hardcover: true }), pileLineWith({ quantity: 2 }), pileLineWith()];
  const prices = tripWith({ bookCost: 100, hardcoverCost: 300 });
  assert.deepEqual(costsOf(pile, prices), [300, 200, 100]);
  assert.deepEqual(costsOf(pile, prices, 650), [325, 217, 108]);
  assert.deepEqual(costsOf(pile, tripWith({ bookCost: 0 }), 1000), [250, 500, 250]);
});

test("a book goes back once its share would make it a REJECT", () => {
  const pile = [920, 3000, null].map((proceeds) => pileLineWith({ proceeds }));
  const goingBack = (receipt: number) =>
    tillOf(pile, tripWith(), receipt).lines.map(({ goesBack }) => goesBack);
  assert.deepEqual(goingBack(3 * 495), [false, false, false]);
  assert.deepEqual(goingBack(3 * 496), [true, false, false]);
});

test("the thinnest books come first, ticked or not, and one with no price last", () => {
  const pile = [null, 3000, 920].map((proceeds) =>
    pileLineWith({ proceeds, ticked: proceeds !== 920 }),
  );
  assert.deepEqual(thinnestFirst(pile, tripWith()), [pile[2], pile[1], pile[0]]);
});

test("the tally counts ticked copies, their cost and their profit", () => {
  const pile = [pileLineWith({ quantity: 12, proceeds: 1340 }), pileLineWith({ ticked: false })];
  assert.equal(tallyLine(tillOf(pile, tripWith({ bookCost: 150 }))), "12 books · $18 · +$143");
  assert.equal(tallyLine(tillOf(pile, tripWith({ bagPrice: 550 }))), "12 books · $5.50 · +$155");
  assert.equal(tallyLine(tillOf([], tripWith({ bagPrice: 550 }))), "0 books · $0 · $0");
});
