import { totalOf } from "@scanner/core";
import type { ShipmentRow } from "../../shared/database/repositories/shipments.repository";

/** What both the seller and the operator see of a shipment. Its link key is for neither. */
export const boxFacts = (row: ShipmentRow) => ({
  number: row.number,
  id: row.id,
  status: row.status,
  createdAt: row.createdAt.toISOString(),
  items: row.items,
  total: totalOf(row.items),
  adjustment: row.adjustment,
  note: row.note,
  trackingNumber: row.trackingNumber,
  sampleLabel: row.sampleLabel,
  waitingFor: row.waitingFor,
});
