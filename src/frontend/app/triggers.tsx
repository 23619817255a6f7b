import { usePreventRemove, type NavigationAction } from "@react-navigation/native";
import { DEFAULT_TRIGGERS, type Triggers } from "@scanner/core";
import { useEffect, useState } from "react";
import { BuyRulesCard } from "@/components/triggers/BuyRulesCard";
import { CostsCard, JudgingCard, WatchListCard } from "@/components/triggers/FoldedCards";
import { SellingCard } from "@/components/triggers/SellingCard";
import { TiersCard } from "@/components/triggers/TiersCard";
import { triggersText, type TriggersText } from "@/components/triggers/triggersForm";
import { TriggersSummary } from "@/components/triggers/TriggersSummary";
import { useTriggersForm } from "@/components/triggers/useTriggersForm";
import { Button, ConfirmSheet, Screen } from "@/components/ui";
import type { ScreenProps } from "@/hooks/routes";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";

/** The watch list is the scout's own work, and no reset takes it. */
const { watchWords, ...DEFAULTS } = triggersText(DEFAULT_TRIGGERS);

export function TriggersScreen({ navigation }: ScreenProps<"Triggers">) {
  const { form, save, fillIn, lastSound, ...state } = useTriggersForm();
  const { control, getValues, handleSubmit } = form;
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

  const replaceWith = (values: Partial<TriggersText>, title: string) =>
    notify({ title, action: { label: "Undo", onPress: fillIn(values) } });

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
      <SellingCard control={control} />
      <BuyRulesCard control={control} />
      <TiersCard
        control={control}
        getValues={getValues}
        onPreset={(tiers) => replaceWith({ tiers }, "Typical tiers filled in")}
      />
      <CostsCard control={control} triggers={lastSound} />
      <JudgingCard control={control} triggers={lastSound} />
      <WatchListCard control={control} triggers={lastSound} />
      <Button
        testID="reset-triggers"
        variant="secondary"
        icon="refresh"
        label="Reset to defaults"
        onPress={() => replaceWith(DEFAULTS, "Defaults filled in")}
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
