import { z } from "zod";
import { stateCodeOf } from "../selling/us-states";
import { cartItemIds, cartItemSchema } from "./cart";
import { count, idParams, instant, signedMoney, textLine, uuid } from "./fields";
import type { Route } from "./route";

/** In the order that a shipment goes through them. */
export const SHIPMENT_STEPS = ["created", "in_transit", "received", "paid"] as const;
export type ShipmentStep = (typeof SHIPMENT_STEPS)[number];

export const SHIPMENT_STATUSES = [...SHIPMENT_STEPS, "cancelled"] as const;
export type ShipmentStatus = (typeof SHIPMENT_STATUSES)[number];

/** Why a box has no label yet: the three limits, an empty pool, or a pool held by a restore. */
export const LABEL_WAITS = ["first-box", "open-boxes", "daily-limit", "pool", "restore"] as const;
export type LabelWait = (typeof LABEL_WAITS)[number];

/** A `labelUrl` works for at least this long after it was answered, and at most twice as long. */
export const LABEL_LINK_MS = 5 * 60_000;

export const addressSchema = z.object(
  {
    name: textLine(100),
    street: textLine(150),
    city: textLine(60),
    state: z
      .string("Required")
      .overwrite((written) => stateCodeOf(written) ?? written)
      .refine(stateCodeOf, "Use a US state, like TX or Texas"),
    zip: z
      .string("Required")
      .trim()
      .regex(/^\d{5}(-?\d{4})?$/, "Use 5 digits, or ZIP+4"),
  },
  "Required",
);
export type Address = z.output<typeof addressSchema>;

/** As written on an envelope. */
export const addressLines = ({ name, street, city, state, zip }: Address): string[] => [
  name,
  street,
  `${city}, ${state} ${zip}`,
];

export const shippedItemSchema = cartItemSchema.pick({
  id: true,
  isbn13: true,
  title: true,
  author: true,
  amount: true,
});
export type ShippedItem = z.output<typeof shippedItemSchema>;

/** What the operator found in a box that didn't arrive as it was sold. */
export const adjustmentSchema = z.object({
  missingIds: z.array(uuid),
  payout: signedMoney,
});
export type Adjustment = z.output<typeof adjustmentSchema>;

export const shipmentSchema = z.object({
  id: uuid,
  /** Short, and unique across accounts: what the scout and the operator call the box. */
  number: count,
  userId: z.string(),
  itemIds: z.array(uuid),
  items: z.array(shippedItemSchema),
  /** The books' prices as they were shipped. */
  total: signedMoney,
  adjustment: adjustmentSchema.nullable().default(null),
  /** The operator's reason for an adjustment or a cancellation. */
  note: z.string().nullable().default(null),
  status: z.enum(SHIPMENT_STATUSES),
  returnAddress: addressSchema,
  /** A short-lived link that needs no token. Null when there is no label to print. */
  labelUrl: z.string().nullable(),
  waitingFor: z.enum(LABEL_WAITS).nullable().default(null),
  /** When the label took the place of one that the scout may have printed. */
  labelReplacedAt: instant.nullable().default(null),
  /** The demo made the label, and it is not valid postage. */
  sampleLabel: z.boolean(),
  trackingNumber: z.string().nullable(),
  /** When the operator marked it paid. Release 1.0.0 didn't record it. */
  paidAt: instant.nullish(),
  createdAt: instant,
});
export type Shipment = z.output<typeof shipmentSchema>;

export const shipmentRequestSchema = z.object({
  /** Made by the app, so that a repeated request makes no second shipment. */
  id: uuid,
  itemIds: cartItemIds,
  returnAddress: addressSchema,
});
export type ShipmentRequest = z.output<typeof shipmentRequestSchema>;

export const shipmentRoutes = {
  postShipment: {
    method: "POST",
    path: "/shipments",
    summary:
      "Ship exactly these cart items, or none with 409. A repeat gives the box that was made",
    access: "user",
    body: shipmentRequestSchema,
    response: shipmentSchema,
  },
  getShipments: {
    method: "GET",
    path: "/shipments",
    summary: "The user's shipments, newest first",
    access: "user",
    response: z.array(shipmentSchema),
  },
  getShipment: {
    method: "GET",
    path: "/shipments/:id",
    summary: "One shipment, with a fresh link to its label",
    access: "user",
    params: idParams,
    response: shipmentSchema,
  },
  putShipmentAddress: {
    method: "PUT",
    path: "/shipments/:id/address",
    summary: "Correct the return address, until the box is in transit",
    access: "user",
    params: idParams,
    body: addressSchema,
    response: shipmentSchema,
  },
  postShipmentCancel: {
    method: "POST",
    path: "/shipments/:id/cancel",
    summary: "Cancel a box that has no label yet, and put its books back in the cart",
    access: "user",
    params: idParams,
    response: shipmentSchema,
  },
} as const satisfies Record<string, Route>;
