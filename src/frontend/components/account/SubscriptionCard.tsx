import { subscriptionInForce, subscriptionLine, type User } from "@scanner/core";
import { Button, Card, Text } from "@/components/ui";
import { serverNow } from "@/services/clock";
import { openUpgradePage } from "@/services/upgrade";

interface SubscriptionCardProps {
  user: User;
}

export function SubscriptionCard({ user }: SubscriptionCardProps) {
  const now = serverNow();
  return (
    <Card title="Plan" icon="ribbon-outline" gap="sm">
      <Text testID="plan-line" variant="item">
        {subscriptionLine(user, now)}
      </Text>
      {subscriptionInForce(user, now) !== "paid" && (
        <Button
          testID="see-paid-plan"
          variant="secondary"
          icon="open-outline"
          label="See the paid plan"
          onPress={openUpgradePage}
        />
      )}
    </Card>
  );
}
