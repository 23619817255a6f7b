import { createHmac, randomBytes, timingSafeEqual } from "node:crypto";
import { LABEL_LINK_MS } from "@scanner/core";

/*
 * The phone's browser sends no bearer token, so the link itself is the proof. Only the owner's
 * authenticated requests are answered with one, and it soon stops working.
 */

interface Linked {
  number: number;
  linkKey: string;
}

export const newLinkKey = (): string => randomBytes(32).toString("base64url");

const sign = ({ linkKey }: Linked, expires: number) =>
  createHmac("sha256", linkKey).update(String(expires)).digest("base64url");

/** The expiry is rounded, so that polls a few seconds apart get the same answer. */
export function labelPath(shipment: Linked, now: Date): string {
  const expires = (Math.floor(now.getTime() / LABEL_LINK_MS) + 2) * LABEL_LINK_MS;
  return `/labels/${shipment.number}?expires=${expires}&signature=${sign(shipment, expires)}`;
}

export function linkIsValid(
  shipment: Linked,
  { expires, signature }: { expires: number; signature: string },
  now: Date,
): boolean {
  const given = Buffer.from(signature);
  const expected = Buffer.from(sign(shipment, expires));
  return (
    now.getTime() < expires && given.length === expected.length && timingSafeEqual(given, expected)
  );
}
