import { isJudged } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { JudgedDetail } from "@/components/detail/JudgedDetail";
import { UnjudgedDetail } from "@/components/detail/UnjudgedDetail";
import { EmptyState, ErrorState, LoadingState, Screen } from "@/components/ui";
import type { ScreenProps } from "@/hooks/routes";
import { useScan } from "@/hooks/useScans";
import { statusOf } from "@/services/callFailure";
import { messageOf } from "@/services/http";
import { isScanDeleted, loadScan } from "@/services/scans";

export function DetailScreen({ route }: ScreenProps<"Detail">) {
  const { scanId } = route.params;
  const scan = useScan(scanId);
  const loading = useQuery({
    queryKey: ["scan", scanId],
    queryFn: () => loadScan(scanId).then(() => null),
    gcTime: 0,
    // While the scan is on screen, the end of its loading changes nothing.
    notifyOnChangeProps: scan ? [] : "all",
  });

  if (scan) {
    return isJudged(scan) ? (
      <JudgedDetail key={scan.id} scan={scan} />
    ) : (
      <UnjudgedDetail key={scan.id} scan={scan} />
    );
  }
  return (
    <Screen>
      {loading.isSuccess || isScanDeleted(scanId) || statusOf(loading.error) === 404 ? (
        <EmptyState
          icon="trash-outline"
          title="This scan was deleted"
          message="Scan the book again for a new verdict."
        />
      ) : loading.error ? (
        <ErrorState message={messageOf(loading.error)} onRetry={loading.refetch} />
      ) : (
        <LoadingState />
      )}
    </Screen>
  );
}
