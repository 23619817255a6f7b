import { countOf, formatProfit } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Inline, Text } from "@/components/ui";
import type { Tally } from "@/data/history";
import { space } from "@/theme";
import { dayName } from "./dayName";

interface DayHeadingProps {
  startMs: number;
  tally: Tally;
}

export function DayHeading({ startMs, tally: { books, buys, profit } }: DayHeadingProps) {
  const totals = [countOf(books, "book"), countOf(buys, "buy"), buys > 0 && formatProfit(profit)];
  return (
    <Inline wrap gap="xs" justify="space-between" testID="history-day" style={styles.heading}>
      <Text variant="strong" role="heading" aria-level={2}>
        {dayName(startMs)}
      </Text>
      {books > 0 && (
        <Text variant="caption" tone="muted">
          {totals.filter(Boolean).join(" · ")}
        </Text>
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: space.xs, paddingTop: space.xs },
});
