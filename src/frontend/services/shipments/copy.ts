import { api, formatMoney, payoutOf, type Shipment } from "@scanner/core";
import { call } from "../http";
import { notify, type NoticeContent } from "../notices";
import { defineCopy } from "../sync";

/** What the operator has done to a box that the scout must act on, or would want to know. */
function newsOf(box: Shipment, before: Shipment): NoticeContent | null {
  const name = `Shipment ${box.number}`;
  if (box.status === "cancelled") {
    const isNew = before.status !== "cancelled";
    return isNew
      ? {
          kind: "warning",
          title: `${name} is cancelled`,
          message: box.note ?? "Don't send the box.",
        }
      : null;
  }
  if (payoutOf(box) !== payoutOf(before)) {
    return {
      kind: "warning",
      title: `${name} now pays ${formatMoney(payoutOf(box))}`,
      message: "Open it in Cart to see why.",
    };
  }
  if (box.status !== "created" || box.labelUrl === null) return null;
  if (before.labelUrl === null) return { kind: "success", title: `${name} has its label` };
  return box.labelReplacedAt === before.labelReplacedAt
    ? null
    : {
        kind: "warning",
        title: `${name} has a new label`,
        message: "Print it again, and throw the old one away.",
      };
}

function announceChanges(boxes: Shipment[], earlier: Shipment[] | null): void {
  const byId = new Map(earlier?.map((box) => [box.id, box]));
  for (const box of boxes) {
    const before = byId.get(box.id);
    const news = before && newsOf(box, before);
    if (news) notify(news);
  }
}

export const shipments = defineCopy({
  name: "shipments",
  version: "shipments",
  schema: api.getShipments.response,
  fetch: () => call(api.getShipments),
  onAnswer: announceChanges,
});
