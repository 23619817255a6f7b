import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import cases from "../testing/isbn-inputs.json";
import { readIsbn, readListedIsbn, withCheckDigit } from "./isbn";

const result = (reading) => (reading.ok ? reading.isbn13 : reading.message);

const moreCases = [
  ["ISBN: 0 306 40615 2", "9780306406157"],
  ["ISBN-10: 0306406152", "9780306406157"],
  ["ISBN13 9780306406157", "9780306406157"],
  ["ISBN 1305585127", "9781305585126"],
  ["ISBN 13 978–0–306–40615–7", "9780306406157"],
  ["“9780306406157”", "9780306406157"],
  ["(9780306406157)", "9780306406157"],
  ["9780306406157 51295", "9780306406157"],
  ["978030640615712", "9780306406157"],
  ["amazon.com/gp/product/0306406152", "9780306406157"],
  ["https://www.amazon.com/dp/B00ABCDEFG", "Invalid ISBN"],
  ["https://example.com/dp/0306406152", "Invalid ISBN"],
  ["19780306406157", "Invalid ISBN"],
  ["97803064061579780306406157", "Invalid ISBN"],
  ["306406152", "Invalid ISBN"],
  ["0000000000", "Invalid ISBN"],
  ["96385074", "Not a book barcode"],
  ["", "Invalid ISBN"],
].map(([input, expect]) => ({ kind: JSON.stringify(input), input, expect }));

for (const { kind, input, expect } of [...cases, ...moreCases]) {
  test(`reads ${kind} as ${expect}`, () => assert.equal(result(readIsbn(input)), expect));
}

test("a UPC comes with the hint to look inside the cover", () => {
  assert.match(readIsbn("078073003501").hint, /inside the front cover/);
});

test("a list restores dropped leading zeros, and says so", () => {
  assert.deepEqual(readListedIsbn("306406152"), {
    ok: true,
    isbn13: "9780306406157",
    padded: true,
  });
  assert.equal(readListedIsbn("306406153").ok, false);
  assert.equal(readListedIsbn("0306406152").padded, false);
});

test("one wrong digit is never accepted as a book", () => {
  const body = fc.stringMatching(/^978\d{9}$/);
  fc.assert(
    fc.property(body, fc.nat(12), fc.integer({ min: 1, max: 9 }), (digits, at, step) => {
      const isbn = withCheckDigit(digits);
      const misread = isbn.slice(0, at) + ((Number(isbn[at]) + step) % 10) + isbn.slice(at + 1);
      return readIsbn(isbn).ok && !readIsbn(misread).ok;
    }),
    { seed: 1, numRuns: 500 },
  );
});
