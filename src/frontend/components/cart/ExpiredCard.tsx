import { bookLabel, formatMoney, nameBooks, totalOf, type CartItem } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { Button, ButtonRow, Card, Notice, Row, Text } from "@/components/ui";
import { cartLines, dismissExpired, requoteExpired } from "@/services/cart";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";

/** Stays until the scout acts on it, here or on another device. */
export function ExpiredCard({ items }: { items: CartItem[] }) {
  const dismiss = useMutation({ mutationFn: () => dismissExpired(items) });
  const requote = useMutation({
    mutationFn: () => requoteExpired(items),
    onMutate: () => new Set(cartLines().map(({ id }) => id)),
    onSuccess(answer, _input, held) {
      const back = answer.items.filter(
        ({ id, previousAmount }) => previousAmount !== null && !held.has(id),
      );
      if (back.length === 0) return;
      const was = totalOf(back.map(({ previousAmount }) => ({ amount: previousAmount ?? 0 })));
      const message = `Was ${formatMoney(was)}, now ${formatMoney(totalOf(back))}.`;
      notify({ kind: "success", title: `Back in your cart: ${nameBooks(back)}`, message });
    },
  });
  const refusals = new Map(requote.data?.refused.map(({ id, message }) => [id, message]));
  const error = requote.error ?? dismiss.error;

  return (
    <Card
      testID="expired-offers"
      title={items.some(({ withdrawn }) => withdrawn) ? "Ended offers" : "Expired offers"}
      icon="time-outline"
      gap="sm"
    >
      <Text tone="muted">These left your cart. Quote them again for today’s offer.</Text>
      {items.map((item) => (
        <Row
          key={item.id}
          title={bookLabel(item)}
          truncate={2}
          subtitle={
            refusals.get(item.id) ??
            `${item.withdrawn ? "Withdrawn. " : ""}Was ${formatMoney(item.amount)}`
          }
        />
      ))}
      {error && <Notice kind="error" title="That didn't work" message={messageOf(error)} />}
      <ButtonRow>
        <Button
          testID="dismiss-expired"
          variant="secondary"
          label="Dismiss"
          busy={dismiss.isPending}
          onPress={() => dismiss.mutate()}
        />
        <Button
          testID="requote-expired"
          variant="cream"
          label="Quote again"
          busy={requote.isPending}
          onPress={() => requote.mutate()}
        />
      </ButtonRow>
    </Card>
  );
}
