import { zodResolver } from "@hookform/resolvers/zod";
import { triggersOf, type Settings, type Triggers } from "@scanner/core";
import { useEffect, useState } from "react";
import { useForm, useWatch } from "react-hook-form";
import { saveSettings } from "@/services/settings";
import { useSettings } from "@/stores/settings";
import { changedFields, triggersFormSchema, triggersText, type TriggersText } from "./triggersForm";

/** Long enough that "1," on the way to "1,000" isn't called a mistake. */
const CHECK_AFTER_MS = 600;

const textOf = (settings: Settings) => triggersText(triggersOf(settings));

export function useTriggersForm() {
  // Read back from its text, so that a form which nobody has touched equals it.
  const saved: Triggers = triggersFormSchema.parse(textOf(useSettings()));
  const form = useForm<TriggersText, unknown, Triggers>({
    defaultValues: triggersText(saved),
    resolver: zodResolver(triggersFormSchema),
  });
  const { getValues, reset, trigger } = form;
  const text = useWatch({ control: form.control });
  const typed = JSON.stringify(text);
  /** Null while something on the form is wrong. */
  const edited = triggersFormSchema.safeParse(text).data ?? null;
  const [lastSound, setLastSound] = useState({ typed, triggers: saved });
  if (edited && lastSound.typed !== typed) setLastSound({ typed, triggers: edited });

  // The whole form is checked, since an edit to one tier can clear or cause another's overlap.
  useEffect(() => {
    const timer = setTimeout(() => void trigger(), CHECK_AFTER_MS);
    return () => clearTimeout(timer);
  }, [typed, trigger]);

  // What another device saves meanwhile shows here, in every field that the scout hasn't edited.
  useEffect(
    () =>
      useSettings.subscribe((now, before) => {
        const theirs = changedFields(textOf(before), textOf(now));
        if (Object.keys(theirs).length === 0) return;
        const mine = changedFields(textOf(before), getValues());
        reset({ ...getValues(), ...theirs, ...mine }, { keepErrors: true });
      }),
    [getValues, reset],
  );

  /** Returns how to undo it, which leaves alone what was typed in other fields meanwhile. */
  function fillIn(values: Partial<TriggersText>): () => void {
    const before = JSON.parse(JSON.stringify(getValues())) as TriggersText;
    const after = { ...before, ...values };
    const replaced = changedFields(after, before);
    reset(after);
    return () => reset({ ...getValues(), ...replaced });
  }

  return {
    form,
    saved,
    edited,
    lastSound: lastSound.triggers,
    isChanged: edited === null || Object.keys(changedFields(saved, edited)).length > 0,
    fillIn,
    // Only what changed, so that saving doesn't undo another device's edits to other fields.
    save: (triggers: Triggers) => saveSettings(changedFields(saved, triggers)),
  };
}
