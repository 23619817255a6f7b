import { countOf, totalsOf, type Purchase, type Trip } from "@scanner/core";
import { useState } from "react";
import { Button, ConfirmSheet } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { deleteTrip } from "@/services/ledger";
import { TripSheet } from "./TripSheet";

interface EditTripButtonProps {
  trip: Trip;
  purchases: Purchase[];
}

/** Deleting the trip leaves the screen that the button is on. */
export function EditTripButton({ trip, purchases }: EditTripButtonProps) {
  const navigation = useAppNavigation();
  const [sheet, setSheet] = useState<"edit" | "delete">();
  const close = () => setSheet(undefined);
  const hasPurchases = purchases.length > 0;

  function remove() {
    close();
    navigation.goBack();
    deleteTrip(trip.id);
  }

  return (
    <>
      <Button
        iconOnly
        testID="edit-trip"
        variant="secondary"
        icon="create-outline"
        label="Edit trip: shop, prices and miles"
        onPress={() => setSheet("edit")}
      />
      {sheet === "edit" && (
        <TripSheet
          trip={trip}
          spend={hasPurchases ? totalsOf({ trips: [], purchases }).spend : undefined}
          onClose={close}
          onDelete={() => setSheet("delete")}
        />
      )}
      <ConfirmSheet
        danger
        visible={sheet === "delete"}
        title="Delete this trip?"
        message={`Its ${hasPurchases ? countOf(purchases.length, "purchase") : "pile"} and its miles leave the ledger for good. Its scans stay in History.`}
        confirmLabel="Delete"
        onConfirm={remove}
        onCancel={close}
      />
    </>
  );
}
