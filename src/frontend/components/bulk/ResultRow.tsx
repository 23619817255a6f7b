import { dataLabels, scanLabel, type Scan } from "@scanner/core";
import { useSyncExternalStore } from "react";
import { StyleSheet } from "react-native";
import { AddOfferButton } from "@/components/cart/AddOfferButton";
import { Card, Text, Touchable } from "@/components/ui";
import { ListedVerdict } from "@/components/verdict";
import { useAppNavigation } from "@/hooks/routes";
import { useScan } from "@/hooks/useScans";
import { serverNow } from "@/services/clock";
import { isScanDeleted, onScanChange } from "@/services/scans";
import { space } from "@/theme";

interface ResultRowProps {
  result: Scan;
  /** What was pasted, when leading zeros had to be restored. */
  paddedFrom: string | undefined;
}

export function ResultRow({ result, paddedFrom }: ResultRowProps) {
  const navigation = useAppNavigation();
  const scan = useScan(result.id) ?? result;
  const deleted = useSyncExternalStore(onScanChange, () => isScanDeleted(result.id));
  if (deleted) return null;
  const title = scan.book?.title ?? null;

  function open() {
    navigation.navigate("Detail", { scanId: scan.id });
  }

  return (
    <Card testID="bulk-result" gap="sm" style={styles.card}>
      <Touchable testID="bulk-open" style={styles.summary} onPress={open}>
        <ListedVerdict scan={scan}>
          <Text variant="strong" truncate={2}>
            {scanLabel(scan)}
          </Text>
        </ListedVerdict>
        {factsOf(scan) !== "" && (
          <Text variant="caption" tone="muted">
            {factsOf(scan)}
          </Text>
        )}
        {paddedFrom !== undefined && (
          <Text variant="caption" tone="borderline">
            Pasted as {paddedFrom}, so leading zeros were added. Check the title.
          </Text>
        )}
      </Touchable>
      {scan.offer && <AddOfferButton place="row" offer={scan.offer} title={title} scan={scan} />}
    </Card>
  );
}

/** A book without a title is already labelled by its ISBN. */
const factsOf = ({ book, isbn13, snapshot }: Scan): string =>
  [...(book?.title ? [isbn13] : []), ...(snapshot ? dataLabels(snapshot, serverNow()) : [])].join(
    " · ",
  );

const styles = StyleSheet.create({
  card: { padding: space.md, marginBottom: space.md },
  summary: { gap: space.xs },
});
