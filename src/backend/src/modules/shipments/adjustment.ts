import {
  copiesOf,
  countOf,
  formatMoney,
  totalOf,
  type Adjustment,
  type Cents,
  type Isbn13,
  type ShippedItem,
} from "@scanner/core";
import { BadInputError } from "../../shared/errors";

/** What the operator found in a box. */
export interface Findings {
  /** One entry for each copy that isn't there. */
  missing: Isbn13[];
  /** Without it, we pay for the books that arrived. */
  pay?: Cents | undefined;
  reason?: string | undefined;
}

/** Null when the box is paid for in full. Of a book's copies, the cheapest counts as missing. */
export function adjustmentOf(
  items: readonly ShippedItem[],
  { missing, pay, reason }: Findings,
): Adjustment | null {
  const arrived = items.toSorted((a, b) => a.amount - b.amount);
  const missingIds = missing.flatMap((isbn13) => {
    const at = arrived.findIndex((item) => item.isbn13 === isbn13);
    if (at >= 0) return arrived.splice(at, 1).map(({ id }) => id);
    throw new BadInputError(
      `The box was sold with ${countOf(copiesOf(isbn13, items), "copy", "copies")} of ${isbn13}.`,
    );
  });
  const total = totalOf(items);
  const payout = pay ?? totalOf(arrived);
  if (payout > total)
    throw new BadInputError(`--pay can't be over the box's total of ${formatMoney(total)}.`);
  if (payout < totalOf(arrived) && !reason) {
    throw new BadInputError(
      `The books that arrived come to ${formatMoney(totalOf(arrived))}. To pay less, tell the seller why with --reason.`,
    );
  }
  return missingIds.length === 0 && payout === total ? null : { missingIds, payout };
}
