import type { OwnPrice, Scan } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { showScan } from "@/services/scanning";
import { recordScan } from "@/services/scans";
import { scanAgain } from "@/services/scanAgain";
import { useAppNavigation } from "./routes";

/** On Detail: shows another scan of the book in this one's place. */
function useShowInstead(): (scanId: string) => void {
  const navigation = useAppNavigation();
  return (scanId) => {
    // The scout may have gone back, and scanned the next book, while the answer was awaited.
    if (!navigation.isFocused()) return;
    showScan(scanId);
    navigation.setParams({ scanId });
  };
}

/** A new scan, on the newest data and the triggers in force. The old one stays up until then. */
export function useCheckAgain(scan: Scan): { checkAgain: () => void; checking: boolean } {
  const onSuccess = useShowInstead();
  const { mutate, isPending } = useMutation({ mutationFn: () => scanAgain(scan) });
  // Given to `mutate`, it isn't called once another book's Detail has replaced this one.
  return { checkAgain: () => mutate(undefined, { onSuccess }), checking: isPending };
}

/** A new scan, on figures that the scout found. */
export function useJudgeOwnPrice({ isbn13 }: Scan): (own: OwnPrice) => void {
  const showInstead = useShowInstead();
  return (own) => showInstead(recordScan(isbn13, "manual", { own }));
}
