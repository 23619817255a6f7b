import { formatMoney, formatProfit, profitLines, waysToBuy, type JudgedScan } from "@scanner/core";
import { Card, Divider, Inline, Stack, Text } from "@/components/ui";

export function ProfitCard({ scan }: { scan: JudgedScan }) {
  const { snapshot, triggers, profit } = scan;
  const ways = waysToBuy(snapshot, triggers);
  return (
    <Card testID="profit" icon="calculator-outline" title="Profit">
      {profit === null ? (
        <Text tone="muted">With no used price there is no profit to work out.</Text>
      ) : (
        <Stack gap="xs">
          {profitLines(snapshot, triggers).map(({ label, amount, note }) => (
            <Stack key={label} accessible gap="xxs">
              <Inline wrap justify="space-between">
                <Text tone="muted">{label}</Text>
                <Text tabular>{formatMoney(amount)}</Text>
              </Inline>
              {note !== null && (
                <Text variant="caption" tone="accent">
                  {note}
                </Text>
              )}
            </Stack>
          ))}
          <Divider />
          <Inline accessible wrap justify="space-between">
            <Text variant="heading">Profit</Text>
            <Text variant="heading" tabular>
              {formatProfit(profit)}
            </Text>
          </Inline>
        </Stack>
      )}
      {ways.length > 0 && (
        <Stack gap="xs" testID="ways-to-buy">
          <Text variant="strong">What would make it a BUY</Text>
          {ways.map((way) => (
            <Text key={way} tone="muted">
              {way}
            </Text>
          ))}
        </Stack>
      )}
    </Card>
  );
}
