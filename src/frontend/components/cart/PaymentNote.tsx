import { Card, Text } from "@/components/ui";
import { usePaymentNote } from "@/hooks/useSelling";

const UNSTATED = "We pay once your box arrives, and get in touch at your account's email address.";

export function PaymentNote() {
  return (
    <Card testID="payment-note" title="How you're paid" icon="cash-outline">
      <Text>{usePaymentNote() ?? UNSTATED}</Text>
    </Card>
  );
}
