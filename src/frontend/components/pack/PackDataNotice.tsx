import { Notice } from "@/components/ui";
import type { LocalScan } from "@/services/scans";

/** The server's answer replaces the scan, and brings the ladders with it. */
export function PackDataNotice({ scan }: { scan: LocalScan }) {
  if (!scan.provisional || scan.snapshot?.ladder !== "lowest-only") return null;
  return (
    <Notice
      testID="pack-data"
      icon="cloud-offline-outline"
      title="Lowest offers only"
      message="Full ladders need a signal. They fill in when one comes."
    />
  );
}
