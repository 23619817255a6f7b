import assert from "node:assert/strict";
import { test } from "node:test";
import { applyLedgerChanges, Ledger, type LedgerChange } from "..";
import {
  BOUGHT_AT,
  nthIsbn,
  pileLineWith,
  purchaseWith,
  tripWith,
} from "../testing/purchase-builders";

const tripId = "trip";

const putTrip = (values = {}): LedgerChange => ({
  type: "put-trip",
  id: tripId,
  trip: tripWith(values),
});

function add(n: number, values = {}): LedgerChange {
  const { isbn13, addedAt, quantity, condition, ticked, ...book } = pileLineWith(values);
  return { type: "add-to-pile", tripId, isbn13: nthIsbn(n), addedAt, book };
}

const edit = (n: number, values: object): LedgerChange => ({
  type: "edit-pile",
  tripId,
  isbn13: nthIsbn(n),
  edit: values,
});

const pay = (phone: string, books: number[]): LedgerChange => ({
  type: "pay",
  tripId,
  paidAt: BOUGHT_AT,
  lines: books.map((n) => ({
    id: `${phone}${n}`,
    isbn13: nthIsbn(n),
    quantity: 1,
    condition: "Good",
    cost: 100 * n,
  })),
});

function after(...changes: LedgerChange[]) {
  const ledger = new Ledger();
  const { refused } = applyLedgerChanges(ledger, [putTrip(), ...changes]);
  const ids = ledger.purchases().map(({ id }) => id);
  return { ledger, refused, ids: ids.sort(), pile: ledger.pileOf(tripId) };
}

test("a book joins the pile once, and newer figures keep what the scout set", () => {
  const { pile } = after(
    add(1),
    edit(1, { quantity: 3 }),
    edit(1, { ticked: false }),
    add(1, { proceeds: 5 }),
  );
  assert.deepEqual(pile, [pileLineWith({ quantity: 3, ticked: false, proceeds: 5 })]);
});

test("paying ends the trip, empties the pile and keeps the scan's figures", () => {
  const { ledger, pile } = after(
    add(1, { title: "Emma" }),
    add(2),
    edit(2, { ticked: false }),
    pay("a", [1]),
  );
  assert.deepEqual(ledger.purchases(), [purchaseWith({ id: "a1", title: "Emma", tripId })]);
  assert.deepEqual([pile, ledger.trip(tripId)?.endedAt], [[], BOUGHT_AT]);
});

test("a payment sent again changes nothing, even after its purchases were deleted", () => {
  const deletion: LedgerChange = { type: "delete-purchase", id: "a1" };
  const { ids, refused } = after(add(1), pay("a", [1]), deletion, pay("a", [1]));
  assert.deepEqual([ids, refused], [[], []]);
});

test("a second phone's receipt for the same books is refused, and its other books wait", () => {
  const { ids, refused, pile } = after(add(1), pay("a", [1]), add(1), add(2), pay("b", [1, 2]));
  assert.deepEqual(ids, ["a1"]);
  assert.match(refused[0]!.message, /Goodwill was already paid.*still holds 1 book/);
  assert.deepEqual(pile, [pileLineWith({ isbn13: nthIsbn(2) })]);
});

test("a second receipt for other books is recorded", () => {
  assert.deepEqual(after(add(1), add(2), pay("a", [1]), pay("b", [2])).ids, ["a1", "b2"]);
});

test("a stale save can't reopen a trip, and a new shop and date reach its purchases", () => {
  const { ledger } = after(add(1), pay("a", [1]), putTrip({ shop: "Savers", date: "2026-12-31" }));
  assert.equal(ledger.trip(tripId)?.endedAt, BOUGHT_AT);
  assert.deepEqual(
    ledger.purchases().map(({ shop, date }) => [shop, date]),
    [["Savers", "2026-12-31"]],
  );
});

test("a corrected total is spread as the first one was", () => {
  const { ledger } = after(pay("a", [1, 2]), { type: "correct-total", tripId, total: 1000 });
  assert.deepEqual([ledger.purchase("a1")?.cost, ledger.purchase("a2")?.cost], [333, 667]);
});

test("a deleted trip takes its pile, and its purchases only when asked", () => {
  const deleting = (withPurchases: boolean) =>
    after(add(2), pay("a", [1]), { type: "delete-trip", id: tripId, withPurchases }, putTrip());
  assert.deepEqual([deleting(false).ids, deleting(true).ids], [["a1"], []]);
  assert.deepEqual([deleting(false).pile, deleting(false).refused[0]?.code], [[], "DELETED"]);
});
