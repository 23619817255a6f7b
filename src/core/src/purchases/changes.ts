import {
  MAX_TRIP_BOOKS,
  type LedgerChange,
  type LedgerEntry,
  type PileLine,
  type Purchase,
  type Trip,
} from "../api/purchases";
import { countOf, formatCount } from "../format";
import { pileKey, purchaseKey, tripKey, type Ledger } from "./ledger";
import { spreadTotal } from "./spread";

export interface LedgerRefusal {
  code: "DELETED" | "NO_TRIP" | "TRIP_FULL" | "ALREADY_PAID";
  message: string;
}

type ChangeOf<Type extends LedgerChange["type"]> = Extract<LedgerChange, { type: Type }>;
type Outcome = LedgerEntry[] | LedgerRefusal;

const NO_TRIP: LedgerRefusal = { code: "NO_TRIP", message: "That trip has been deleted." };
export const TRIP_FULL: LedgerRefusal = {
  code: "TRIP_FULL",
  message: `A trip holds at most ${formatCount(MAX_TRIP_BOOKS)} books. Pay, and start another.`,
};

const savedPurchase = (value: Purchase): LedgerEntry => ({
  kind: "purchase",
  key: purchaseKey(value.id),
  value,
});
const deletedPurchase = ({ id }: { id: string }): LedgerEntry => ({
  kind: "purchase",
  key: purchaseKey(id),
  value: null,
});
const deletedLine = ({ tripId, isbn13 }: PileLine): LedgerEntry => ({
  kind: "pile",
  key: pileKey(tripId, isbn13),
  value: null,
});
const savedLine = (value: PileLine): LedgerEntry => ({
  kind: "pile",
  key: pileKey(value.tripId, value.isbn13),
  value,
});
const savedTrip = (value: Trip): LedgerEntry => ({ kind: "trip", key: tripKey(value.id), value });

const utcDate = (instant: string) => instant.slice(0, 10);

function putTrip(ledger: Ledger, { id, trip: request }: ChangeOf<"put-trip">): Outcome {
  if (ledger.wasDeleted(tripKey(id))) return { ...NO_TRIP, code: "DELETED" };
  const held = ledger.trip(id);
  const trip: Trip = {
    ...request,
    id,
    date: request.date ?? utcDate(request.startedAt),
    // A phone that has not heard of the end yet can't undo it.
    endedAt: request.endedAt ?? held?.endedAt ?? null,
  };
  if (held?.shop === trip.shop && held.date === trip.date) return [savedTrip(trip)];
  const moved = ledger.purchases(id).map((purchase) => ({
    ...purchase,
    shop: trip.shop,
    date: purchase.date === held?.date ? trip.date : purchase.date,
  }));
  return [savedTrip(trip), ...moved.map(savedPurchase)];
}

const deleteTrip = (ledger: Ledger, { id, withPurchases }: ChangeOf<"delete-trip">): Outcome => [
  { kind: "trip", key: tripKey(id), value: null },
  ...ledger.pileOf(id).map(deletedLine),
  ...ledger
    .purchases(id)
    .map(withPurchases ? deletedPurchase : (kept) => savedPurchase({ ...kept, tripId: null })),
];

/** A book that is in the pile already takes the newer figures, and keeps what the scout set. */
function addToPile(ledger: Ledger, change: ChangeOf<"add-to-pile">): Outcome {
  const { tripId, isbn13, addedAt, book } = change;
  if (!ledger.trip(tripId)) return NO_TRIP;
  const held = ledger.pileLine(tripId, isbn13);
  if (held) return [savedLine({ ...held, ...book })];
  if (ledger.hasBought(tripId, isbn13)) return [];
  if (ledger.sizeOf(tripId) >= MAX_TRIP_BOOKS) return TRIP_FULL;
  return [
    savedLine({ ...book, tripId, isbn13, addedAt, quantity: 1, condition: "Good", ticked: true }),
  ];
}

function editPile(ledger: Ledger, { tripId, isbn13, edit }: ChangeOf<"edit-pile">): Outcome {
  const held = ledger.pileLine(tripId, isbn13);
  return held ? [savedLine({ ...held, ...edit })] : [];
}

/**
 * A trip buys each book once, so of two receipts that share a book only the first is recorded.
 * Ticked books that a receipt doesn't list came from another phone, and wait for one of their own.
 */
