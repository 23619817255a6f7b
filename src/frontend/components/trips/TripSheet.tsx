import { fields, tripSchema, type Cents, type Trip } from "@scanner/core";
import { Button, Sheet } from "@/components/ui";
import { correctTotal, saveTrip } from "@/services/ledger";
import { amountText, Field, typedNumber, useTypedForm } from "./form";
import { PriceFields, pricesText, typedPrices } from "./PriceFields";

const editSchema = tripSchema
  .omit({ id: true, saleId: true, startedAt: true, endedAt: true })
  .extend({ total: fields.money.optional() });

interface TripSheetProps {
  trip: Trip;
  /** What its purchases cost, once it has some. */
  spend?: Cents;
  onClose: () => void;
  onDelete: () => void;
}

export function TripSheet({ trip, spend, onClose, onDelete }: TripSheetProps) {
  const isPaid = spend !== undefined;
  const { control, handleSubmit } = useTypedForm(
    editSchema,
    {
      shop: trip.shop,
      date: trip.date,
      miles: String(trip.miles ?? ""),
      total: amountText(spend ?? null),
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

  return (
    <Sheet
      visible
      testID="trip-sheet"
      title="Edit trip"
      closeLabel="Cancel"
      onClose={onClose}
      actions={<Button testID="save-trip" label="Save" onPress={() => void submit()} />}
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
        onPress={onDelete}
      />
    </Sheet>
  );
}
