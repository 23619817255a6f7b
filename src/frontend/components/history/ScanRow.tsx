import { scanLabel, formatMoney, formatProfit, type Scan } from "@scanner/core";
import { format, isThisYear, isToday } from "date-fns";
import type { ReactNode } from "react";
import { Badge, Inline, Text, Touchable } from "@/components/ui";
import { STATUS_LOOKS, statusOf, VerdictBadge } from "@/components/verdict";
import type { LocalScan } from "@/services/scans";
import { radius, space, themedStyles } from "@/theme";

interface ScanRowProps {
  scan: Scan & Partial<LocalScan>;
  onPress: () => void;
  /** Buttons beside the row. */
  trailing?: ReactNode;
}

export function ScanRow({ scan, onPress, trailing }: ScanRowProps) {
  const styles = useStyles();
  return (
    <Inline handed testID="scan-row" style={styles.row}>
      <Touchable testID="scan-row-open" style={styles.summary} onPress={onPress}>
        <Inline wrap>
          <VerdictBadge status={statusOf(scan)} />
          {scan.profit !== null && (
            <Text variant="strong" tabular>
              {formatProfit(scan.profit)}
            </Text>
          )}
          {scan.provisional && <VerdictBadge status={statusOf({ ...scan, verdict: null })} />}
          {scan.changedFrom && (
            <Badge
              outlined
              icon="swap-horizontal"
              label={`Changed from ${STATUS_LOOKS[scan.changedFrom].word}`}
            />
          )}
        </Inline>
        <Text variant="strong" {...(scan.book?.title ? { truncate: 2 } : { maxScale: 1.5 })}>
          {scanLabel(scan)}
        </Text>
        <Text variant="caption" tone="muted">
          {factsOf(scan)}
        </Text>
      </Touchable>
      {trailing}
    </Inline>
  );
}

function factsOf({ scannedAt, offer, snapshot }: Scan): string {
  const day = isThisYear(scannedAt) ? "MMM d" : "MMM d, yyyy";
  return [
    format(scannedAt, isToday(scannedAt) ? "h:mm a" : `${day}, h:mm a`),
    offer && `We offered ${formatMoney(offer.amount)}`,
    snapshot?.source === "sample" && "Sample data",
  ]
    .filter(Boolean)
    .join(" · ");
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  row: {
    padding: space.md,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  summary: { flex: 1, gap: space.xs },
}));
