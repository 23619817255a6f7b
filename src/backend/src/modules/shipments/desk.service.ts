import {
  SHIPMENT_STATUSES,
  totalOf,
  type Address,
  type Cents,
  type ShipmentStatus,
  type ShippedItem,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database, Transaction } from "../../shared/database/database";
import {
  countFreeLabels,
  eraseLabelPdfs,
  findTwin,
  insertLabel,
  takeLabel,
  type NewLabel,
} from "../../shared/database/repositories/labels.repository";
import {
  eraseContacts,
  lockShipments,
  pageOfShipments,
  updateShipment,
  type ShipmentRow,
} from "../../shared/database/repositories/shipments.repository";
import { ClashError, MissingError } from "../../shared/errors";

const PAGE_SIZE = 100;

/** A shipment's number, or the id that the app gave it. */
export type Reference = number | string;

/** A shipment as the operator sees it. */
export interface DeskShipment {
  number: number;
  id: string;
  status: ShipmentStatus;
  createdAt: string;
  total: Cents;
  items: ShippedItem[];
  contact: { email: string; address: Address } | null;
  accountDeleted: boolean;
  trackingNumber: string | null;
  sampleLabel: boolean;
}

export interface DeskPage {
  shipments: DeskShipment[];
  freeLabels: number;
}

/** The operator's work on shipments and the label pool. */
export interface DeskService {
  /** The shipments numbered above `after`. An empty page is the last. */
  list(after: number, status?: ShipmentStatus): Promise<DeskPage>;
  move(reference: Reference, status: ShipmentStatus, back: boolean): Promise<DeskShipment>;
  /** Attaches `label`, or without one the next of the pool. */
  attach(reference: Reference, label: NewLabel | null, replace: boolean): Promise<DeskShipment>;
  addToPool(label: NewLabel, dryRun: boolean): Promise<"added" | "unchanged">;
  dropFromPool(trackingNumber: string): Promise<void>;
}

function toDesk({ userId, linkKey, createdAt, ...row }: ShipmentRow): DeskShipment {
  return {
    ...row,
    createdAt: createdAt.toISOString(),
    total: totalOf(row.items),
    accountDeleted: userId === null,
  };
}

async function lockOne(tx: Transaction, reference: Reference): Promise<ShipmentRow> {
  const [row, ...others] = await lockShipments(tx, reference);
  if (!row) throw new MissingError(`There is no shipment ${reference}.`);
  if (others.length > 0) throw new ClashError("Several shipments have this id. Use the number.");
  return row;
}

/** Whether this very label is stored. A number or a PDF that belongs to another is refused. */
async function isStored(db: Database, label: NewLabel): Promise<boolean> {
  const twin = await findTwin(db, label);
  if (twin && twin.trackingNumber !== label.trackingNumber) {
    throw new ClashError(`This PDF is already loaded as ${twin.trackingNumber}`);
  }
  if (twin && twin.sha256 !== label.sha256) {
    throw new ClashError(`${label.trackingNumber} is already loaded with another PDF`);
  }
  return twin !== undefined;
}

async function store(db: Database, label: NewLabel): Promise<"added" | "unchanged"> {
  if (await insertLabel(db, label)) return "added";
  await isStored(db, label);
  return "unchanged";
}

export function createDeskService({ db }: Context): DeskService {
  return {
    list: async (after, status) => ({
      shipments: (await pageOfShipments(db, { after, status, size: PAGE_SIZE })).map(toDesk),
      freeLabels: await countFreeLabels(db),
    }),

    move: (reference, status, back) =>
      db.transaction(async (tx) => {
        const row = await lockOne(tx, reference);
        if (!back && SHIPMENT_STATUSES.indexOf(status) < SHIPMENT_STATUSES.indexOf(row.status)) {
          throw new ClashError(
            `Shipment ${row.number} is already ${row.status}. To correct a mistake, add --back.`,
          );
        }
        await updateShipment(tx, row.number, { status });
        if (status === "paid" && row.userId === null) await eraseContacts(tx, [row]);
        return toDesk(await lockOne(tx, row.number));
      }),

    attach: (reference, label, replace) =>
      db.transaction(async (tx) => {
        const { number, status, trackingNumber: old, userId } = await lockOne(tx, reference);
        if (old && !replace) {
          throw new ClashError(
            `Shipment ${number} already has the label ${old}. To give it another, add --replace.`,
          );
        }
        if (status === "paid" || userId === null) {
          const cause = status === "paid" ? "it is already paid" : "its account was deleted";
          throw new ClashError(`Shipment ${number} needs no label: ${cause}.`);
        }

        if (label) await store(tx, label);
        const trackingNumber = await takeLabel(tx, label?.trackingNumber);
        if (!trackingNumber) {
          throw new ClashError(
            label
              ? `${label.trackingNumber} has already gone to a shipment.`
              : "The label pool is empty. Run `import labels`, or name a PDF and --tracking.",
          );
        }
        await updateShipment(tx, number, { trackingNumber, sampleLabel: false });
        if (old) await eraseLabelPdfs(tx, [old]);
        return toDesk(await lockOne(tx, number));
      }),

    async addToPool(label, dryRun) {
      if (!dryRun) return store(db, label);
      return (await isStored(db, label)) ? "unchanged" : "added";
    },

    dropFromPool: (trackingNumber) =>
      db.transaction(async (tx) => {
        if (!(await takeLabel(tx, trackingNumber))) {
          throw new MissingError(`${trackingNumber} isn't in the pool.`);
        }
        await eraseLabelPdfs(tx, [trackingNumber]);
      }),
  };
}
