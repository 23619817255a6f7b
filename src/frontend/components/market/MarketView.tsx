import { judge, type Cents, type JudgedScan } from "@scanner/core";
import { Notice } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { useCheckAgain } from "@/hooks/useCheckAgain";
import type { MarketRefresh } from "@/hooks/useMarketRefresh";
import { AveragesCard } from "./AveragesCard";
import { FulfilmentCard } from "./FulfilmentCard";
import { LadderCard } from "./LadderCard";
import { MarketSummary } from "./MarketSummary";

interface MarketViewProps {
  scan: JudgedScan;
  market: MarketRefresh;
  /** The price being tried. */
  price: Cents | null;
  onTryPrice: (price: Cents) => void;
}

export function MarketView({ scan, market, price, onTryPrice }: MarketViewProps) {
  const { snapshot } = market;
  const { triggers } = scan;
  const checkAgain = useCheckAgain(scan.isbn13);
  return (
    <>
      {market.isNewer && (
        <Notice
          testID="newer-data"
          icon="sparkles-outline"
          title="Newer than this scan"
          message={`The verdict above stays as it was judged. On this data it would be ${STATUS_LOOKS[judge(snapshot, triggers).verdict].word}.`}
          action={{ label: "Check again", onPress: checkAgain }}
        />
      )}
      <MarketSummary market={market} triggers={triggers} />
      <LadderCard side="used" snapshot={snapshot} pricing={{ triggers, price, onTryPrice }} />
      <FulfilmentCard snapshot={snapshot} />
      <AveragesCard snapshot={snapshot} triggers={triggers} />
      <LadderCard side="new" snapshot={snapshot} />
    </>
  );
}
