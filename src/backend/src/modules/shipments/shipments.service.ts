import {
  cartOf,
  countOf,
  hasExpired,
  MAX_CART_ITEMS,
  nameBooks,
  type Address,
  type CartItem,
  type Shipment,
  type ShipmentRequest,
  type ShippedItem,
  type User,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Database, Transaction } from "../../shared/database/database";
import { listOpenItems, moveItems } from "../../shared/database/repositories/cart.repository";
import { readLabelPdf } from "../../shared/database/repositories/labels.repository";
import {
  insertShipment,
  shipmentsCalled,
  shipmentsHolding,
  shipmentsOfUser,
  updateShipments,
  type ShipmentRow,
} from "../../shared/database/repositories/shipments.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import { lockUser } from "../../shared/database/user-lock";
import { ClashError, MissingError } from "../../shared/errors";
import { boxFacts } from "./box-facts";
import { labelPath, linkIsValid, newLinkKey } from "./label-link";
import { withLabelQueue } from "./label-queue";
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
  readdress(userId: string, id: string, address: Address): Promise<Shipment>;
  cancel(userId: string, id: string): Promise<Shipment>;
  /** Null when the link is wrong or has run out. */
  labelPdf(link: LabelLink): Promise<Uint8Array | null>;
}

const toShippedItem = ({ id, isbn13, title, author, amount }: CartItem): ShippedItem => ({
  id,
  isbn13,
  title,
  author,
  amount,
});

const cartChanged = (cause: string) => new ClashError(cause, "CART_CHANGED");

/** The box that an earlier try made of these books, whose answer the scout may never have seen. */
async function boxAlreadyMade(tx: Transaction, userId: string, { id, itemIds }: ShipmentRequest) {
  const [sameId] = await shipmentsOfUser(tx, userId, id);
  if (sameId) return sameId;
  const [box] = await shipmentsHolding(tx, userId, itemIds);
  if (!box) return undefined;
  const asked = new Set(itemIds);
  const boxed = box.items.filter((item) => asked.has(item.id));
  if (boxed.length === asked.size) return box;
  const others = countOf(asked.size - boxed.length, "other book", "other books");
  throw cartChanged(
    `Shipment ${box.number} already holds ${nameBooks(boxed)}. No box was made for the ${others}.`,
  );
}

/** Exactly the items asked for, in the order asked, or the refusal that says what became of them. */
async function itemsToShip(tx: Transaction, userId: string, ids: string[], now: Date) {
  const refusal = (cause: string) => cartChanged(`${cause} Nothing was shipped.`);
  const open = new Map((await listOpenItems(tx, userId, now)).map((item) => [item.id, item]));
  const items = ids.flatMap((id) => open.get(id) ?? []);
  if (items.length < ids.length) {
    throw refusal(
      `${countOf(ids.length - items.length, "book is", "books are")} no longer in your cart.`,
    );
  }
  const withdrawn = items.filter((item) => item.withdrawn);
  if (withdrawn.length > 0) throw refusal(`We stopped buying ${nameBooks(withdrawn)}.`);
  const expired = items.filter((item) => hasExpired(item, now));
  if (expired.length > 0) throw refusal(`The offer expired for ${nameBooks(expired)}.`);
  return items.map(toShippedItem);
}

type OwnedRow = ShipmentRow & { userId: string; contact: NonNullable<ShipmentRow["contact"]> };

const isOwned = (row: ShipmentRow): row is OwnedRow => row.userId !== null && row.contact !== null;

const hasLabel = ({ status, sampleLabel, trackingNumber }: ShipmentRow) =>
  status !== "cancelled" && (sampleLabel || trackingNumber !== null);

async function findOwned(db: Database, userId: string, id: string): Promise<OwnedRow> {
  const row = (await shipmentsOfUser(db, userId, id)).find(isOwned);
  if (!row) throw new MissingError("You have no such shipment.");
  return row;
}

export function createShipmentsService(context: Context): ShipmentsService {
  const { db, clock, config } = context;

  function toShipment(row: OwnedRow): Shipment {
    return {
      ...boxFacts(row),
      userId: row.userId,
      itemIds: row.items.map((item) => item.id),
      returnAddress: row.contact.address,
      labelUrl: hasLabel(row) ? config.publicUrl + labelPath(row, clock()) : null,
      labelReplacedAt: row.labelReplacedAt?.toISOString() ?? null,
      paidAt: row.paidAt?.toISOString() ?? null,
    };
  }

  const read = async (userId: string, id: string) => toShipment(await findOwned(db, userId, id));

  /** `work` may change the user's cart too, and gives the id of the shipment to answer with. */
  async function change(userId: string, work: (tx: Transaction) => Promise<string>) {
    const id = await withLabelQueue(context, async (tx) => {
      await lockUser(tx, userId);
      return work(tx);
    });
    return read(userId, id);
  }

  return {
    read,
    list: async (userId) => (await shipmentsOfUser(db, userId)).filter(isOwned).map(toShipment),

    ship: (user, request) =>
      change(user.id, async (tx) => {
        const made = await boxAlreadyMade(tx, user.id, request);
        if (made) return made.id;
        const { id, itemIds, returnAddress } = request;
        const now = clock();
        await insertShipment(tx, {
          id,
          userId: user.id,
          contact: { email: user.email, address: returnAddress },
          items: await itemsToShip(tx, user.id, itemIds, now),
          sampleLabel: false,
          linkKey: newLinkKey(),
          createdAt: now,
        });
        await moveItems(tx, user.id, itemIds, { to: "shipped" });
        await bumpVersion(tx, user.id, "cart");
        return id;
      }),

    readdress: (userId, id, address) =>
      change(userId, async (tx) => {
        const { number, status, contact } = await findOwned(tx, userId, id);
        if (status !== "created") {
          const cause =
            status === "cancelled" ? "was cancelled" : "is already with us or the carrier";
          throw new ClashError(`Shipment ${number} ${cause}, so its address can't change.`);
        }
        await updateShipments(tx, [number], { contact: { ...contact, address } }, clock());
        return id;
      }),

    cancel: (userId, id) =>
      change(userId, async (tx) => {
        const { number, status, trackingNumber, items } = await findOwned(tx, userId, id);
        if (status === "cancelled") return id;
        if (status !== "created" || trackingNumber !== null) {
          throw new ClashError(
            `Shipment ${number} already has its label, so only we can cancel it.`,
          );
        }
        const now = clock();
        await moveItems(
          tx,
          userId,
          items.map((item) => item.id),
          { from: "shipped", to: "open" },
        );
        if (cartOf(await listOpenItems(tx, userId, now), now).items.length > MAX_CART_ITEMS) {
          throw new ClashError(
            `Its books would go back to your cart, which holds ${MAX_CART_ITEMS}. Make room first.`,
            "CART_FULL",
          );
        }
        await updateShipments(tx, [number], { status: "cancelled", waitingFor: null }, now);
        await bumpVersion(tx, userId, "cart");
        return id;
      }),

    async labelPdf(link) {
      const row = (await shipmentsCalled(db, link.number)).find(isOwned);
      if (!row || !hasLabel(row) || !linkIsValid(row, link, clock())) return null;
      if (row.trackingNumber) return readLabelPdf(db, row.trackingNumber);
      return drawSampleLabel({
        number: row.number,
        books: row.items.length,
        from: row.contact.address,
      });
    },
  };
}
