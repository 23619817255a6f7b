import { formatLedgerDate, totalsOf, type Ledger, type Trip } from "@scanner/core";
import type { ReactNode } from "react";
import { Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useOpenTrip } from "@/hooks/useLedger";
import { useNow } from "@/hooks/useNow";
import { PaddedList } from "./PaddedList";
import { TotalsRow } from "./TotalsRow";

interface TripListProps {
  header: ReactNode;
  trips: readonly Trip[];
  ledger: Ledger;
}

export function TripList({ header, trips, ledger }: TripListProps) {
  const navigation = useAppNavigation();
  const today = useNow();
  const openId = useOpenTrip()?.id;

  function draw(trip: Trip) {
    const isUnpaid = ledger.pileOf(trip.id).some(({ ticked }) => ticked);
    const status = trip.id === openId ? "Under way" : isUnpaid ? "Not paid yet" : null;
    return (
      <TotalsRow
        testID="trip"
        title={trip.shop}
        subtitle={formatLedgerDate(trip.date, today)}
        totals={totalsOf({ trips: [trip], purchases: ledger.purchases(trip.id) })}
        onPress={() => navigation.navigate(status ? "Till" : "Trip", { tripId: trip.id })}
      >
        {status && (
          <Text variant="label" tone="accent">
            {status}
          </Text>
        )}
      </TotalsRow>
    );
  }

  return <PaddedList header={header} items={trips} keyOf={({ id }) => id} draw={draw} />;
}
