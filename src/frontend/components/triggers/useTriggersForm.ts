import { zodResolver } from "@hookform/resolvers/zod";
import { triggersOf, type Triggers } from "@scanner/core";
import { useEffect, useState } from "react";
import { useForm, useWatch } from "react-hook-form";
import { saveSettings } from "@/services/settings";
import { useSettings } from "@/stores/settings";
import {
  changedTriggers,
  triggersFormSchema,
  triggersText,
  type TriggersText,
} from "./triggersForm";

/** Long enough that "1," on the way to "1,000" isn't called a mistake. */
const CHECK_AFTER_MS = 600;

export function useTriggersForm() {
  const [saved] = useState(() => triggersOf(useSettings.getState()));
  const form = useForm<TriggersText, unknown, Triggers>({
    defaultValues: triggersText(saved),
    resolver: zodResolver(triggersFormSchema),
  });
  const { trigger } = form;
  const text = useWatch({ control: form.control });
  const typed = JSON.stringify(text);
  /** Null while something on the form is wrong. */
  const edited = triggersFormSchema.safeParse(text).data ?? null;

  // The whole form is checked, since an edit to one tier can clear or cause another's overlap.
  useEffect(() => {
    const timer = setTimeout(() => void trigger(), CHECK_AFTER_MS);
    return () => clearTimeout(timer);
  }, [typed, trigger]);

  return {
    form,
    saved,
    edited,
    isChanged: edited === null || Object.keys(changedTriggers(saved, edited)).length > 0,
    save: (triggers: Triggers) => saveSettings(changedTriggers(saved, triggers)),
  };
}
