import {
  doubtAbout,
  formatProfit,
  judgeAt,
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

/** The scout's profit at a price, with its verdict. A price that the guards refuse promises none. */
export function ProfitAtPrice({ snapshot, triggers, price }: ProfitAtPriceProps) {
  const doubt = doubtAbout(price, snapshot, triggers);
  if (doubt !== null) {
    return (
      <Text variant="caption" tone="muted" align="right">
        {doubt}
      </Text>
    );
  }
  const judged = judgeAt(price, snapshot, triggers);
  const { word, icon, tone } = STATUS_LOOKS[judged.verdict];
  const profit = formatProfit(judged.profit ?? 0);
  return (
    <Inline gap="xs" role="img" aria-label={`${word}, profit ${profit}`}>
      <Icon name={icon} size="md" tone={tone} />
      <Text variant="strong" tone={tone} tabular>
        {profit}
      </Text>
    </Inline>
  );
}
