import { countOf, formatMoney, totalOf, type Cents } from "@scanner/core";
import { Inline, Text } from "@/components/ui";

export function Total({ items, testID }: { items: readonly { amount: Cents }[]; testID: string }) {
  return (
    <Inline wrap justify="space-between" align="baseline">
      <Text tone="muted">Total for {countOf(items.length, "book")}</Text>
      <Text testID={testID} variant="figure" tone="accent">
        {formatMoney(totalOf(items))}
      </Text>
    </Inline>
  );
}
