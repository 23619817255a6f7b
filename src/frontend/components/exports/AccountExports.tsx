import { makeLedgerFile, makeScansFile } from "@/services/exports";
import { ExportRow } from "./ExportRow";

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
  return (
    <>
      <LedgerExport />
      <ScansExport />
    </>
  );
}
