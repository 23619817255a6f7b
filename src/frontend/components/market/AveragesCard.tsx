import {
  averagesOf,
  formatMoney,
  formatPercent,
  priceTrend,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { Fragment } from "react";
import { StyleSheet } from "react-native";
import { Card, Divider, Inline, Stack, Text } from "@/components/ui";
import { useNow } from "@/hooks/useNow";
import { AveragesChart } from "./AveragesChart";
import { ProfitAtPrice } from "./ProfitAtPrice";

interface AveragesCardProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
}

const SERIES = { "buy-box": "of the used buy box", "lowest-used": "of the lowest used price" };

export function AveragesCard({ snapshot, triggers }: AveragesCardProps) {
  const trend = priceTrend(snapshot, triggers, useNow());
  const hasAverages = averagesOf(snapshot).length > 0;
  return (
    <Card
      testID="averages"
      icon="stats-chart-outline"
      title="Averages"
      aside={hasAverages && snapshot.averagesOf ? SERIES[snapshot.averagesOf] : undefined}
    >
      <Text tone={hasAverages ? undefined : "muted"}>{trend.sentence}</Text>
      {hasAverages && (
        <>
          <AveragesChart trend={trend} dropLimit={formatPercent(triggers.maxDropPct)} />
          <Stack gap="sm">
            <Text variant="caption" tone="muted" align="right">
              your profit at each
            </Text>
            {[...trend.periods].reverse().map(({ days, average, change }) => (
              <Fragment key={days}>
                <Divider />
                <Inline accessible wrap justify="space-between" testID={`average-${days}`}>
                  <Stack gap="xxs" style={styles.contained}>
                    <Text variant="strong">
                      {days} days: {average === null ? "unknown" : formatMoney(average)}
                    </Text>
                    {change !== null && (
                      <Text variant="caption" tone="muted">
                        listed price {change}
                      </Text>
                    )}
                  </Stack>
                  {average !== null && (
                    <ProfitAtPrice snapshot={snapshot} triggers={triggers} price={average} />
                  )}
                </Inline>
              </Fragment>
            ))}
          </Stack>
        </>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ contained: { maxWidth: "100%" } });
