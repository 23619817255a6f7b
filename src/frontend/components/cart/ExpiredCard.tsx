import { bookLabel, countOf, formatMoney, type CartItem } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { Button, ButtonRow, Card, Notice, Row, Text } from "@/components/ui";
import { dismissExpired, requoteExpired } from "@/services/cart";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";

/** Stays until the scout acts on it, here or on another device. */
export function ExpiredCard({ items }: { items: CartItem[] }) {
  const dismiss = useMutation({ mutationFn: () => dismissExpired(items) });
  const requote = useMutation({
    mutationFn: () => requoteExpired(items),
    onSuccess({ refused }) {
      const back = items.length - refused.length;
      if (back === 0) return;
      notify({ kind: "success", title: `${countOf(back, "book")} back at today's offer` });
    },
  });
  const refusals = new Map(requote.data?.refused.map(({ id, message }) => [id, message]));
  const error = requote.error ?? dismiss.error;

  return (
    <Card testID="expired-offers" title="Expired offers" icon="time-outline" gap="sm">
      <Text tone="muted">These left your cart. Quote them again for today’s offer.</Text>
      {items.map((item) => (
        <Row
          key={item.id}
          title={bookLabel(item)}
          truncate={2}
          subtitle={refusals.get(item.id) ?? `Was ${formatMoney(item.amount)}`}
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
