import { shopPricesSchema, type Trip } from "@scanner/core";
import { Text } from "@/components/ui";
import { saveTrip } from "@/services/ledger";
import { useTypedForm } from "./form";
import { FormSheet } from "./FormSheet";
import { PriceFields, pricesText, typedPrices } from "./PriceFields";

export function TripPricesSheet({ trip, onClose }: { trip: Trip; onClose: () => void }) {
  const { control, handleSubmit } = useTypedForm(shopPricesSchema, pricesText(trip), typedPrices);
  const submit = handleSubmit((prices) => {
    saveTrip({ ...trip, ...prices });
    onClose();
  });

  return (
    <FormSheet
      testID="trip-prices-sheet"
      title="What books cost here"
      onClose={onClose}
      submit={{ testID: "save-prices", onPress: () => void submit() }}
    >
      <Text tone="muted" truncate={2}>
        {trip.shop}
      </Text>
      <PriceFields control={control} />
    </FormSheet>
  );
}
