import type { LedgerEntry, PileLine, Purchase, Trip } from "../api/purchases";
import type { Isbn13 } from "../isbn";

export const tripKey = (id: string): string => `trip/${id}`;
export const purchaseKey = (id: string): string => `purchase/${id}`;
export const pileKey = (tripId: string, isbn13: Isbn13): string => `pile/${tripId}/${isbn13}`;

/** The trip that an entry is, or is part of. */
export const tripIdOf = (entry: LedgerEntry): string | null =>
  (entry.kind === "trip" ? entry.value?.id : entry.value?.tripId) ?? null;

/** Records by key, which can also be listed by trip without a search. */
class ByTrip<Value extends { tripId: string | null }> {
  readonly all = new Map<string, Value>();
  private readonly groups = new Map<string | null, Map<string, Value>>();

  of(tripId: string | null): Map<string, Value> {
    const group = this.groups.get(tripId) ?? new Map<string, Value>();
    this.groups.set(tripId, group);
    return group;
  }

  set(key: string, value: Value | null): void {
    const held = this.all.get(key);
    if (held && held.tripId !== value?.tripId) this.of(held.tripId).delete(key);
    if (!value) return void this.all.delete(key);
    this.all.set(key, value);
    this.of(value.tripId).set(key, value);
  }
}

const newestFirst = (a: string, b: string) => (a < b ? 1 : a > b ? -1 : 0);
const tripOrder = (trip: Trip) => trip.date + trip.startedAt + trip.id;

/** A user's trips, piles and purchases in memory: all of them, or the part that some work needs. */
export class Ledger {
  private readonly tripsByKey = new Map<string, Trip>();
  private readonly pile = new ByTrip<PileLine>();
  private readonly bought = new ByTrip<Purchase>();
  private readonly deleted = new Set<string>();

  constructor(entries: Iterable<LedgerEntry> = []) {
    for (const entry of entries) this.write(entry);
  }

  write(entry: LedgerEntry): void {
    if (entry.kind === "pile") return this.pile.set(entry.key, entry.value);
    if (!entry.value) this.deleted.add(entry.key);
    if (entry.kind === "purchase") this.bought.set(entry.key, entry.value);
    else if (entry.value) this.tripsByKey.set(entry.key, entry.value);
    else this.tripsByKey.delete(entry.key);
  }

  wasDeleted = (key: string): boolean => this.deleted.has(key);

  trip = (id: string): Trip | undefined => this.tripsByKey.get(tripKey(id));

  purchase = (id: string): Purchase | undefined => this.bought.all.get(purchaseKey(id));

  pileLine = (tripId: string, isbn13: Isbn13): PileLine | undefined =>
    this.pile.all.get(pileKey(tripId, isbn13));

  hasBought(tripId: string, isbn13: Isbn13): boolean {
    for (const purchase of this.bought.of(tripId).values()) {
      if (purchase.isbn13 === isbn13) return true;
    }
    return false;
  }

  /** How many different books the trip holds, paid for or not. */
  sizeOf = (tripId: string): number => this.pile.of(tripId).size + this.bought.of(tripId).size;

  /** Newest first. */
  trips = (): Trip[] =>
    [...this.tripsByKey.values()].sort((a, b) => newestFirst(tripOrder(a), tripOrder(b)));

  /** Newest first. */
  pileOf = (tripId: string): PileLine[] =>
    [...this.pile.of(tripId).values()].sort(
      (a, b) => newestFirst(a.addedAt, b.addedAt) || newestFirst(a.isbn13, b.isbn13),
    );

  /** Newest first: all of them, or one trip's. */
  purchases = (tripId?: string): Purchase[] =>
    [...(tripId ? this.bought.of(tripId) : this.bought.all).values()].sort(
      (a, b) =>
        newestFirst(a.date, b.date) ||
        newestFirst(a.boughtAt, b.boughtAt) ||
        newestFirst(a.id, b.id),
    );
}
