import type { Shipment, ShippedItem } from "../api/shipments";
import type { Cents } from "../money";
import { copyWindowStart, totalOf } from "./cart-rules";

/** Labels that an account holds at a time once a box of its own has been received. Before, one. */
export const MAX_HELD_LABELS = 5;

/** What we pay for a box. */
export function payoutOf(box: Pick<Shipment, "status" | "items" | "adjustment">): Cents {
  return box.status === "cancelled" ? 0 : (box.adjustment?.payout ?? totalOf(box.items));
}

/** The shipped books that still count towards their copy limits. */
export function recentlyShipped(
  boxes: readonly Pick<Shipment, "status" | "items" | "createdAt">[],
  now: Date,
): ShippedItem[] {
  const start = copyWindowStart(now).toISOString();
  return boxes
    .filter(({ status, createdAt }) => status !== "cancelled" && createdAt > start)
    .flatMap(({ items }) => items);
}
