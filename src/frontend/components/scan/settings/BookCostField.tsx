import { parseTypedNumber, trailingIsbn, wholeTriggersSchema } from "@scanner/core";
import { useCallback, useEffect, useRef, useState } from "react";
import { moneyText } from "@/components/triggers/triggersForm";
import { NumberField } from "@/components/ui";
import { takeHardwareText } from "@/services/scanning";
import { useSettings } from "@/stores/settings";
import { saveSetting } from "./saveSetting";

const readCost = (text: string) =>
  wholeTriggersSchema.shape.bookCost.safeParse(text.trim() === "" ? 0 : parseTypedNumber(text));

/** Saves when the scout leaves the field or the sheet, so that no half-typed amount is kept. */
export function BookCostField() {
  const [text, setText] = useState(() => moneyText(useSettings.getState().bookCost));
  const unsaved = useRef<number>(undefined);
  /** Enter also blurs the field, and the scan must count once. */
  const isRescued = useRef(false);

  const save = useCallback(() => {
    if (unsaved.current !== undefined) saveSetting({ bookCost: unsaved.current });
    unsaved.current = undefined;
  }, []);
  useEffect(() => save, [save]);

  function type(typed: string) {
    setText(typed);
    unsaved.current = readCost(typed).data;
  }

  /** A scanner types into whichever field has the focus, after any amount that is in it. */
  function finish(typed: string) {
    const scanned = trailingIsbn(typed);
    if (!scanned) return save();
    if (isRescued.current) return;
    isRescued.current = true;
    const amount = typed.slice(0, -scanned.length);
    if (amount !== "") type(amount);
    save();
    takeHardwareText(scanned);
  }

  return (
    <NumberField
      testID="book-cost"
      unit="dollars"
      label="Book cost"
      help="What you pay here. It comes off the profit."
      value={text}
      error={readCost(text).error?.issues[0]?.message}
      onChangeText={type}
      onSubmitEditing={({ nativeEvent }) => finish(nativeEvent.text)}
      onBlur={() => finish(text)}
    />
  );
}
