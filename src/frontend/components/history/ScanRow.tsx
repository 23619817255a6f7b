import { bookLabel, formatMoney, formatProfit } from "@scanner/core";
import { format } from "date-fns";
import type { ReactNode } from "react";
import { Inline, Text, Touchable } from "@/components/ui";
import { CautionLine, STATUS_LOOKS, VerdictBadge } from "@/components/verdict";
import type { ScanLine } from "@/data/scanLines";
import { radius, space, themedStyles } from "@/theme";

interface ScanRowProps {
  line: ScanLine;
  onPress: () => void;
  /** Buttons beside the row. */
  trailing?: ReactNode;
}

export function ScanRow({ line, onPress, trailing }: ScanRowProps) {
  const styles = useStyles();
  const { state, verdict, profit } = line;
  return (
    <Inline handed testID="scan-row" style={styles.row}>
      <Touchable testID="scan-row-open" style={styles.summary} onPress={onPress}>
        <Text variant="strong" {...(line.title ? { truncate: 1 } : { maxScale: 1.5 })}>
          {bookLabel(line)}
        </Text>
        <Inline wrap style={styles.facts}>
          {verdict && <VerdictBadge status={verdict} />}
          {profit !== null && (
            <Text variant="strong" tabular>
              {formatProfit(profit)}
            </Text>
          )}
          {state !== "resolved" && <VerdictBadge status={state} />}
          {factsOf(line).map((fact) => (
            <Text key={fact} variant="caption" tone="muted">
              {fact}
            </Text>
          ))}
        </Inline>
        <CautionLine cautions={line.cautions} />
      </Touchable>
      {trailing}
    </Inline>
  );
}

const factsOf = ({ scannedAt, changedFrom, offerAmount, pricedBy }: ScanLine): string[] =>
  [
    format(scannedAt, "h:mm a"),
    changedFrom && `Changed from ${STATUS_LOOKS[changedFrom].word}`,
    offerAmount !== null && `We offered ${formatMoney(offerAmount)}`,
    pricedBy === "sample" && "Sample data",
    pricedBy === "own" && "Your price",
  ].filter((fact) => typeof fact === "string");

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  row: {
    padding: space.sm,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  summary: { flex: 1, gap: space.xxs, paddingHorizontal: space.xs },
  facts: { rowGap: space.xxs },
}));
