import type { Ledger, Trip } from "@scanner/core";
import type { ReactNode } from "react";
import { EmptyState, ErrorState, LoadingState, Screen } from "@/components/ui";
import { useLedger } from "@/hooks/useLedger";
import type { LedgerScope } from "@/services/ledger";

interface LedgerGateProps {
  scope: LedgerScope;
  children: (ledger: Ledger) => ReactNode;
}

/** Stands in for a screen until its part of the ledger has been read. */
export function LedgerGate({ scope, children }: LedgerGateProps) {
  const { data, error, refetch } = useLedger(scope);
  if (data) return children(data);
  return (
    <Screen>
      {error ? (
        <ErrorState message="This phone's copy of the ledger couldn't be read." onRetry={refetch} />
      ) : (
        <LoadingState />
      )}
    </Screen>
  );
}

interface TripGateProps {
  tripId: string;
  children: (trip: Trip, ledger: Ledger) => ReactNode;
}

export function TripGate({ tripId, children }: TripGateProps) {
  return (
    <LedgerGate scope={{ tripId }}>
      {(ledger) => {
        const trip = ledger.trip(tripId);
        if (trip) return children(trip, ledger);
        return (
          <Screen>
            <EmptyState
              icon="trash-outline"
              title="This trip was deleted"
              message="Your other trips are under History, in Purchases."
            />
          </Screen>
        );
      }}
    </LedgerGate>
  );
}
