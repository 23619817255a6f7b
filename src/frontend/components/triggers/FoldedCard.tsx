import { useState, type ReactNode } from "react";
import { useFormState } from "react-hook-form";
import { StyleSheet } from "react-native";
import { Card, Icon, Row, Stack, type IconName } from "@/components/ui";
import { space } from "@/theme";
import type { TriggersControl, TriggersText } from "./triggersForm";

interface FoldedCardProps {
  control: TriggersControl;
  /** The fields inside. A fault in one opens the card, so that none is ever hidden. */
  names: readonly (keyof TriggersText)[];
  title: string;
  /** Their values in a line, so that nobody has to open it to see them. */
  summary: string;
  icon: IconName;
  testID: string;
  children: ReactNode;
}

export function FoldedCard({
  control,
  names,
  title,
  summary,
  icon,
  testID,
  children,
}: FoldedCardProps) {
  const { errors } = useFormState({ control });
  const [isOpen, setOpen] = useState(false);
  if (!isOpen && names.some((name) => errors[name])) setOpen(true);
  return (
    <Card style={styles.card} gap="sm">
      <Row
        testID={testID}
        title={title}
        subtitle={summary}
        aria-expanded={isOpen}
        leading={<Icon solid name={icon} size="md" tone="accent" />}
        trailing={<Icon name={isOpen ? "chevron-up" : "chevron-down"} size="md" tone="muted" />}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && (
        <Stack gap="lg" style={styles.fields}>
          {children}
        </Stack>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: space.sm },
  fields: { paddingBottom: space.sm },
});
