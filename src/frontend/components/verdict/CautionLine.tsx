import { cautionLabel, cautionSummary, isLookCaution, type Caution } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Icon, Inline, Text } from "@/components/ui";

/** A verdict's cautions on one line, for any row that lists a BUY. Grave ones are filled and bold. */
export function CautionLine({ cautions }: { cautions: readonly Caution[] }) {
  const summary = cautionSummary(cautions);
  if (summary === null) return null;
  const isGrave = cautions.some(isLookCaution);
  return (
    <Inline gap="xs" testID="caution-line" role="img" aria-label={spokenCautions(cautions)}>
      <Icon name={isGrave ? "warning" : "warning-outline"} size="sm" tone="borderline" />
      <Text variant={isGrave ? "label" : "caption"} tone="borderline" style={styles.text}>
        {summary}
      </Text>
    </Inline>
  );
}

/** For a row that has an accessible name of its own. Empty when there are none. */
export const spokenCautions = (cautions: readonly Caution[]): string =>
  cautions.length > 0 ? `Caution: ${cautions.map(cautionLabel).join(", ")}` : "";

const styles = StyleSheet.create({ text: { flexShrink: 1 } });
