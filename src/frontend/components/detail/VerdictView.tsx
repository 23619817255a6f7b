import { cautionLabel, explainCaution, type JudgedScan } from "@scanner/core";
import { OfferCard } from "@/components/cart/OfferCard";
import { LookUpCard } from "@/components/lookup/LookUpCard";
import { Notice } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import type { LocalScan } from "@/services/scans";
import { LimitTiles } from "./LimitTiles";
import { ProfitCard } from "./ProfitCard";
import { ScanRecordCard } from "./ScanRecordCard";
import { TraceCard } from "./TraceCard";
import { VerdictFacts } from "./VerdictFacts";

export function VerdictView({ scan }: { scan: LocalScan & JudgedScan }) {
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
          message="Judged on recent data kept on this phone. The server checks it when you have a signal."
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
      <TraceCard scan={scan} />
      {!scan.offer && <OfferCard scan={scan} />}
      <ProfitCard scan={scan} />
      <LookUpCard scan={scan} />
      <ScanRecordCard scan={scan} />
    </>
  );
}
