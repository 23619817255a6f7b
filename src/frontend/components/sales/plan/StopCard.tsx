import { formatDayHours, localTime, saleDayOn, type PlanStop } from "@scanner/core";
import type { ReactNode } from "react";
import { Button, Card, Inline, Text, Touchable } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { changePlan, markDone } from "@/services/dayPlan";
import { space } from "@/theme";

interface StopCardProps {
  stop: PlanStop;
  /** Its place in the route. A stop that can't be reached has none. */
  number: number | null;
  now: Date;
  onEarlier: (() => void) | null;
  onLater: (() => void) | null;
  children: ReactNode;
}

export function StopCard({ stop, number, now, onEarlier, onLater, children }: StopCardProps) {
  const navigation = useAppNavigation();
  const { sale, saleId, date } = stop;
  const day = saleDayOn(sale, date);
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
          onPress={() => navigation.navigate("SaleDetail", { saleId })}
        >
          <Text variant="strong">{number ? `${number}. ${sale.title}` : sale.title}</Text>
          <Text variant="caption" tone="muted">
            {`${sale.address}\n${facts.filter(Boolean).join(" · ")}`.trim()}
          </Text>
        </Touchable>
        <Button
          compact
          iconOnly
          testID="stop-remove"
          variant="danger"
          icon="trash-outline"
          label={`Remove ${sale.title}`}
          onPress={() => changePlan({ action: "remove", date, saleId })}
        />
      </Inline>
      {children}
      <Inline wrap justify="flex-end">
        {date === localTime(sale, now).date && (
          <Button
            compact
            testID="stop-done"
            variant="secondary"
            icon="checkmark"
            label="Done"
            style={{ flexGrow: 1 }}
            onPress={() => markDone(stop, true)}
          />
        )}
        {(onEarlier || onLater) && (
          <>
            <MoveButton way="earlier" title={sale.title} onPress={onEarlier} />
            <MoveButton way="later" title={sale.title} onPress={onLater} />
          </>
        )}
      </Inline>
    </Card>
  );
}

interface MoveButtonProps {
  way: "earlier" | "later";
  title: string;
  onPress: (() => void) | null;
}

function MoveButton({ way, title, onPress }: MoveButtonProps) {
  return (
    <Button
      compact
      iconOnly
      testID={`stop-${way}`}
      variant="secondary"
      icon={way === "earlier" ? "arrow-up" : "arrow-down"}
      label={`Move ${title} ${way}`}
      disabled={!onPress}
      onPress={() => onPress?.()}
    />
  );
}
