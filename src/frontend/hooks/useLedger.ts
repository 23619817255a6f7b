import {
  boughtLine,
  costsAtShop,
  isTripOpen,
  type Cents,
  type Isbn13,
  type Trip,
} from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { ledgerQuery, type LedgerScope } from "@/services/ledger";
import { useSettings } from "@/stores/settings";
import { usePhoneTrip } from "@/stores/trip";
import { useNow } from "./useNow";

/** Reads nothing when there is no scope. */
export const useLedger = (scope: LedgerScope | null) =>
  useQuery({ ...ledgerQuery(scope ?? "trips"), enabled: scope !== null });

export function useOpenTrip(): Trip | null {
  const trip = usePhoneTrip((state) => state.trip);
  const now = useNow();
  return trip && isTripOpen(trip, now) ? trip : null;
}

/** What a paperback is judged at: the trip's price, or else the account's. */
export function useBookCost(): Cents {
  const trip = useOpenTrip();
  const accountCost = useSettings((settings) => settings.bookCost);
  return trip ? costsAtShop(trip).bookCost : accountCost;
}

/** `You bought 2 on Jan 3`, or null for a book that was never bought. */
export function useBoughtLine(isbn13: Isbn13 | undefined): string | null {
  const purchases = useLedger(isbn13 ? { isbn13 } : null).data?.purchases() ?? [];
  return boughtLine(
    purchases.filter((purchase) => purchase.isbn13 === isbn13),
    useNow(),
  );
}
