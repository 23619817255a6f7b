import { formatDayHours, saleDayOn, type PlanStop } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Button, Card, Inline, Text, Touchable } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { removeStop } from "@/services/dayPlan";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { space } from "@/theme";

interface StopCardProps {
  stop: PlanStop;
  /** Its place in the route. A stop that can't be reached has none. */
  number?: number;
  children: ReactNode;
}

export function StopCard({ stop, number, children }: StopCardProps) {
  const navigation = useAppNavigation();
  const { sale } = stop;
  const day = saleDayOn(sale, stop.date);
  const removing = useMutation({
    mutationFn: () => removeStop(stop.id),
    onError: (error) => notify({ kind: "error", title: "Not removed", message: messageOf(error) }),
  });
  const facts = [
    day && (sale.dateConfirmed ? formatDayHours(day) : "date not confirmed"),
    stop.reminderId && "in calendar",
    sale.sample && "Sample data",
  ];
  return (
    <Card testID="plan-stop" gap="sm">
      <Inline align="flex-start">
        <Touchable
          style={{ flex: 1, gap: space.xxs }}
          onPress={() => navigation.navigate("SaleDetail", { saleId: sale.id })}
        >
          <Text variant="strong">{number ? `${number}. ${sale.title}` : sale.title}</Text>
          <Text variant="caption" tone="muted">
            {`${sale.address}\n${facts.filter(Boolean).join(" · ")}`.trim()}
          </Text>
        </Touchable>
        <Button
          compact
          iconOnly
          variant="danger"
          icon="trash-outline"
          label={`Remove ${sale.title}`}
          busy={removing.isPending}
          onPress={() => removing.mutate()}
        />
      </Inline>
      {children}
    </Card>
  );
}
