import { planInForce, planLine, type User } from "@scanner/core";
import { Button, Card, Text } from "@/components/ui";
import { openUpgradePage } from "@/services/plans";

interface PlanCardProps {
  user: User;
}

export function PlanCard({ user }: PlanCardProps) {
  const now = new Date();
  return (
    <Card title="Plan" icon="ribbon-outline" gap="sm">
      <Text testID="plan-line" variant="item">
        {planLine(user, now)}
      </Text>
      {planInForce(user, now) !== "paid" && (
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
