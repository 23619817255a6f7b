import { countOf, formatMoney, totalOf, type Cents } from "@scanner/core";
import { Inline, Text } from "@/components/ui";

/** Any larger, and the docked bar leaves a small phone no room for the books. */
const DOCK_MAX_SCALE = 1.3;

export function Total({ items, testID }: { items: readonly { amount: Cents }[]; testID: string }) {
  return (
    <Inline wrap justify="space-between" align="baseline">
      <Text tone="muted" maxScale={DOCK_MAX_SCALE}>
        Total for {countOf(items.length, "book")}
      </Text>
      <Text testID={testID} variant="figure" tone="accent" maxScale={DOCK_MAX_SCALE}>
        {formatMoney(totalOf(items))}
      </Text>
    </Inline>
  );
}
