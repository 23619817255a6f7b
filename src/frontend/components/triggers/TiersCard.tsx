import { MAX_TIERS, parseTypedWhole, tierCeilingNote, TYPICAL_TIERS } from "@scanner/core";
import { useFieldArray, useFormState, useWatch } from "react-hook-form";
import { StyleSheet } from "react-native";
import { Button, ButtonRow, Card, Divider, Inline, Notice, Stack, Text } from "@/components/ui";
import { size, useSystemTextScale } from "@/theme";
import { FormNumber } from "./TriggerField";
import {
  nextTier,
  tierText,
  type TierText,
  type TriggersControl,
  type TriggersText,
} from "./triggersForm";

interface TiersCardProps {
  control: TriggersControl;
  getValues: () => TriggersText;
  onPreset: (tiers: TierText[]) => void;
}

export function TiersCard({ control, getValues, onPreset }: TiersCardProps) {
  const { fields, append, remove } = useFieldArray({ control, name: "tiers" });

  return (
    <Card title="Rank tiers" icon="layers-outline" testID="tiers">
      <Text variant="caption" tone="muted">
        Take less from fast sellers and ask more of slow ones. A rank in no tier uses your min
        profit.
      </Text>
      {fields.map(({ id }, index) => (
        <TierRow key={id} control={control} index={index} onDelete={() => remove(index)} />
      ))}
      <ButtonRow>
        <Button
          testID="typical-tiers"
          variant="secondary"
          label="Typical tiers"
          onPress={() => onPreset(TYPICAL_TIERS.map(tierText))}
        />
        <Button
          testID="add-tier"
          variant="secondary"
          icon="add"
          label={fields.length < MAX_TIERS ? "Add tier" : `At most ${MAX_TIERS} tiers`}
          disabled={fields.length >= MAX_TIERS}
          onPress={() => append(nextTier(getValues()), { shouldFocus: false })}
        />
      </ButtonRow>
    </Card>
  );
}

interface TierRowProps {
  control: TriggersControl;
  index: number;
  onDelete: () => void;
}

function TierRow({ control, index, onDelete }: TierRowProps) {
  const style = { flexGrow: 1, flexBasis: size.column * useSystemTextScale() };
  const field = { control, style };
  // The schema reports a faulty range on its first field, which is too narrow for the message.
  const rangeError = useFormState({ control }).errors.tiers?.[index]?.rankFrom?.message;
  const [rankFrom = null, rankTo = null, ceiling = null] = useWatch({
    control,
    name: [`tiers.${index}.rankFrom`, `tiers.${index}.rankTo`, "rankCeiling"],
  }).map((text: string | undefined) => parseTypedWhole(text ?? ""));
  const ceilingNote =
    rankFrom !== null &&
    rankTo !== null &&
    ceiling !== null &&
    tierCeilingNote({ rankFrom, rankTo }, ceiling);
  return (
    <Stack gap="sm" role="group" aria-label={`Tier ${index + 1}`} testID={`tier-${index}`}>
      <Divider />
      <Inline wrap align="flex-start">
        <FormNumber
          {...field}
          name={`tiers.${index}.rankFrom`}
          testID={`tier-${index}-from`}
          unit="whole"
          label="From rank"
          error={undefined}
          aria-invalid={rangeError !== undefined}
          accessibilityHint={rangeError}
        />
        <FormNumber
          {...field}
          name={`tiers.${index}.rankTo`}
          testID={`tier-${index}-to`}
          unit="whole"
          label="To rank"
        />
      </Inline>
      {rangeError !== undefined && <Notice kind="error" title={rangeError} />}
      {rangeError === undefined && ceilingNote && <Notice kind="warning" title={ceilingNote} />}
      <Inline handed align="flex-end">
        <FormNumber
          control={control}
          style={styles.minimum}
          name={`tiers.${index}.minProfit`}
          testID={`tier-${index}-min`}
          unit="dollars"
          label={`Tier ${index + 1} min profit`}
        />
        <Button
          iconOnly
          testID={`tier-${index}-delete`}
          variant="secondary"
          icon="trash-outline"
          label={`Delete tier ${index + 1}`}
          onPress={onDelete}
        />
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({ minimum: { flex: 1 } });
