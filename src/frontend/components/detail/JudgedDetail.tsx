import { salePrice, type Cents, type JudgedScan } from "@scanner/core";
import { useLayoutEffect, useRef, useState } from "react";
import type { ScrollView } from "react-native";
import { MarketView } from "@/components/market/MarketView";
import { PriceStepper } from "@/components/market/PriceStepper";
import { Button, Screen } from "@/components/ui";
import { useMarketRefresh } from "@/hooks/useMarketRefresh";
import type { LocalScan } from "@/services/scans";
import { BookHeading } from "./BookHeading";
import { VerdictStrip } from "./VerdictStrip";
import { VerdictView } from "./VerdictView";

const VIEWS = { verdict: "Verdict", market: "Market" } as const;
type ViewName = keyof typeof VIEWS;

export function JudgedDetail({ scan }: { scan: LocalScan & JudgedScan }) {
  const [view, setView] = useState<ViewName>("verdict");
  const [triedPrice, setTriedPrice] = useState<Cents | null>(null);
  const scroller = useRef<ScrollView>(null);
  const market = useMarketRefresh(scan);
  const inMarket = view === "market";
  const price = triedPrice ?? salePrice(market.snapshot, market.triggers);

  useLayoutEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [view]);

  return (
    <Screen
      testID="detail"
      scrollRef={scroller}
      header={<VerdictStrip scan={scan} />}
      summary={
        inMarket && (
          <PriceStepper
            snapshot={market.snapshot}
            triggers={market.triggers}
            price={price}
            onChange={setTriedPrice}
          />
        )
      }
      actions={(["verdict", "market"] as const).map((name) => (
        <Button
          key={name}
          main
          testID={`detail-${name}`}
          label={VIEWS[name]}
          selected={view === name}
          onPress={() => setView(name)}
        />
      ))}
    >
      <BookHeading scan={scan} snapshot={inMarket ? market.snapshot : scan.snapshot} />
      {inMarket ? (
        <MarketView scan={scan} market={market} price={price} onTryPrice={setTriedPrice} />
      ) : (
        <VerdictView scan={scan} />
      )}
    </Screen>
  );
}
