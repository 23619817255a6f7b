import assert from "node:assert/strict";
import { test } from "node:test";
import { parseTypedNumber, parseTypedWhole } from "./typed-number";

test("reads numbers as people type them", () => {
  const typed = [
    "1,000,000",
    "$5",
    " $ 5.5 ",
    "15 %",
    "4,50",
    ".99",
    "5.",
    "250k",
    "1.1M",
    "1 000",
  ];
  assert.deepEqual(
    typed.map(parseTypedNumber),
    [1_000_000, 5, 5.5, 15, 4.5, 0.99, 5, 250_000, 1_100_000, 1000],
  );
  assert.equal(parseTypedNumber("-$2"), -2);
});

test("refuses what it would have to guess", () => {
  for (const typed of [
    "",
    "$",
    "five",
    "250.000",
    "1,00,0",
    "0,500",
    "1e3",
    "1 5",
    "1.2.3",
    "5\n6",
  ]) {
    assert.equal(parseTypedNumber(typed), null, typed);
  }
});

test("a whole number takes no decimal mark without a k or M", () => {
  const typed = [
    "100,000",
    "1.5M",
    "1,5m",
    " 250k",
    "7",
    "100,00",
    "100.00",
    "100,",
    "$5",
    "1.2345k",
  ];
  assert.deepEqual(typed.map(parseTypedWhole), [
    100_000,
    1_500_000,
    1_500_000,
    250_000,
    7,
    ...Array(5).fill(null),
  ]);
});
