import { Card } from "@/components/ui";
import { TriggerField } from "./TriggerField";
import type { TriggersControl } from "./triggersForm";

export function BuyRulesCard({ control }: { control: TriggersControl }) {
  return (
    <Card title="When to buy" icon="checkmark-circle-outline" gap="lg">
      <TriggerField control={control} name="minProfit" />
      <TriggerField control={control} name="rankCeiling" />
      <TriggerField control={control} name="maxDropPct" />
    </Card>
  );
}
