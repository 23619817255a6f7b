import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import type { ServerHandle } from "./server";

/** Imports fresh market data. Each row is `isbn,title,buy_box,sales_rank`. */
export async function importBooks({ operator }: ServerHandle, rows: string[]): Promise<void> {
  const csv = ["isbn,title,buy_box,sales_rank", ...rows].join("\n");
  await importText(operator, "market", csv, { asOf: new Date().toISOString() });
}