function pay(ledger: Ledger, { tripId, paidAt, lines }: ChangeOf<"pay">): Outcome {
  const isRepeat = lines.some(
    ({ id }) => ledger.purchase(id) || ledger.wasDeleted(purchaseKey(id)),
  );
  if (isRepeat) return [];
  const trip = ledger.trip(tripId);
  if (!trip) return NO_TRIP;

  const unpaid = lines.filter(({ isbn13 }) => !ledger.hasBought(tripId, isbn13));
  if (unpaid.length < lines.length) {
    const waiting = `, and its till still holds ${countOf(unpaid.length, "book")} to pay for`;
    return {
      code: "ALREADY_PAID",
      message: `The trip to ${trip.shop} was already paid. Nothing was recorded twice${unpaid.length ? waiting : ""}.`,
    };
  }
  const unpiled = lines.filter(({ isbn13 }) => !ledger.pileLine(tripId, isbn13));
  if (ledger.sizeOf(tripId) + unpiled.length > MAX_TRIP_BOOKS) return TRIP_FULL;

  const purchases = lines.map((line): Purchase => {
    const piled = ledger.pileLine(tripId, line.isbn13);
    return {
      ...line,
      tripId,
      boughtAt: paidAt,
      date: trip.date,
      shop: trip.shop,
      scanId: piled?.scanId ?? null,
      title: piled?.title ?? null,
      asin: piled?.asin ?? null,
      listPrice: piled?.listPrice ?? null,
      proceeds: piled?.proceeds ?? null,
    };
  });
  const paidFor = new Set(lines.map(({ isbn13 }) => isbn13));
  const cleared = ledger.pileOf(tripId).filter((line) => paidFor.has(line.isbn13) || !line.ticked);
  const endedAt = trip.endedAt ?? (paidAt > trip.startedAt ? paidAt : trip.startedAt);
  return [
    savedTrip({ ...trip, endedAt }),
    ...purchases.map(savedPurchase),
    ...cleared.map(deletedLine),
  ];
}

function correctTotal(ledger: Ledger, { tripId, total }: ChangeOf<"correct-total">): Outcome {
  if (!ledger.trip(tripId)) return NO_TRIP;
  const purchases = ledger.purchases(tripId);
  const weighed = purchases.map(({ cost, quantity }) => ({ weight: cost, quantity }));
  const costs = spreadTotal(total, weighed);
  return purchases.map((purchase, at) => savedPurchase({ ...purchase, cost: costs[at] ?? 0 }));
}

/** A purchase may arrive before its trip, and takes the trip's shop when that comes. */
function putPurchase(ledger: Ledger, { id, purchase }: ChangeOf<"put-purchase">): Outcome {
  if (ledger.wasDeleted(purchaseKey(id))) {
    return { code: "DELETED", message: "That purchase has been deleted." };
  }
  const tripId =
    purchase.tripId && !ledger.wasDeleted(tripKey(purchase.tripId)) ? purchase.tripId : null;
  const piled = tripId ? ledger.pileLine(tripId, purchase.isbn13) : undefined;
  const isJoining = tripId !== null && !piled && ledger.purchase(id)?.tripId !== tripId;
  if (isJoining && ledger.sizeOf(tripId) >= MAX_TRIP_BOOKS) return TRIP_FULL;
  const shop = (tripId ? ledger.trip(tripId)?.shop : null) ?? purchase.shop;
  const date = purchase.date ?? utcDate(purchase.boughtAt);
  const saved = savedPurchase({ ...purchase, id, tripId, shop, date });
  return piled ? [saved, deletedLine(piled)] : [saved];
}

function outcomeOf(ledger: Ledger, change: LedgerChange): Outcome {
  switch (change.type) {
    case "put-trip":
      return putTrip(ledger, change);
    case "delete-trip":
      return deleteTrip(ledger, change);
    case "add-to-pile":
      return addToPile(ledger, change);
    case "edit-pile":
      return editPile(ledger, change);
    case "pay":
      return pay(ledger, change);
    case "correct-total":
      return correctTotal(ledger, change);
    case "put-purchase":
      return putPurchase(ledger, change);
    case "delete-purchase":
      return [deletedPurchase(change)];
  }
}

/**
 * Makes changes in order. The server stores what was written; the phone lays its unsent changes
 * over its copy by the same rules. The ledger must hold all that `reachOf` names.
 */
export function applyLedgerChanges(ledger: Ledger, changes: readonly LedgerChange[]) {
  const written = new Map<string, LedgerEntry>();
  const refused: (LedgerRefusal & { index: number })[] = [];
  changes.forEach((change, index) => {
    const outcome = outcomeOf(ledger, change);
    if (!Array.isArray(outcome)) return void refused.push({ ...outcome, index });
    for (const entry of outcome) {
      ledger.write(entry);
      written.set(entry.key, entry);
    }
  });
  return { written: [...written.values()], refused };
}

/** What changes read: everything of some trips, and some single entries, deleted or not. */
export function reachOf(changes: readonly LedgerChange[]): { tripIds: string[]; keys: string[] } {
  const tripIds = new Set<string>();
  const purchaseIds: string[] = [];
  for (const change of changes) {
    if (change.type === "put-trip" || change.type === "delete-trip") tripIds.add(change.id);
    else if ("tripId" in change) tripIds.add(change.tripId);
    else purchaseIds.push(change.id);
    if (change.type === "pay") purchaseIds.push(...change.lines.map(({ id }) => id));
    if (change.type === "put-purchase" && change.purchase.tripId) {
      tripIds.add(change.purchase.tripId);
    }
  }
  return {
    tripIds: [...tripIds],
    keys: [...[...tripIds].map(tripKey), ...purchaseIds.map(purchaseKey)],
  };
}
