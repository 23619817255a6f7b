import {
  payoutOf,
  SHIPMENT_STEPS,
  type LabelWait,
  type ShipmentStatus,
  type ShipmentStep,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database, Transaction } from "../../shared/database/database";
import {
  countFreeLabels,
  eraseLabelPdfs,
  insertLabel,
  releasePool,
  takeLabel,
  type NewLabel,
} from "../../shared/database/repositories/labels.repository";
import {
  eraseSettledContacts,
  listWaitingBoxes,
  pageOfShipments,
  shipmentsCalled,
  updateShipments,
  type ShipmentChange,
  type ShipmentRow,
} from "../../shared/database/repositories/shipments.repository";
import { BadInputError, ClashError, MissingError } from "../../shared/errors";
import { adjustmentOf, type Findings } from "./adjustment";
import { boxFacts } from "./box-facts";
import { withLabelQueue } from "./label-queue";
import { isStored } from "./pool.service";

const PAGE_SIZE = 100;

/** A shipment's number, or the id that the app gave it. */
export type Reference = number | string;

/** A shipment as the operator sees it. */
export type DeskShipment = ReturnType<typeof toDesk>;

export interface DeskPage {
  shipments: DeskShipment[];
}

export interface LabelQueue {
  freeLabels: number;
  /** By a restore. */
  poolHeld: boolean;
  waiting: Partial<Record<LabelWait, number>>;
}

/** The operator's work on shipments. */
export interface DeskService {
  /** The shipments numbered above `after`. An empty page is the last. */
  list(after: number, status?: ShipmentStatus): Promise<DeskPage>;
  queue(): Promise<LabelQueue>;
  move(reference: Reference, status: ShipmentStep, back: boolean): Promise<DeskShipment>;
  cancel(reference: Reference, reason?: string): Promise<DeskShipment>;
  /** Replaces any earlier adjustment. */
  adjust(reference: Reference, findings: Findings): Promise<DeskShipment>;
  /** Attaches `label`, or without one the next of the pool. */
  attach(reference: Reference, label: NewLabel | null, replace: boolean): Promise<DeskShipment>;
  /** Frees a held pool, lets these boxes past the limits, or both. Gives the boxes that got labels. */
  release(what: "pool" | Reference[] | "all"): Promise<DeskShipment[]>;
}

const toDesk = (row: ShipmentRow) => ({
  ...boxFacts(row),
  payout: payoutOf(row),
  contact: row.contact,
  accountDeleted: row.userId === null,
});

async function findOne(db: Database, reference: Reference): Promise<ShipmentRow> {
  const [row, ...others] = await shipmentsCalled(db, reference);
  if (!row) throw new MissingError(`There is no shipment ${reference}.`);
  if (others.length > 0) throw new ClashError("Several shipments have this id. Use the number.");
  return row;
}

function stepOf({ number, status }: ShipmentRow): number {
  if (status === "cancelled") throw new ClashError(`Shipment ${number} is cancelled.`);
  return SHIPMENT_STEPS.indexOf(status);
}

async function labelFor(tx: Transaction, own: NewLabel | null, poolHeld: boolean): Promise<string> {
  const isNew = own !== null && !(await isStored(tx, own));
  if (isNew) await insertLabel(tx, own);
  else if (poolHeld) {
    throw new ClashError("A restore has held the label pool. Run `shipment release` first.");
  }
  const trackingNumber = await takeLabel(tx, own?.trackingNumber);
  if (trackingNumber) return trackingNumber;
  throw new ClashError(
    own
      ? `${own.trackingNumber} has already gone to a shipment.`
      : "The label pool is empty. Run `import labels`, or name a PDF and --tracking.",
  );
}

