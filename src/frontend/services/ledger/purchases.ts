import { countOf, type Cents, type Purchase, type Till, type Trip } from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { serverNow } from "../clock";
import { offerUndo } from "../undo";
import { changeLedger } from "./copy";

export function payTill(trip: Trip, till: Till): void {
  const lines = till.lines.map(({ line: { isbn13, quantity, condition }, cost }) => ({
    id: randomUUID(),
    isbn13,
    quantity,
    condition,
    cost,
  }));
  void changeLedger([{ type: "pay", tripId: trip.id, paidAt: serverNow().toISOString(), lines }]);
}

export const correctTotal = (tripId: string, total: Cents): void =>
  void changeLedger([{ type: "correct-total", tripId, total }]);

export const savePurchase = (purchase: Purchase): void =>
  void changeLedger([{ type: "put-purchase", id: purchase.id, purchase }]);

export function deletePurchase(purchase: Purchase): void {
  void changeLedger([{ type: "delete-purchase", id: purchase.id }]);
  offerUndo({
    group: "purchases",
    title: (count) => `${countOf(count, "purchase")} deleted`,
    // A deleted id stays deleted.
    undo: () => savePurchase({ ...purchase, id: randomUUID() }),
  });
}
