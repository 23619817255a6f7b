import { countOf } from "@scanner/core";
import { Notice } from "@/components/ui";
import { retryUnsentScans, type LocalScan } from "@/services/scans";

interface UnsentNoticeProps {
  scans: readonly LocalScan[];
}

export function UnsentNotice({ scans }: UnsentNoticeProps) {
  const waiting = scans.filter((scan) => scan.state === "queued").length;
  const failed = scans.filter((scan) => scan.failure === "not-sent").length;
  return (
    <>
      {failed > 0 && (
        <Notice
          testID="failed-notice"
          kind="error"
          title={`${countOf(failed, "scan")} didn't go through`}
          message="Still saved on this phone."
          action={{ label: "Retry all", onPress: retryUnsentScans }}
        />
      )}
      {waiting > 0 && (
        <Notice
          testID="waiting-notice"
          icon="cloud-upload-outline"
          title={`${countOf(waiting, "scan")} waiting`}
          message="Saved on this phone. Verdicts arrive when you're back online."
        />
      )}
    </>
  );
}
