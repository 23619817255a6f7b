import { z } from "zod";
import { stateCodeOf } from "../selling/us-states";
import { cartItemIds, cartItemSchema } from "./cart";
import { count, idParams, instant, signedMoney, textLine, uuid } from "./fields";
import type { Route } from "./route";

/** In the order that a shipment goes through them. */
export const SHIPMENT_STATUSES = ["created", "in_transit", "received", "paid"] as const;
export type ShipmentStatus = (typeof SHIPMENT_STATUSES)[number];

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

export const shipmentSchema = z.object({
  id: uuid,
  /** Short, and unique across accounts: what the scout and the operator call the box. */
  number: count,
  userId: z.string(),
  itemIds: z.array(uuid),
  items: z.array(shippedItemSchema),
  total: signedMoney,
  status: z.enum(SHIPMENT_STATUSES),
  returnAddress: addressSchema,
  /** A short-lived link that needs no token. Null while the label is on the way. */
  labelUrl: z.string().nullable(),
  /** The demo made the label, and it is not valid postage. */
  sampleLabel: z.boolean(),
  trackingNumber: z.string().nullable(),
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
    summary: "Ship exactly these cart items, or none with 409. The same id gives the same shipment",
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
} as const satisfies Record<string, Route>;
