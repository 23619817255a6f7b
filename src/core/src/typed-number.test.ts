import assert from "node:assert/strict";
import { test } from "node:test";
import { parseTypedNumber } from "./typed-number";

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
