import { formatProfit, isJudged, reasonLine, type Scan } from "@scanner/core";
import type { ReactNode } from "react";
import { Inline, Text } from "@/components/ui";
import { CautionLine } from "./CautionLine";
import { statusOf } from "./status";
import { VerdictBadge } from "./VerdictBadge";

/** A listed book's verdict and profit, then `children`, then the reason and any cautions. */
export function ListedVerdict({ scan, children }: { scan: Scan; children?: ReactNode }) {
  return (
    <>
      <Inline wrap justify="space-between">
        <VerdictBadge status={statusOf(scan)} />
        {scan.profit !== null && (
          <Text variant="strong" tabular>
            {formatProfit(scan.profit)}
          </Text>
        )}
      </Inline>
      {children}
      {isJudged(scan) && <Text variant="caption">{reasonLine(scan)}</Text>}
      <CautionLine cautions={scan.cautions} />
    </>
  );
}
