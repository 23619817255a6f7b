import { bookLabel, isbn10Of, purchaseSchema, type Purchase } from "@scanner/core";
import {
  amountText,
  ConditionField,
  Field,
  typedNumber,
  useTypedForm,
} from "@/components/trips/form";
import { FormSheet } from "@/components/trips/FormSheet";
import { Button, Text } from "@/components/ui";
import { deletePurchase, savePurchase } from "@/services/ledger";

const editSchema = purchaseSchema.pick({
  quantity: true,
  cost: true,
  condition: true,
  listPrice: true,
  asin: true,
  date: true,
});

export function PurchaseSheet({ purchase, onClose }: { purchase: Purchase; onClose: () => void }) {
  const { control, handleSubmit } = useTypedForm(
    editSchema,
    {
      quantity: String(purchase.quantity),
      cost: amountText(purchase.cost),
      condition: purchase.condition,
      listPrice: amountText(purchase.listPrice),
      asin: purchase.asin ?? "",
      date: purchase.date,
    },
    (typed) => ({
      quantity: typedNumber(typed.quantity),
      cost: typedNumber(typed.cost),
      condition: typed.condition,
      listPrice: typedNumber(typed.listPrice),
      asin: typed.asin?.trim() || null,
      date: typed.date?.trim(),
    }),
  );
  const submit = handleSubmit((edit) => {
    savePurchase({ ...purchase, ...edit });
    onClose();
  });

  function remove() {
    onClose();
    deletePurchase(purchase);
  }

  return (
    <FormSheet
      testID="purchase-sheet"
      title="Edit purchase"
      onClose={onClose}
      submit={{ testID: "save-purchase", onPress: () => void submit() }}
    >
      <Text tone="muted" truncate={3}>
        {[bookLabel(purchase)].concat(purchase.shop ?? []).join(" · ")}
      </Text>
      <Field control={control} name="quantity" unit="whole" label="Copies" />
      <Field control={control} name="cost" unit="dollars" label="Cost of all copies" />
      <ConditionField control={control} />
      <Field control={control} name="listPrice" unit="dollars" label="List price" />
      <Field
        takesIsbns
        control={control}
        name="asin"
        label="ASIN"
        placeholder={isbn10Of(purchase.isbn13) ?? undefined}
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <Field control={control} name="date" label="Date" help="Year, month, day: 2027-01-31" />
      <Button
        testID="delete-purchase"
        variant="danger"
        icon="trash-outline"
        label="Delete purchase"
        onPress={remove}
      />
    </FormSheet>
  );
}
