import type { LedgerChange, LedgerEntry, NumberedEntry } from "../api/purchases";

/** A pile line needs its trip first, and a purchase clears its pile line. */
const ORDER: LedgerEntry["kind"][] = ["trip", "pile", "purchase"];

function changesFor(entry: LedgerEntry): LedgerChange[] {
  const [, id = "", isbn13 = ""] = entry.key.split("/");
  if (entry.kind === "trip") {
    return entry.value
      ? [{ type: "put-trip", id, trip: entry.value }]
      : [{ type: "delete-trip", id, withPurchases: false }];
  }
  if (entry.kind === "purchase") {
    return entry.value
      ? [{ type: "put-purchase", id, purchase: entry.value }]
      : [{ type: "delete-purchase", id }];
  }
  if (!entry.value) return [{ type: "edit-pile", tripId: id, isbn13, edit: { ticked: false } }];
  const { tripId, isbn13: _, addedAt, quantity, condition, ticked, ...book } = entry.value;
  return [
    { type: "add-to-pile", tripId, isbn13, addedAt, book },
    { type: "edit-pile", tripId, isbn13, edit: { quantity, condition, ticked } },
  ];
}

/** What gives a server that was restored from a backup the later writes that a phone still has. */
export function changesToResend(
  onPhone: readonly NumberedEntry[],
  onServer: readonly NumberedEntry[],
): LedgerChange[] {
  const restored = new Map(onServer.map(({ change, entry }) => [entry.key, change]));
  const lost = onPhone
    .filter(({ change, entry }) => change > (restored.get(entry.key) ?? 0))
    .map(({ entry }) => entry)
    .filter(({ kind, key, value }) => value !== null || kind !== "pile" || restored.has(key));
  return ORDER.flatMap((kind) => lost.filter((entry) => entry.kind === kind).flatMap(changesFor));
}
