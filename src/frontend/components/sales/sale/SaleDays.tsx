import { formatDayHours, formatSaleDay, type SaleDay, type SaleEvent } from "@scanner/core";
import { Card, Icon, Row, Stack, Text } from "@/components/ui";

interface SaleDaysProps {
  sale: SaleEvent;
  days: SaleDay[];
  chosen: SaleDay;
  now: Date;
  onChoose: (date: string) => void;
}

/** The hours by day. The chosen day is the one that goes in the calendar or the plan. */
export function SaleDays({ sale, days, chosen, now, onChoose }: SaleDaysProps) {
  return (
    <Card title="Hours" icon="time" gap="xs" aside={days.length > 1 ? "Pick a day" : undefined}>
      {!sale.dateConfirmed && (
        <Text variant="caption" tone="borderline">
          Date not confirmed. The permit gives none, so it could be any of these days.
        </Text>
      )}
      <Stack gap="xxs" role="radiogroup" aria-label="Day">
        {days.map((day) => {
          const isChosen = day.date === chosen.date;
          return (
            <Row
              key={day.date}
              role="radio"
              aria-checked={isChosen}
              title={formatSaleDay(sale, day.date, now)}
              subtitle={formatDayHours(day)}
              trailing={
                <Icon
                  name={isChosen ? "radio-button-on" : "radio-button-off"}
                  tone={isChosen ? "accent" : "muted"}
                />
              }
              onPress={() => onChoose(day.date)}
            />
          );
        })}
      </Stack>
    </Card>
  );
}
