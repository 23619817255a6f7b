import {
  describeHistory,
  historyChart,
  narrowsHistory,
  seasonSentence,
  type HistoryPoint,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useState } from "react";
import { Card, Chip, ChipRow, Notice, Text } from "@/components/ui";
import { useMarketHistory } from "@/hooks/useMarketHistory";
import { useNow } from "@/hooks/useNow";
import { isUnreachable, messageOf } from "@/services/http";
import { HistoryPlot } from "./HistoryPlot";
import { HistoryTable } from "./HistoryTable";

interface HistoryCardProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
}

export function HistoryCard(props: HistoryCardProps) {
  const { data: points, error, refetch } = useMarketHistory(props.snapshot.isbn13);
  return (
    <Card testID="price-history" icon="analytics-outline" title="Over time">
      {points?.length ? (
        <History points={points} {...props} />
      ) : error ? (
        <Notice
          icon="cloud-offline-outline"
          title="Couldn't load the history"
          message={
            isUnreachable(error) ? "It needs a connection. The verdict doesn't." : messageOf(error)
          }
          action={{ label: "Try again", onPress: () => void refetch() }}
        />
      ) : (
        <Text tone="muted" role="status">
          {points
            ? "No history yet. Each week's price and rank are kept as they come in."
            : "Loading the history…"}
        </Text>
      )}
    </Card>
  );
}

const RANGES = [
  { days: 91, label: "3 mo" },
  { days: 365, label: "1 yr" },
];

function History({ points, ...market }: HistoryCardProps & { points: HistoryPoint[] }) {
  const now = useNow();
  const [days, setDays] = useState<number>();
  const chart = historyChart(points, market, now, days);
  const season = seasonSentence(points);
  const shorter = RANGES.filter((range) => narrowsHistory(range.days, points, now));
  return (
    <>
      <HistoryPlot chart={chart} />
      {shorter.length > 0 && (
        <ChipRow wrap label="Time shown">
          {[...shorter, { days: undefined, label: "All" }].map((range) => (
            <Chip
              key={range.label}
              label={range.label}
              selected={range.days === days}
              onPress={() => setDays(range.days)}
            />
          ))}
        </ChipRow>
      )}
      {season !== null && <Text testID="history-season">{season}</Text>}
      <Text testID="history-summary" variant="caption" tone="muted">
        {describeHistory(chart)}
      </Text>
      {chart.weeks.length > 1 && <HistoryTable points={chart.weeks} />}
    </>
  );
}
