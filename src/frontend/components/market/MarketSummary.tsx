import {
  countOf,
  formatAge,
  formatCount,
  formatMoney,
  formatRankShort,
  known,
  lowestPrice,
  salesPace,
  snapshotAgeMs,
  type MarketSnapshot,
} from "@scanner/core";
import { Button, Inline, Stack, Text, Tile, TileRow } from "@/components/ui";
import type { MarketRefresh } from "@/hooks/useMarketRefresh";
import { useNow } from "@/hooks/useNow";

const SOURCES: Record<MarketSnapshot["source"], string> = {
  sample: "Invented sample prices",
  feed: "From the live feed",
  file: "From an imported file",
};

export function MarketSummary({ market }: { market: MarketRefresh }) {
  const { snapshot } = market;
  const { avgRank90, rankDrops } = snapshot;
  const rank = known(snapshot.salesRank);
  const buyBox = known(snapshot.buyBox);
  const lowest = lowestPrice(snapshot.usedOffers);
  const pace = salesPace(snapshot);
  const age = formatAge(snapshotAgeMs(snapshot, useNow()));
  return (
    <Stack gap="sm" testID="market-summary">
      <TileRow>
        <Tile
          label="Sales rank"
          value={rank === null ? "None" : formatCount(rank)}
          hint={avgRank90 ? `90-day avg ${formatRankShort(avgRank90)}` : undefined}
        />
        <Tile
          label="Used buy box"
          value={buyBox === null ? "None" : formatMoney(buyBox)}
          hint={lowest === null ? undefined : `lowest ${formatMoney(lowest)}`}
        />
      </TileRow>
      <Inline handed>
        <Stack gap="xxs" grow>
          {pace !== null && rankDrops && (
            <Text variant="label">
              {pace}
              <Text variant="caption" tone="muted">
                {` · ${countOf(rankDrops.count, "rank drop")} in ${rankDrops.days} days`}
              </Text>
            </Text>
          )}
          <Text variant="caption" tone="muted">
            {SOURCES[snapshot.source]}, {age} old
          </Text>
        </Stack>
        <Button
          compact
          iconOnly
          testID="refresh-market"
          variant="secondary"
          icon="refresh"
          label="Refresh market data"
          busy={market.refreshing}
          onPress={market.refresh}
        />
      </Inline>
    </Stack>
  );
}
