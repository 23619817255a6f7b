import type { Scan, ScanSource } from "@scanner/core";
import { format } from "date-fns/format";
import { Button, Card, Text } from "@/components/ui";
import { useCheckAgain } from "@/hooks/useCheckAgain";

const HOW: Record<ScanSource, string> = {
  camera: "Scanned with the camera",
  hardware: "Scanned with a scanner",
  manual: "Entered by hand",
  shelf: "Found by shelf scan",
  bulk: "Checked in bulk",
};

export function ScanRecordCard({ scan }: { scan: Scan }) {
  const { checkAgain, checking } = useCheckAgain(scan);
  return (
    <Card icon="time-outline" title="This scan">
      <Text tone="muted">
        {scan.own ? "Priced by you" : HOW[scan.source]} on{" "}
        {format(scan.scannedAt, "MMM d, yyyy 'at' h:mm a")}. It keeps the data and triggers that it
        was judged on.
      </Text>
      <Button
        testID="check-again"
        variant="secondary"
        icon="refresh"
        label="Check again"
        hint="On our latest data and your triggers"
        busy={checking}
        onPress={checkAgain}
      />
    </Card>
  );
}
