import {
  formatProfit,
  judgeAt,
  profitAt,
  type Cents,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { Icon, Inline, Text } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";

interface ProfitAtPriceProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
  price: Cents;
}

/** The scout's profit at a price, marked with the verdict that the price would get. */
export function ProfitAtPrice({ snapshot, triggers, price }: ProfitAtPriceProps) {
  const { word, icon, tone } = STATUS_LOOKS[judgeAt(price, snapshot, triggers).verdict];
  const profit = formatProfit(profitAt(price, snapshot, triggers));
  return (
    <Inline gap="xs" role="img" aria-label={`${word}, profit ${profit}`}>
      <Icon name={icon} size="md" tone={tone} />
      <Text variant="strong" tone={tone} tabular>
        {profit}
      </Text>
    </Inline>
  );
}
