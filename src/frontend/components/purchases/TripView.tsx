import { countOf, formatLedgerDate, totalsOf, type Ledger, type Trip } from "@scanner/core";
import { useState } from "react";
import { ListingExport } from "@/components/exports/ListingExport";
import { EditTripButton } from "@/components/trips/EditTripButton";
import { Button, Notice, Screen, ScreenHeading, Sheet } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useNow } from "@/hooks/useNow";
import { PurchaseList } from "./PurchaseList";
import { TotalTiles } from "./TotalTiles";

export function TripView({ trip, ledger }: { trip: Trip; ledger: Ledger }) {
  const navigation = useAppNavigation();
  const today = useNow();
  const [listing, setListing] = useState(false);
  const purchases = ledger.purchases(trip.id);
  const unpaid = ledger.pileOf(trip.id).filter(({ ticked }) => ticked);

  return (
    <Screen
      testID="trip-screen"
      scroll={false}
      actions={
        <>
          <Button
            testID="open-listing"
            label="Export"
            disabled={purchases.length === 0}
            onPress={() => setListing(true)}
          />
          <EditTripButton trip={trip} purchases={purchases} />
        </>
      }
    >
      <PurchaseList
        purchases={purchases}
        header={
          <>
            <ScreenHeading
              icon="receipt"
              title={trip.shop}
              subtitle={formatLedgerDate(trip.date, today)}
            />
            {unpaid.length > 0 && (
              <Notice
                testID="unpaid-notice"
                kind="warning"
                title={`${countOf(unpaid.length, "book")} not paid for`}
                action={{
                  label: "Open the till",
                  onPress: () => navigation.navigate("Till", { tripId: trip.id }),
                }}
              />
            )}
            <TotalTiles totals={totalsOf({ trips: [trip], purchases })} />
          </>
        }
      />
      <Sheet visible={listing} title="Export this trip" onClose={() => setListing(false)}>
        <ListingExport purchases={purchases} label={trip.date} />
      </Sheet>
    </Screen>
  );
}
