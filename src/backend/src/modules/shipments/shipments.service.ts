import {
  countOf,
  hasExpired,
  nameBooks,
  totalOf,
  type CartItem,
  type Shipment,
  type ShipmentRequest,
  type ShippedItem,
  type User,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database, Transaction } from "../../shared/database/database";
import {
  closeItems,
  listOpenItems,
  statesOfItems,
} from "../../shared/database/repositories/cart.repository";
import { readLabelPdf, takeLabel } from "../../shared/database/repositories/labels.repository";
import {
  disownShipments,
  eraseContacts,
  findShipment,
  insertShipment,
  shipmentsOfUser,
  type ShipmentRow,
} from "../../shared/database/repositories/shipments.repository";
import { withUserLock } from "../../shared/database/user-lock";
import { ClashError, MissingError } from "../../shared/errors";
import { labelPath, linkIsValid, newLinkKey } from "./label-link";
import { drawSampleLabel } from "./sample-label";

export interface LabelLink {
  number: number;
  expires: number;
  signature: string;
}

export interface ShipmentsService {
  ship(user: User, request: ShipmentRequest): Promise<Shipment>;
  list(userId: string): Promise<Shipment[]>;
  read(userId: string, id: string): Promise<Shipment>;
  /** Null when the link is wrong or has run out. */
  labelPdf(link: LabelLink): Promise<Uint8Array | null>;
  forgetUser(tx: Transaction, userId: string): Promise<void>;
}

const toShippedItem = ({ id, isbn13, title, author, amount }: CartItem): ShippedItem => ({
  id,
  isbn13,
  title,
  author,
  amount,
});

const cartChanged = (cause: string) =>
  new ClashError(`${cause} Nothing was shipped.`, "CART_CHANGED");

/** Exactly the items asked for, in the order asked, or the refusal that says what became of them. */
async function itemsToShip(tx: Transaction, userId: string, ids: string[], now: Date) {
  const open = new Map((await listOpenItems(tx, userId)).map((item) => [item.id, item]));
  const items = ids.flatMap((id) => open.get(id) ?? []);
  if (items.length < ids.length) {
    const states = [...(await statesOfItems(tx, userId, ids)).values()];
    const gone = countOf(ids.length - items.length, "book is", "books are");
    const where = states.includes("shipped") ? "already in a shipment" : "no longer in your cart";
    throw cartChanged(`${gone} ${where}.`);
  }
  const expired = items.filter((item) => hasExpired(item, now));
  if (expired.length > 0) throw cartChanged(`The offer expired for ${nameBooks(expired)}.`);
  return items.map(toShippedItem);
}

export function createShipmentsService({ db, clock, config }: Context): ShipmentsService {
  function toShipment(row: ShipmentRow): Shipment[] {
    const { id, number, userId, contact, items, status, trackingNumber, sampleLabel } = row;
    if (!userId || !contact) return [];
    const hasLabel = sampleLabel || trackingNumber !== null;
    return [
      {
        ...{ id, number, userId, items, status, trackingNumber, sampleLabel },
        itemIds: items.map((item) => item.id),
        total: totalOf(items),
        returnAddress: contact.address,
        labelUrl: hasLabel ? config.publicUrl + labelPath(row, clock()) : null,
        createdAt: row.createdAt.toISOString(),
      },
    ];
  }

  const owned = async (from: Database, userId: string, id?: string) =>
    (await shipmentsOfUser(from, userId, id)).flatMap(toShipment);

  async function read(userId: string, id: string) {
    const [shipment] = await owned(db, userId, id);
    if (!shipment) throw new MissingError("You have no such shipment.");
    return shipment;
  }

  return {
    read,
    list: (userId) => owned(db, userId),

    async ship(user, { id, itemIds, returnAddress }) {
      await withUserLock(db, user.id, async (tx) => {
        if ((await owned(tx, user.id, id)).length > 0) return;
        const now = clock();
        const items = await itemsToShip(tx, user.id, itemIds, now);
        const trackingNumber = await takeLabel(tx);
        await closeItems(tx, user.id, itemIds, "shipped");
        await insertShipment(tx, {
          id,
          userId: user.id,
          contact: { email: user.email, address: returnAddress },
          items,
          trackingNumber,
          sampleLabel: config.demo && trackingNumber === null,
          linkKey: newLinkKey(),
          createdAt: now,
        });
      });
      return read(user.id, id);
    },

    async labelPdf(link) {
      const row = await findShipment(db, link.number);
      if (!row?.userId || !row.contact || !linkIsValid(row, link, clock())) return null;
      if (row.trackingNumber) return readLabelPdf(db, row.trackingNumber);
      const box = { number: row.number, books: row.items.length, from: row.contact.address };
      return row.sampleLabel ? drawSampleLabel(box) : null;
    },

    async forgetUser(tx, userId) {
      const rows = await disownShipments(tx, userId);
      const paid = rows.filter(({ status }) => status === "paid");
      await eraseContacts(tx, paid);
    },
  };
}
