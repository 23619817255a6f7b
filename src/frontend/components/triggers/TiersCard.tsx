import { MAX_TIERS, TYPICAL_TIERS } from "@scanner/core";
import { useFieldArray } from "react-hook-form";
import { StyleSheet } from "react-native";
import { Button, ButtonRow, Card, Divider, Inline, Stack, Text } from "@/components/ui";
import { size } from "@/theme";
import { TriggerField } from "./TriggerField";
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
  const name = `Tier ${index + 1}`;
  const field = { control, style: styles.field };
  return (
    <Stack gap="sm" role="group" aria-label={name} testID={`tier-${index}`}>
      <Divider />
      <Inline justify="space-between" handed>
        <Text variant="strong">{name}</Text>
        <Button
          compact
          iconOnly
          testID={`tier-${index}-delete`}
          variant="secondary"
          icon="trash-outline"
          label={`Delete tier ${index + 1}`}
          onPress={onDelete}
        />
      </Inline>
      <Inline wrap align="flex-start">
        <TriggerField
          {...field}
          name={`tiers.${index}.rankFrom`}
          testID={`tier-${index}-from`}
          unit="whole"
          label="From rank"
        />
        <TriggerField
          {...field}
          name={`tiers.${index}.rankTo`}
          testID={`tier-${index}-to`}
          unit="whole"
          label="To rank"
        />
        <TriggerField
          {...field}
          name={`tiers.${index}.minProfit`}
          testID={`tier-${index}-min`}
          unit="dollars"
          label="Tier min profit"
        />
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({
  field: { flexGrow: 1, flexBasis: size.wideColumn },
});
