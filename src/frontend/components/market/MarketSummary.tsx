import {
  countOf,
  explainPrice,
  formatAge,
  formatCount,
  formatMoney,
  formatRankShort,
  fulfilmentSplit,
  known,
  lowestPrice,
  priceTrend,
  salesPace,
  snapshotAgeMs,
  usedOfferTotal,
  type MarketSnapshot,
} from "@scanner/core";
import { Button, Inline, Stack, Text, Tile, TileRow } from "@/components/ui";
import type { MarketRefresh } from "@/hooks/useMarketRefresh";
import { useNow } from "@/hooks/useNow";

const SOURCES: Record<MarketSnapshot["source"], string> = {
  sample: "Invented sample prices",
  feed: "From the live feed",
  file: "From an imported file",
  own: "Typed by you",
};

/** The five-second answer: at what price, against whom, and how fast it sells. */
export function MarketSummary({ market }: { market: MarketRefresh }) {
  const { snapshot, triggers } = market;
  const now = useNow();
  const { avgRank90, rankDrops, usedOffers } = snapshot;
  const rank = known(snapshot.salesRank);
  const price = explainPrice(snapshot, triggers);
  const lowest = lowestPrice(usedOffers);
  const total = usedOfferTotal(snapshot);
  const listed = usedOffers.length > 0 ? `${usedOffers.length} or more` : "Unknown";
  const { fba, scope } = fulfilmentSplit(snapshot);
  const age = formatAge(snapshotAgeMs(snapshot, now));
  const trend = priceTrend(snapshot, triggers, now).word;
  return (
    <Stack gap="sm" testID="market-summary">
      <TileRow>
        <Tile
          label={price?.name ?? "Used price"}
          value={price === null ? (total === 0 ? "None" : "Unknown") : formatMoney(price.price)}
          hint={hintOf(price?.because ? `Listed at ${formatMoney(price.listed)}` : trend)}
        />
        <Tile
          label="Used offers"
          value={total === null ? listed : formatCount(total)}
          hint={hintOf(
            lowest !== null && `From ${formatMoney(lowest)}`,
            fba.count !== null &&
              scope === null &&
              lowest !== null &&
              `${formatCount(fba.count)}\u00a0FBA`,
          )}
        />
      </TileRow>
      <TileRow>
        <Tile
          label="Sales rank"
          value={rank === null ? "None" : formatCount(rank)}
          hint={hintOf(avgRank90 !== null && `90-day avg ${formatRankShort(avgRank90)}`)}
        />
        <Tile
          label="Sells"
          value={salesPace(snapshot) ?? "Unknown"}
          hint={hintOf(
            rankDrops && `${countOf(rankDrops.count, "drop")} in ${rankDrops.days} days`,
          )}
        />
      </TileRow>
      <Inline handed>
        <Text variant="caption" tone="muted" grow>
          {SOURCES[snapshot.source]}, {age} old
        </Text>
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

const hintOf = (...parts: (string | false | null)[]) =>
  parts.filter(Boolean).join(" · ") || undefined;
