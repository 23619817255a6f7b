import {
  formatAge,
  judge,
  listsEveryOffer,
  snapshotAgeMs,
  type Cents,
  type JudgedScan,
} from "@scanner/core";
import { Notice } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { useCheckAgain } from "@/hooks/useCheckAgain";
import type { MarketRefresh } from "@/hooks/useMarketRefresh";
import { useNow } from "@/hooks/useNow";
import type { LocalScan } from "@/services/scans";
import { AveragesCard } from "./AveragesCard";
import { FulfilmentCard } from "./FulfilmentCard";
import { HistoryCard } from "./history/HistoryCard";
import { LadderCard } from "./LadderCard";
import { MarketSummary } from "./MarketSummary";

interface MarketViewProps {
  scan: LocalScan & JudgedScan;
  market: MarketRefresh;
  /** The price being tried. */
  price: Cents | null;
  onTryPrice: (price: Cents) => void;
}

/** Used prices move enough in a month to turn a verdict. */
const OLD_AFTER_MS = 30 * 86_400_000;

export function MarketView({ scan, market, price, onTryPrice }: MarketViewProps) {
  const { snapshot, triggers } = market;
  const ageMs = snapshotAgeMs(snapshot, useNow());
  const history = <HistoryCard snapshot={snapshot} triggers={triggers} />;
  return (
    <>
      {market.changed && <SinceThisScan scan={scan} market={market} />}
      {ageMs >= OLD_AFTER_MS && (
        <Notice
          testID="old-prices"
          kind="warning"
          icon="time"
          title={`These prices are ${formatAge(ageMs)} old`}
          message="The market may have moved. Look a costly book up before you pay."
        />
      )}
      {scan.provisional &&
        snapshot === scan.snapshot &&
        !listsEveryOffer(snapshot) &&
        !scan.own && (
          <Notice
            testID="pack-data"
            icon="cloud-offline-outline"
            title="Lowest offers only"
            message="Full ladders need a signal. They fill in when one comes."
          />
        )}
      <MarketSummary market={market} />
      {snapshot.source === "own" ? (
        history
      ) : (
        <>
          <LadderCard
            side="used"
            snapshot={snapshot}
            triggers={triggers}
            pricing={{ price, onTryPrice }}
          />
          <FulfilmentCard snapshot={snapshot} />
          {history}
          <AveragesCard snapshot={snapshot} triggers={triggers} />
          <LadderCard side="new" snapshot={snapshot} triggers={triggers} />
        </>
      )}
    </>
  );
}

/** What "Check again" would give, worked out from what it would use. */
function SinceThisScan({ scan, market }: Pick<MarketViewProps, "scan" | "market">) {
  const { checkAgain, checking } = useCheckAgain(scan);
  const { word } = STATUS_LOOKS[judge(market.snapshot, market.triggers).verdict];
  return (
    <Notice
      testID="newer-data"
      icon="sparkles-outline"
      title={market.changed === "data" ? "Newer than this scan" : "Your triggers have changed"}
      message={`Checked now, it would be ${word}. The verdict above stays as it was judged.`}
      action={{ label: "Check again", onPress: () => !checking && checkAgain() }}
    />
  );
}
