import type { PlanStop } from "@scanner/core";
import { Button, Card, Icon, Inline, Text } from "@/components/ui";
import { markDone } from "@/services/dayPlan";

export function DoneStop({ stop }: { stop: PlanStop }) {
  return (
    <Card testID="plan-stop-done" gap="xs">
      <Text tone="muted" truncate={2}>
        {stop.sale.title}
      </Text>
      <Inline wrap justify="space-between">
        <Inline>
          <Icon name="checkmark-circle" size="md" tone="buy" />
          <Text variant="label">Done</Text>
        </Inline>
        <Button
          compact
          testID="stop-undo"
          variant="secondary"
          label="Undo"
          onPress={() => markDone(stop, false)}
        />
      </Inline>
    </Card>
  );
}
