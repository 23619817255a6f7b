import { bookLabel, formatMoney } from "@scanner/core";
import { Button, Row } from "@/components/ui";
import { takeOutOfCart, type CartLine } from "@/services/cart";
import { expiryLine, priceChange } from "./wording";

export function CartRow({ line }: { line: CartLine }) {
  const title = bookLabel(line);
  return (
    <Row
      boxed
      testID="cart-item"
      title={title}
      truncate={3}
      subtitle={[priceChange(line), line.sent ? expiryLine(line.expiresAt) : "Not sent yet"]
        .filter(Boolean)
        .join("\n")}
      value={formatMoney(line.amount)}
      trailing={
        <Button
          compact
          iconOnly
          testID="remove-item"
          variant="danger"
          icon="trash-outline"
          label={`Remove ${title}`}
          onPress={() => takeOutOfCart(line)}
        />
      }
    />
  );
}
