import { useLedger } from "@/hooks/useLedger";
import { makeLedgerFile, makeScansFile } from "@/services/exports";
import { ExportRow } from "./ExportRow";
import { ListingExport } from "./ListingExport";

export function LedgerExport({ year }: { year?: number }) {
  return (
    <ExportRow
      testID="export-ledger"
      title={year ? `Ledger for ${year}` : "Whole ledger"}
      subtitle="Purchases, miles and buyback payouts"
      make={() => makeLedgerFile(year)}
    />
  );
}

export function ScansExport() {
  return (
    <ExportRow
      testID="export-scans"
      title="All scans"
      subtitle="Each with its verdict and profit"
      make={makeScansFile}
    />
  );
}

/** All that an account holds, to keep before it is deleted. */
export function AccountExports() {
  const purchases = useLedger("all").data?.purchases() ?? [];
  return (
    <>
      <LedgerExport />
      <ListingExport purchases={purchases} label="all" />
      <ScansExport />
    </>
  );
}
