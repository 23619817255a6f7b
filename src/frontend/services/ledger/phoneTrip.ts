import {
  applyLedgerChanges,
  isTripOpen,
  Ledger,
  tripKey,
  tripSchema,
  type LedgerChange,
  type LedgerEntry,
  type Trip,
} from "@scanner/core";
import { z } from "zod";
import { reportCrash } from "@/device/crashReports";
import { usePhoneTrip } from "@/stores/trip";
import { serverNow } from "../clock";
import { accountIfOpen, type Account } from "../sync";

const NAME = "trip";
const storedSchema = tripSchema.nullable();

/** The trip that scans on this phone now belong to. */
export function openTrip(): Trip | null {
  const { trip } = usePhoneTrip.getState();
  return trip && isTripOpen(trip, serverNow()) ? trip : null;
}

export async function loadPhoneTrip({ storage }: Account): Promise<void> {
  usePhoneTrip.setState({ trip: (await storage.read(NAME, storedSchema)) ?? null });
}

export function setPhoneTrip(trip: Trip | null): void {
  usePhoneTrip.setState({ trip });
  accountIfOpen()
    ?.storage.write({ [NAME]: z.encode(storedSchema, trip) })
    .catch(reportCrash);
}

/** The trip is held apart from the database, since a scan needs its prices at once. */
export function followPhoneTrip(
  entries: readonly LedgerEntry[],
  changes: readonly LedgerChange[],
): void {
  const { trip } = usePhoneTrip.getState();
  if (!trip) return;
  const ledger = new Ledger([{ kind: "trip", key: tripKey(trip.id), value: trip }, ...entries]);
  applyLedgerChanges(ledger, changes);
  const latest = ledger.trip(trip.id) ?? null;
  if (latest !== trip) setPhoneTrip(latest);
}
