import { bookLabel, formatMoney } from "@scanner/core";
import { Button, Row } from "@/components/ui";
import type { CartLine } from "@/services/cart";
import { expiryLine } from "./wording";

interface CartRowProps {
  line: CartLine;
  resting: boolean;
  onRemove: () => void;
}

export function CartRow({ line, resting, onRemove }: CartRowProps) {
  const title = bookLabel(line);
  return (
    <Row
      boxed
      testID="cart-item"
      title={title}
      truncate={2}
      subtitle={line.sent ? expiryLine(line.expiresAt) : "Not sent yet"}
      value={formatMoney(line.amount)}
      trailing={
        <Button
          compact
          iconOnly
          testID="remove-item"
          variant="danger"
          icon="trash-outline"
          label={`Remove ${title}`}
          disabled={resting}
          onPress={onRemove}
        />
      }
    />
  );
}