export function createDeskService(context: Context): DeskService {
  const { db, clock } = context;

  /** Whatever changes, the queue then works out afresh whether the box waits, and why. */
  async function change(
    reference: Reference,
    decide: (
      row: ShipmentRow,
      tx: Transaction,
      poolHeld: boolean,
    ) => ShipmentChange | Promise<ShipmentChange>,
  ): Promise<DeskShipment> {
    const number = await withLabelQueue(context, async (tx, { held }) => {
      const row = await findOne(tx, reference);
      const changes = { ...(await decide(row, tx, held)), waitingFor: null };
      await updateShipments(tx, [row.number], changes, clock());
      await eraseSettledContacts(tx, [{ ...row, ...changes }]);
      return row.number;
    });
    return toDesk(await findOne(db, number));
  }

  return {
    list: async (after, status) => ({
      shipments: (await pageOfShipments(db, { after, status, size: PAGE_SIZE })).map(toDesk),
    }),

    async queue() {
      const poolHeld = await withLabelQueue(context, async (_tx, { held }) => held);
      const waiting: LabelQueue["waiting"] = {};
      for (const { waitingFor } of await listWaitingBoxes(db)) {
        if (waitingFor) waiting[waitingFor] = (waiting[waitingFor] ?? 0) + 1;
      }
      return { freeLabels: await countFreeLabels(db), poolHeld, waiting };
    },

    move: (reference, status, back) =>
      change(reference, (row) => {
        if (SHIPMENT_STEPS.indexOf(status) < stepOf(row) && !back) {
          throw new ClashError(
            `Shipment ${row.number} is already ${row.status}. To correct a mistake, add --back.`,
          );
        }
        const paidAt = row.status === "paid" ? row.paidAt : clock();
        return { status, paidAt: status === "paid" ? paidAt : null };
      }),

    cancel: (reference, reason) =>
      change(reference, async ({ number, status, trackingNumber, note }, tx) => {
        if (status === "paid") throw new ClashError(`Shipment ${number} is already paid.`);
        if (trackingNumber) await eraseLabelPdfs(tx, [trackingNumber]);
        const earlierReason = status === "cancelled" ? note : null;
        return { status: "cancelled", adjustment: null, note: reason ?? earlierReason };
      }),

    adjust: (reference, findings) =>
      change(reference, (row) => {
        if (findings.missing.length === 0 && findings.pay === undefined) {
          throw new BadInputError("Give --missing, --pay or both.");
        }
        return {
          status: stepOf(row) < SHIPMENT_STEPS.indexOf("received") ? "received" : row.status,
          adjustment: adjustmentOf(row.items, findings),
          note: findings.reason ?? null,
        };
      }),

    attach: (reference, label, replace) =>
      change(reference, async ({ number, status, trackingNumber: old, userId }, tx, poolHeld) => {
        if (status === "paid" || status === "cancelled" || userId === null) {
          const cause = userId === null ? "its account was deleted" : `it is already ${status}`;
          throw new ClashError(`Shipment ${number} needs no label: ${cause}.`);
        }
        if (old && !replace) {
          throw new ClashError(
            `Shipment ${number} already has the label ${old}. To give it another, add --replace.`,
          );
        }
        const trackingNumber = await labelFor(tx, label, poolHeld);
        if (old) await eraseLabelPdfs(tx, [old]);
        return { trackingNumber, sampleLabel: false, labelReplacedAt: old ? clock() : null };
      }),

    async release(what) {
      const waited = await withLabelQueue(context, async (tx) => {
        const waiting = (await listWaitingBoxes(tx)).map(({ number }) => number);
        const released = what === "all" ? [...waiting] : [];
        if (Array.isArray(what)) {
          for (const reference of what) {
            const { number } = await findOne(tx, reference);
            if (!waiting.includes(number))
              throw new ClashError(`Shipment ${number} isn't waiting for a label.`);
            released.push(number);
          }
        } else await releasePool(tx);
        await updateShipments(tx, released, { released: true }, clock());
        return waiting;
      });
      const stillWaiting = new Set((await listWaitingBoxes(db)).map(({ number }) => number));
      const labeled = waited.filter((number) => !stillWaiting.has(number));
      return Promise.all(labeled.map(async (number) => toDesk(await findOne(db, number))));
    },
  };
}
