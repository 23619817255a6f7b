import type { Records } from "@scanner/core";
import { Sheet } from "@/components/ui";
import { LedgerExport, ScansExport } from "./AccountExports";
import { ListingExport } from "./ListingExport";

interface ExportSheetProps {
  /** Left out when there are no purchases. */
  records?: Records & { year: number };
  onClose: () => void;
}

export function ExportSheet({ records, onClose }: ExportSheetProps) {
  return (
    <Sheet visible testID="export-sheet" title="Export" onClose={onClose}>
      <LedgerExport year={records?.year} />
      {records && <ListingExport purchases={records.purchases} label={String(records.year)} />}
      <ScansExport />
    </Sheet>
  );
}
