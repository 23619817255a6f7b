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
  ["04252614", "Not a book barcode"],
  ["01234565", "Not a book barcode"],
  ["01234531", "Not a book barcode"],
  ["04252615", "Invalid ISBN"],
  ["978.0.306.40615.7", "9780306406157"],
  ["ISBN 0.306.40615.2", "9780306406157"],
  ["030640615.2", "Invalid ISBN"],
  ["https://www.amazon.com/dp/9780306406157?tag=1", "9780306406157"],
  ["https://shop.example/books/error-correction/978-0-306-40615-7", "9780306406157"],
  ["shop.example/w/1100000000?ean=9780306406157", "9780306406157"],
  ["https://shop.example/9780306406157?after=9780743273565", "Invalid ISBN"],
  ["https://shop.example/order/19780306406157", "Invalid ISBN"],
  ["SBN 306-40615-2", "9780306406157"],
  ["S.B.N. 306 40615 2", "9780306406157"],
  ["SBN 306-40615-3", "Invalid ISBN"],
  ["", "Invalid ISBN"],
].map(([input, expect]) => ({ kind: JSON.stringify(input), input, expect }));

for (const { kind, input, expect } of [...cases, ...moreCases]) {
  test(`reads ${kind} as ${expect}`, () => assert.equal(result(readIsbn(input)), expect));
}

test("a UPC comes with the hint to look inside the cover", () => {
  assert.match(readIsbn("078073003501").hint, /inside the front cover/);
});

test("979-0 is named as sheet music", () => {
  assert.match(readIsbn("9790260000438").hint, /sheet music/);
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
