import type { Isbn13 } from "@scanner/core";
import { showScan } from "@/services/scanning";
import { recordScan } from "@/services/scans";
import { useAppNavigation } from "./routes";

/** On Detail: makes a new scan of the book and shows that one instead. */
export function useCheckAgain(isbn13: Isbn13): () => void {
  const navigation = useAppNavigation();
  return () => {
    const scanId = recordScan(isbn13, "manual");
    showScan(scanId);
    navigation.setParams({ scanId });
  };
}
