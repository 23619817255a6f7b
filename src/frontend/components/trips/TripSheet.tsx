import { countOf, fields, sumCents, tripSchema, type Purchase, type Trip } from "@scanner/core";
import { useState } from "react";
import { Button, Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { correctTotal, deleteTrip, saveTrip } from "@/services/ledger";
import { amountText, Field, typedNumber, useTypedForm } from "./form";
import { FormSheet } from "./FormSheet";
import { PriceFields, pricesText, typedPrices } from "./PriceFields";

const editSchema = tripSchema
  .omit({ id: true, saleId: true, startedAt: true, endedAt: true })
  .extend({ total: fields.money.optional() });

interface TripSheetProps {
  trip: Trip;
  purchases: Purchase[];
  onClose: () => void;
}

/** Deleting the trip also leaves the screen that shows it. */
export function TripSheet({ trip, purchases, onClose }: TripSheetProps) {
  const navigation = useAppNavigation();
  const [isDeleting, setIsDeleting] = useState(false);
  // As it was when the form was filled, so that Save can tell whether the scout changed it.
  const [spend] = useState(() =>
    purchases.length > 0 ? sumCents(purchases.map(({ cost }) => cost)) : null,
  );
  const isPaid = spend !== null;
  const { control, handleSubmit } = useTypedForm(
    editSchema,
    {
      shop: trip.shop,
      date: trip.date,
      miles: String(trip.miles ?? ""),
      total: amountText(spend),
      ...pricesText(trip),
    },
    (typed) => ({
      shop: typed.shop,
      date: typed.date?.trim(),
      miles: typedNumber(typed.miles),
      total: isPaid ? typedNumber(typed.total) : undefined,
      ...typedPrices(typed),
    }),
  );

  const submit = handleSubmit(({ total, ...edit }) => {
    saveTrip({ ...trip, ...edit });
    if (total !== undefined && total !== spend) correctTotal(trip.id, total);
    onClose();
  });

  function remove() {
    onClose();
    navigation.goBack();
    deleteTrip(trip.id);
  }

  // The same sheet asks, since iOS may not open a window while another closes.
  if (isDeleting) {
    return (
      <FormSheet
        title="Delete this trip?"
        onClose={onClose}
        submit={{ testID: "sheet-confirm", variant: "danger", label: "Delete", onPress: remove }}
      >
        <Text tone="muted">
          Its {isPaid ? countOf(purchases.length, "purchase") : "pile"} and its miles leave the
          ledger for good. Its scans stay in History.
        </Text>
      </FormSheet>
    );
  }
  return (
    <FormSheet
      testID="trip-sheet"
      title="Edit trip"
      onClose={onClose}
      submit={{ testID: "save-trip", onPress: () => void submit() }}
    >
      <Field control={control} name="shop" label="Shop or sale" autoCapitalize="words" />
      <Field control={control} name="miles" unit="decimal" label="Miles driven" />
      {isPaid && (
        <Field
          control={control}
          name="total"
          unit="dollars"
          label="Total paid"
          help="A new total is spread over the books again."
        />
      )}
      <PriceFields control={control} />
      <Field control={control} name="date" label="Date" help="Year, month, day: 2027-01-31" />
      <Button
        testID="delete-trip"
        variant="danger"
        icon="trash-outline"
        label="Delete trip"
        onPress={() => setIsDeleting(true)}
      />
    </FormSheet>
  );
}
