import {
  addressLines,
  bookLabel,
  countOf,
  formatMoney,
  LABEL_WAITS,
  MAX_HELD_LABELS,
  toDollars,
  type LabelWait,
  type ShippedItem,
} from "@scanner/core";
import type { DeskShipment, LabelQueue } from "../modules/shipments/desk.service";

const WAITS: Record<LabelWait, string> = {
  "first-box": "the seller's first box hasn't arrived",
  "open-boxes": `the seller holds ${MAX_HELD_LABELS} labels`,
  "daily-limit": "new sellers have had the day's labels",
  pool: "the pool is empty",
  restore: "the pool is held",
};

function labelLine({ trackingNumber, sampleLabel, waitingFor }: DeskShipment): string {
  if (waitingFor) return `none yet: ${WAITS[waitingFor]}`;
  return trackingNumber ?? (sampleLabel ? "sample" : "none");
}

export function describeShipment(shipment: DeskShipment): string {
  const { number, id, status, createdAt, items, total, payout, adjustment, note, contact } =
    shipment;
  const seller = contact ? contact.email : "contact erased";
  const bookLine = (item: ShippedItem) =>
    `  ${item.isbn13} ${formatMoney(item.amount).padStart(9)}  ${adjustment?.missingIds.includes(item.id) ? "(missing) " : ""}${bookLabel(item)}`;
  const amount = adjustment
    ? `${formatMoney(payout)} (adjusted from ${formatMoney(total)})`
    : formatMoney(total);
  return [
    `Shipment ${number}: ${status}, ${countOf(items.length, "book")}, ${amount}`,
    `  Id       ${id}`,
    `  Created  ${createdAt}`,
    `  Label    ${labelLine(shipment)}`,
    `  Seller   ${seller}${shipment.accountDeleted ? " (account deleted)" : ""}`,
    ...(contact ? [`  Address  ${addressLines(contact.address).join(", ")}`] : []),
    ...(note ? [`  Reason   ${note}`] : []),
    ...items.map(bookLine),
  ].join("\n");
}

const inDollars = (key: string, value: unknown) =>
  typeof value === "number" && ["total", "amount", "payout"].includes(key)
    ? toDollars(value)
    : value;

export const shipmentJson = (shipment: DeskShipment): string => JSON.stringify(shipment, inDollars);

export function describeQueue({ freeLabels, poolHeld, waiting }: LabelQueue): string {
  const total = Object.values(waiting).reduce((sum, boxes) => sum + boxes, 0);
  return [
    `${countOf(freeLabels, "label")} in the pool. ${countOf(total, "box", "boxes")} waiting for a label.`,
    ...LABEL_WAITS.flatMap((wait) =>
      waiting[wait] ? `  ${waiting[wait]} because ${WAITS[wait]}` : [],
    ),
    ...(poolHeld
      ? ["The database was restored, so the pool is held until `shipment release`."]
      : []),
  ].join("\n");
}
