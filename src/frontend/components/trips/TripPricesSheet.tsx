import { shopPricesSchema, type Trip } from "@scanner/core";
import { Button, Sheet, Text } from "@/components/ui";
import { saveTrip } from "@/services/ledger";
import { useTypedForm } from "./form";
import { PriceFields, pricesText, typedPrices } from "./PriceFields";

export function TripPricesSheet({ trip, onClose }: { trip: Trip; onClose: () => void }) {
  const { control, handleSubmit } = useTypedForm(shopPricesSchema, pricesText(trip), typedPrices);
  const submit = handleSubmit((prices) => {
    saveTrip({ ...trip, ...prices });
    onClose();
  });

  return (
    <Sheet
      visible
      testID="trip-prices-sheet"
      title="What books cost here"
      closeLabel="Cancel"
      onClose={onClose}
      actions={<Button testID="save-prices" label="Save" onPress={() => void submit()} />}
    >
      <Text tone="muted" truncate={2}>
        {trip.shop}
      </Text>
      <PriceFields control={control} />
    </Sheet>
  );
}
