import { TripGate } from "@/components/purchases/LedgerGate";
import { TillView } from "@/components/till/TillView";
import type { ScreenProps } from "@/hooks/routes";

export function TillScreen({ route }: ScreenProps<"Till">) {
  return (
    <TripGate tripId={route.params.tripId}>
      {(trip, ledger) => (
        <TillView trip={trip} pile={ledger.pileOf(trip.id)} purchases={ledger.purchases(trip.id)} />
      )}
    </TripGate>
  );
}
