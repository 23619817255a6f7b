import { lightFormat } from "date-fns/lightFormat";
import type { TextFile } from "../api/route";
import type { ScanSummary } from "../api/scans";
import { csvIsbn, writeCsv, type CsvColumns } from "../csv";
import { toDollars, type Cents } from "../money";

type ExportedScan = Pick<
  ScanSummary,
  "scannedAt" | "isbn13" | "source" | "verdict" | "profit" | "title" | "author" | "offerAmount"
> & { state: string };

const dollars = (amount: Cents | null) => (amount === null ? null : toDollars(amount));

const COLUMNS: CsvColumns<ExportedScan> = {
  Scanned: ({ scannedAt }) => ({
    verbatim: lightFormat(new Date(scannedAt), "yyyy-MM-dd HH:mm:ss"),
  }),
  ISBN: ({ isbn13 }) => csvIsbn(isbn13),
  Title: ({ title }) => title,
  Author: ({ author }) => author,
  Verdict: ({ verdict, state }) =>
    verdict?.toUpperCase() ?? (state === "no-data" ? "NO DATA" : "NOT SENT"),
  Profit: ({ profit }) => dollars(profit),
  "Buyback offer": ({ offerAmount }) => dollars(offerAmount),
  Source: ({ source }) => source,
};

/** Times are by this device's clock. */
export const scansFile = (scans: readonly ExportedScan[]): TextFile => ({
  name: "scans.csv",
  text: writeCsv(COLUMNS, scans),
});
