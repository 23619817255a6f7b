import {
  buyDownTo,
  formatMoney,
  formatProfit,
  payUpTo,
  profitLines,
  waysToBuy,
  type JudgedScan,
} from "@scanner/core";
import { Card, Divider, Inline, Stack, Text, Tile, TileRow } from "@/components/ui";

export function ProfitCard({ scan }: { scan: JudgedScan }) {
  const { snapshot, triggers, profit } = scan;
  const most = payUpTo(snapshot, triggers);
  const lowest = buyDownTo(snapshot, triggers);
  const ways = waysToBuy(snapshot, triggers);
  return (
    <Card testID="profit" icon="calculator-outline" title="Profit">
      {profit === null ? (
        <Text tone="muted">With no used price there is no profit to work out.</Text>
      ) : (
        <Stack gap="xs">
          {profitLines(snapshot, triggers).map(({ label, amount }) => (
            <Inline key={label} accessible wrap justify="space-between">
              <Text tone="muted">{label}</Text>
              <Text tabular>{formatMoney(amount)}</Text>
            </Inline>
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
      <TileRow>
        <Tile
          testID="pay-up-to"
          label="Pay up to"
          value={most === null ? "Nothing" : formatMoney(most)}
          hint={most === null ? "No BUY even if free" : "and it's a BUY"}
        />
        <Tile
          testID="buy-down-to"
          label="BUY down to"
          value={lowest === null ? "No price" : formatMoney(lowest)}
          hint={lowest === null ? "makes it a BUY" : "sale price"}
        />
      </TileRow>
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
