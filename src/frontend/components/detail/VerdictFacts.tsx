import {
  explainPrice,
  formatCount,
  formatMoney,
  known,
  reasonLine,
  type JudgedScan,
} from "@scanner/core";
import { Stack, Text } from "@/components/ui";

/** The rule that fired, and the two figures that every rule starts from. */
export function VerdictFacts({ scan }: { scan: JudgedScan }) {
  const rank = known(scan.snapshot.salesRank);
  const price = explainPrice(scan.snapshot, scan.triggers);
  return (
    <Stack gap="xxs" testID="verdict-facts">
      <Text variant="strong" tone={scan.verdict}>
        {reasonLine(scan)}
      </Text>
      <Text tone="muted">
        {rank === null ? "No rank" : `Rank ${formatCount(rank)}`}
        {" · "}
        {price === null ? "No used price" : `${price.name} ${formatMoney(price.price)}`}
      </Text>
      {price?.because && (
        <Text variant="caption" tone="accent">
          {price.because}
        </Text>
      )}
    </Stack>
  );
}
