import { Card } from "@/components/ui";
import { TriggerField } from "./TriggerField";
import type { TriggersControl } from "./triggersForm";

export function BuyRulesCard({ control }: { control: TriggersControl }) {
  return (
    <Card title="When to buy" icon="checkmark-circle-outline" gap="lg">
      <TriggerField
        control={control}
        name="minProfit"
        testID="min-profit"
        unit="dollars"
        label="Min profit"
        help="A BUY makes at least this, after costs."
      />
      <TriggerField
        control={control}
        name="rankCeiling"
        testID="rank-ceiling"
        unit="whole"
        label="Rank ceiling"
        help="Books ranked past this sell too slowly."
      />
      <TriggerField
        control={control}
        name="maxDropPct"
        testID="max-drop"
        unit="percent"
        label="Max price drop"
        help="How far under its 90-day average a price may be."
      />
      <TriggerField
        control={control}
        name="borderlineBandPct"
        testID="borderline-band"
        unit="percent"
        label="Borderline band"
        help="This close to your minimum is BORDERLINE."
      />
    </Card>
  );
}

export function CostsCard({ control }: { control: TriggersControl }) {
  return (
    <Card title="Your costs" icon="receipt-outline" gap="lg">
      <TriggerField
        control={control}
        name="feePct"
        testID="fee-pct"
        unit="percent"
        label="Marketplace fee"
        help="The marketplace's share of the price."
      />
      <TriggerField
        control={control}
        name="fixedFee"
        testID="fixed-fee"
        unit="dollars"
        label="Fixed fee"
        help="Closing and per-item fees on each sale."
      />
      <TriggerField
        control={control}
        name="shipCost"
        testID="ship-cost"
        unit="dollars"
        label="Shipping"
        help="What it costs to get one book to its buyer."
      />
      <TriggerField
        control={control}
        name="bookCost"
        testID="trigger-book-cost"
        unit="dollars"
        label="Book cost"
        help="What you pay for a book. Also under More on Scan."
      />
    </Card>
  );
}
