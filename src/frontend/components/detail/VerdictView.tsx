import { cautionLabel, explainCaution, type JudgedScan } from "@scanner/core";
import { OfferCard } from "@/components/cart/OfferCard";
import { LookUpCard } from "@/components/lookup/LookUpCard";
import { Notice } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import type { LocalScan } from "@/services/scans";
import { LimitTiles } from "./LimitTiles";
import { OwnPriceButton } from "./OwnPriceButton";
import { ProfitCard } from "./ProfitCard";
import { ScanRecordCard } from "./ScanRecordCard";
import { TraceCard } from "./TraceCard";
import { VerdictFacts } from "./VerdictFacts";

export function VerdictView({ scan }: { scan: LocalScan & JudgedScan }) {
  const needsPrice = scan.verdict === "borderline" && scan.profit === null;
  const byHand = (
    <>
      <LookUpCard scan={scan} />
      <OwnPriceButton scan={scan} variant="secondary" hint="For a verdict on what you found" />
    </>
  );
  return (
    <>
      <VerdictFacts scan={scan} />
      {scan.changedFrom && (
        <Notice
          kind="warning"
          title={`Changed from ${STATUS_LOOKS[scan.changedFrom].word}`}
          message="That verdict came from data on this phone. The server had newer data."
        />
      )}
      {scan.provisional && (
        <Notice
          icon="cloud-upload-outline"
          title="Not confirmed yet"
          message="Judged on this phone. The server checks it when you have a signal."
        />
      )}
      {scan.cautions.map((caution) => (
        <Notice
          key={caution}
          testID={`caution-${caution}`}
          kind="warning"
          title={cautionLabel(caution)}
          message={explainCaution(caution, scan)}
        />
      ))}
      {scan.offer && <OfferCard scan={scan} />}
      <LimitTiles scan={scan} />
      {needsPrice && byHand}
      <TraceCard scan={scan} />
      {!scan.offer && <OfferCard scan={scan} />}
      <ProfitCard scan={scan} />
      {!needsPrice && byHand}
      <ScanRecordCard scan={scan} />
    </>
  );
}
