import type { Purchase, Trip } from "@scanner/core";
import { useState } from "react";
import { Button } from "@/components/ui";
import { TripSheet } from "./TripSheet";

export function EditTripButton({ trip, purchases }: { trip: Trip; purchases: Purchase[] }) {
  const [editing, setEditing] = useState(false);
  return (
    <>
      <Button
        iconOnly
        testID="edit-trip"
        variant="secondary"
        icon="create-outline"
        label="Edit trip: shop, prices and miles"
        onPress={() => setEditing(true)}
      />
      {editing && <TripSheet trip={trip} purchases={purchases} onClose={() => setEditing(false)} />}
    </>
  );
}
