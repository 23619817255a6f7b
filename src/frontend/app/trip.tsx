import { TripGate } from "@/components/purchases/LedgerGate";
import { TripView } from "@/components/purchases/TripView";
import type { ScreenProps } from "@/hooks/routes";

export function TripScreen({ route }: ScreenProps<"Trip">) {
  return (
    <TripGate tripId={route.params.tripId}>
      {(trip, ledger) => <TripView trip={trip} ledger={ledger} />}
    </TripGate>
  );
}
