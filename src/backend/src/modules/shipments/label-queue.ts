import { LABEL_WAITS, MAX_HELD_LABELS, type LabelWait } from "@scanner/core";
import { subHours } from "date-fns";
import type { Context } from "../../shared/context";
import type { Transaction } from "../../shared/database/database";
import {
  countFreeLabels,
  lockPool,
  takeLabel,
} from "../../shared/database/repositories/labels.repository";
import {
  countFirstLabels,
  listWaitingBoxes,
  recordsOfWaitingSellers,
  updateShipments,
  type SellerRecord,
} from "../../shared/database/repositories/shipments.repository";

/** The limit that keeps one more label from a seller. */
function limitOn({ proven, heldLabels }: SellerRecord, firstLabelsLeft: number): LabelWait | null {
  if (proven) return heldLabels >= MAX_HELD_LABELS ? "open-boxes" : null;
  if (heldLabels > 0) return "first-box";
  return firstLabelsLeft > 0 ? null : "daily-limit";
}

/** Gives the waiting boxes labels, oldest first, and notes on each of the rest why it waits. */
async function handOutLabels(tx: Transaction, { clock, config }: Context): Promise<void> {
  const boxes = await listWaitingBoxes(tx);
  if (boxes.length === 0) return;
  const now = clock();
  const { held } = await lockPool(tx);
  const sellers = await recordsOfWaitingSellers(tx);
  let freeLabels = await countFreeLabels(tx);
  let firstLabelsLeft =
    config.newSellerLabelsPerDay - (await countFirstLabels(tx, subHours(now, 24)));
  const newWaits: { number: number; waitingFor: LabelWait }[] = [];

  for (const { number, userId, released, waitingFor: before } of boxes) {
    // A sample costs nothing, so no limit applies to it.
    if (config.demo && freeLabels === 0) {
      await updateShipments(tx, [number], { sampleLabel: true, waitingFor: null }, now);
      continue;
    }
    const seller = sellers.get(userId) ?? { proven: false, heldLabels: 0 };
    const limit = released ? null : limitOn(seller, firstLabelsLeft);
    const waitingFor = limit ?? (held ? "restore" : freeLabels === 0 ? "pool" : null);
    if (waitingFor) {
      if (waitingFor !== before) newWaits.push({ number, waitingFor });
      continue;
    }
    const firstLabelAt = seller.proven || released ? null : now;
    const trackingNumber = await takeLabel(tx);
    await updateShipments(tx, [number], { trackingNumber, firstLabelAt, waitingFor }, now);
    freeLabels--;
    seller.heldLabels++;
    if (firstLabelAt) firstLabelsLeft--;
  }

  for (const waitingFor of LABEL_WAITS) {
    const numbers = newWaits.flatMap((box) => (box.waitingFor === waitingFor ? box.number : []));
    await updateShipments(tx, numbers, { waitingFor }, now);
  }
}

/**
 * The one way to change shipments or labels. Changes take turns across all processes, and each ends
 * by handing out the labels that it freed, so no limit can be raced and no box is passed over.
 */
export function withLabelQueue<Result>(
  context: Context,
  work: (tx: Transaction, pool: { held: boolean }) => Promise<Result>,
): Promise<Result> {
  return context.db.transaction(async (tx) => {
    const result = await work(tx, await lockPool(tx));
    await handOutLabels(tx, context);
    return result;
  });
}
