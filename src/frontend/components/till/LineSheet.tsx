import { bookLabel, pileLineSchema, type PileLine } from "@scanner/core";
import { ConditionField, Field, typedNumber, useTypedForm } from "@/components/trips/form";
import { FormSheet } from "@/components/trips/FormSheet";
import { Text } from "@/components/ui";
import { editPile } from "@/services/ledger";

const editSchema = pileLineSchema.pick({ quantity: true, condition: true });

export function LineSheet({ line, onClose }: { line: PileLine; onClose: () => void }) {
  const { control, handleSubmit } = useTypedForm(
    editSchema,
    { quantity: String(line.quantity), condition: line.condition },
    (typed) => ({ ...typed, quantity: typedNumber(typed.quantity) }),
  );
  const submit = handleSubmit((edit) => {
    editPile(line, edit);
    onClose();
  });

  return (
    <FormSheet
      testID="line-sheet"
      title="Quantity and condition"
      onClose={onClose}
      submit={{ testID: "save-line", onPress: () => void submit() }}
    >
      <Text tone="muted" truncate={2}>
        {bookLabel(line)}
      </Text>
      <Field control={control} name="quantity" unit="whole" label="Copies" />
      <ConditionField control={control} />
    </FormSheet>
  );
}
