import { usePreventRemove, type NavigationAction } from "@react-navigation/native";
import { DEFAULT_TRIGGERS, type Triggers } from "@scanner/core";
import { useEffect, useState } from "react";
import { BuyRulesCard, CostsCard } from "@/components/triggers/RuleCards";
import { TiersCard } from "@/components/triggers/TiersCard";
import { triggersText, type TriggersText } from "@/components/triggers/triggersForm";
import { TriggersSummary } from "@/components/triggers/TriggersSummary";
import { useTriggersForm } from "@/components/triggers/useTriggersForm";
import { Button, ConfirmSheet, Screen } from "@/components/ui";
import type { ScreenProps } from "@/hooks/routes";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";

export function TriggersScreen({ navigation }: ScreenProps<"Triggers">) {
  const { form, save, ...state } = useTriggersForm();
  const { control, getValues, handleSubmit, reset } = form;
  const [leaving, setLeaving] = useState<NavigationAction | null>(null);
  const [isSaved, setSaved] = useState(false);

  usePreventRemove(state.isChanged && !isSaved, ({ data }) => setLeaving(data.action));
  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);

  const submit = (triggers: Triggers) =>
    save(triggers).then(
      () => {
        notify({ kind: "success", title: "Triggers saved" });
        setSaved(true);
      },
      (error: unknown) => notify({ kind: "error", title: "Not saved", message: messageOf(error) }),
    );

  function replaceWith(change: Partial<TriggersText>, title: string) {
    const before = JSON.parse(JSON.stringify(getValues())) as TriggersText;
    reset({ ...before, ...change });
    notify({ title, action: { label: "Undo", onPress: () => reset(before) } });
  }

  return (
    <Screen
      testID="triggers-screen"
      title="Triggers"
      subtitle="The rules behind every verdict"
      icon="options-outline"
      summary={<TriggersSummary control={control} {...state} />}
      actions={
        <Button testID="save-triggers" label="Save" onPress={() => handleSubmit(submit)()} />
      }
    >
      <BuyRulesCard control={control} />
      <TiersCard
        control={control}
        getValues={getValues}
        onPreset={(tiers) => replaceWith({ tiers }, "Typical tiers filled in")}
      />
      <CostsCard control={control} />
      <Button
        testID="reset-triggers"
        variant="secondary"
        icon="refresh"
        label="Reset to defaults"
        onPress={() => replaceWith(triggersText(DEFAULT_TRIGGERS), "Defaults filled in")}
      />
      <ConfirmSheet
        danger
        visible={leaving !== null}
        title="Discard your changes?"
        message="Your triggers stay as they were."
        confirmLabel="Discard"
        cancelLabel="Keep editing"
        onConfirm={() => leaving && navigation.dispatch(leaving)}
        onCancel={() => setLeaving(null)}
      />
    </Screen>
  );
}
