import type { TextFile } from "../api/route";
import type { Shipment } from "../api/shipments";
import { csvIsbn, writeCsv, type CsvCell, type CsvColumns } from "../csv";
import { toDollars, type Cents } from "../money";
import { payoutOf } from "../selling";
import { yearOf, type Records } from "./totals";

/** What we paid the scout for one box. */
export interface Payout {
  date: string;
  shipmentNumber: number;
  amount: Cents;
}

export const payoutsOf = (shipments: readonly Shipment[]): Payout[] =>
  shipments
    .filter(({ status }) => status === "paid")
    .map((shipment) => ({
      date: (shipment.paidAt ?? shipment.createdAt).slice(0, 10),
      shipmentNumber: shipment.number,
      amount: payoutOf(shipment),
    }));

const HEADERS = [
  "Date",
  "Shop",
  "ISBN",
  "Title",
  "Quantity",
  "Cost",
  "Miles",
  "Payout",
  "Type",
] as const;

type LedgerRow = { date: string } & Partial<Record<(typeof HEADERS)[number], CsvCell>>;

const COLUMNS: CsvColumns<LedgerRow> = {
  ...Object.fromEntries(HEADERS.map((header) => [header, (row: LedgerRow) => row[header] ?? null])),
  Date: ({ date }) => ({ verbatim: date }),
};

/**
 * Oldest first, from records that come newest first. Miles and payouts have rows and columns of
 * their own and there is no totals row, so any column can simply be summed.
 */
export function ledgerFile(
  { trips, purchases }: Records,
  payouts: readonly Payout[],
  year?: number,
): TextFile {
  const rows: LedgerRow[] = [
    ...payouts.map(({ date, shipmentNumber, amount }) => ({
      date,
      Type: "Buyback payout",
      Title: `Shipment ${shipmentNumber}`,
      Payout: toDollars(amount),
    })),
    ...trips
      .filter(({ miles }) => miles)
      .map(({ date, shop, miles }) => ({ date, Type: "Miles", Shop: shop, Miles: miles })),
    ...purchases.map(({ date, shop, isbn13, title, quantity, cost }) => ({
      date,
      Type: "Purchase",
      Shop: shop,
      ISBN: csvIsbn(isbn13),
      Title: title,
      Quantity: quantity,
      Cost: toDollars(cost),
    })),
  ];
  const inOrder = rows
    .filter((row) => year === undefined || yearOf(row) === year)
    .reverse()
    .sort((a, b) => Number(a.date > b.date) - Number(a.date < b.date));
  return { name: year ? `ledger-${year}.csv` : "ledger.csv", text: writeCsv(COLUMNS, inOrder) };
}
