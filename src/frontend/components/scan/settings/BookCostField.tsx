import { formatMoney, parseTypedNumber, wholeTriggersSchema } from "@scanner/core";
import { useEffect, useRef, useState } from "react";
import { moneyText } from "@/components/triggers/triggersForm";
import { NumberField } from "@/components/ui";
import { notify } from "@/services/notices";
import { useSettings } from "@/stores/settings";
import { saveSetting } from "./saveSetting";

const readCost = (text: string) =>
  wholeTriggersSchema.shape.bookCost.safeParse(text.trim() === "" ? 0 : parseTypedNumber(text));

/** Saves what was typed, or says which cost still holds. */
function saveCost(text: string): void {
  const { data: bookCost, error } = readCost(text);
  const inForce = useSettings.getState().bookCost;
  if (error) {
    notify({
      kind: "warning",
      title: `Book cost is still ${formatMoney(inForce)}`,
      message: error.issues[0]?.message,
    });
  } else if (bookCost !== inForce) {
    saveSetting({ bookCost });
  }
}

interface BookCostFieldProps {
  autoFocus?: boolean;
  /** Called on Done, unless the amount can't be read. */
  onDone?: () => void;
}

/** Saves when the scout leaves the field or the sheet, so that no half-typed amount is kept. */
export function BookCostField({ autoFocus, onDone }: BookCostFieldProps) {
  const [text, setText] = useState(() => moneyText(useSettings.getState().bookCost));
  const unsaved = useRef<string>(undefined);
  const [save] = useState(() => () => {
    if (unsaved.current !== undefined) saveCost(unsaved.current);
    unsaved.current = undefined;
  });
  useEffect(() => save, [save]);

  return (
    <NumberField
      autoFocus={autoFocus}
      testID="book-cost"
      unit="dollars"
      label="Book cost"
      help="It comes off every profit."
      value={text}
      error={readCost(text).error?.issues[0]?.message}
      onChangeText={(typed) => {
        setText(typed);
        unsaved.current = typed;
      }}
      onSubmitEditing={() => readCost(text).success && onDone?.()}
      onBeforeScan={save}
      onBlur={save}
    />
  );
}
