import { Card, Text } from "@/components/ui";

export function BusinessModel() {
  return (
    <Card testID="business-model" title="Why it's free" icon="cash-outline">
      <Text tone="muted">
        We exist to buy your rejected books. That is how we make money, so scanning, verdicts and
        selling are free on every plan, with no ads and no limit on scans.
      </Text>
    </Card>
  );
}
