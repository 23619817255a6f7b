import { formatCount } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Row, Stack, Text } from "@/components/ui";
import { space } from "@/theme";
import type { Problem } from "./problems";

export function ProblemRow({ problem }: { problem: Problem }) {
  if (problem.kind === "cause") {
    return (
      <Stack testID="bulk-cause" gap="xxs" style={styles.item}>
        <Text variant="strong" role="heading" aria-level={2}>
          {problem.title}
        </Text>
        <Text variant="caption" tone="muted">{`${problem.hint}.`}</Text>
      </Stack>
    );
  }
  return (
    <Row
      boxed
      testID="bulk-invalid"
      icon="alert-circle-outline"
      title={problem.input}
      {...(problem.line !== null && { subtitle: `Line ${formatCount(problem.line)}` })}
      style={styles.item}
    />
  );
}

const styles = StyleSheet.create({ item: { marginBottom: space.sm } });
