import assert from "node:assert/strict";
import { test } from "node:test";
import {
  applyLedgerChanges,
  changesToResend,
  Ledger,
  type LedgerChange,
  type NumberedEntry,
} from "..";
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

test("a restored server gets back what was written after its backup, and nothing else", () => {
  const original = new Ledger();
  const stored = new Map<string, NumberedEntry>();
  let change = 0;
  function write(...changes: LedgerChange[]) {
    for (const entry of applyLedgerChanges(original, changes).written) {
      stored.set(entry.key, { change: ++change, entry });
    }
    return [...stored.values()];
  }
  const backup = write(putTrip(), add(1), add(2), add(3), pay("a", [3]));
  const onPhone = write(
    pay("b", [1]),
    { type: "delete-purchase", id: "a3" },
    edit(2, { quantity: 5 }),
    add(4),
    putTrip({ miles: 9 }),
  );

  const restored = new Ledger(backup.map(({ entry }) => entry));
  const { refused } = applyLedgerChanges(restored, changesToResend(onPhone, backup));
  const contents = (ledger: Ledger) => [ledger.trips(), ledger.pileOf(tripId), ledger.purchases()];
  assert.deepEqual([contents(restored), refused], [contents(original), []]);
  assert.deepEqual(changesToResend(backup, onPhone), []);
});
