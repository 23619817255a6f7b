import { countOf, formatMoney, totalOf, type Cents } from "@scanner/core";
import { Inline, Text } from "@/components/ui";

/** Any larger, and the docked bar leaves a small phone no room for the books. */
const DOCK_MAX_SCALE = 1.3;

interface TotalProps {
  items: readonly { amount: Cents }[];
  /** What we pay in place of the books' prices. */
  adjustedTo?: Cents | undefined;
  testID: string;
}

export function Total({ items, adjustedTo, testID }: TotalProps) {
  return (
    <Inline wrap justify="space-between" align="baseline">
      <Text tone="muted" maxScale={DOCK_MAX_SCALE}>
        {adjustedTo === undefined ? `Total for ${countOf(items.length, "book")}` : "Adjusted total"}
      </Text>
      <Text testID={testID} variant="figure" tone="accent" maxScale={DOCK_MAX_SCALE}>
        {formatMoney(adjustedTo ?? totalOf(items))}
      </Text>
    </Inline>
  );
}
