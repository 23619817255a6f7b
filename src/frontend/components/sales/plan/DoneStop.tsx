import type { PlanStop } from "@scanner/core";
import { Button, Card, Icon, Inline, Text } from "@/components/ui";
import { markDone } from "@/services/dayPlan";

export function DoneStop({ stop }: { stop: PlanStop }) {
  return (
    <Card testID="plan-stop-done">
      <Inline>
        <Icon name="checkmark-circle" size="md" tone="buy" />
        <Text tone="muted" style={{ flex: 1 }}>
          {`Done: ${stop.sale.title}`}
        </Text>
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
