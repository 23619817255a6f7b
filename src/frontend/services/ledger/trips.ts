import { localDate, type ShopPrices, type Trip } from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { useSettings } from "@/stores/settings";
import { serverNow } from "../clock";
import { changeLedger } from "./copy";
import { setPhoneTrip } from "./phoneTrip";

/** What a shop that is new is taken to charge. */
export function accountPrices(): ShopPrices {
  const { bookCost, hardcoverCost } = useSettings.getState();
  return { bookCost, hardcoverCost, bagPrice: null };
}

export const saveTrip = (trip: Trip): void =>
  void changeLedger([{ type: "put-trip", id: trip.id, trip }]);

export function endTrip(trip: Trip): void {
  const now = serverNow().toISOString();
  saveTrip({ ...trip, endedAt: now > trip.startedAt ? now : trip.startedAt });
}

/** Moves this phone to a trip. The one that it leaves stays open for any partner who is on it. */
export const joinTrip = (trip: Trip): void => setPhoneTrip(trip);

export function startTrip(
  { shop, bookCost, hardcoverCost, bagPrice }: ShopPrices & { shop: string },
  saleId: string | null = null,
): void {
  const now = serverNow();
  const trip: Trip = {
    id: randomUUID(),
    shop,
    saleId,
    startedAt: now.toISOString(),
    endedAt: null,
    date: localDate(now),
    miles: null,
    bookCost,
    hardcoverCost,
    bagPrice,
  };
  joinTrip(trip);
  saveTrip(trip);
}

export const deleteTrip = (id: string): void =>
  void changeLedger([{ type: "delete-trip", id, withPurchases: true }]);
