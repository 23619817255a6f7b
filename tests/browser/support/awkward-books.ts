import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import type { ServerHandle } from "./server";

const PRICE = 12345.67;

/** Books that strain a layout: a 200-character title and a five-figure price. */
export const AWKWARD = {
  title: "Annotated Proceedings of the International Symposium on Electroencephalography "
    .repeat(3)
    .slice(0, 200),
  /** ISBNs by their verdict on the default triggers. We offer $12,345.67 for the reject. */
  buy: "9798000000014",
  borderline: "9798000000021",
  reject: "9798000000038",
};

function snapshot(isbn13: string, buyBox: number, salesRank: number) {
  const offers = (condition: string) => [
    { price: buyBox, condition, fulfilment: "fba" },
    { price: PRICE, condition, fulfilment: "fbm" },
  ];
  return {
    isbn13,
    title: AWKWARD.title,
    author: "The Standing Committee on Nomenclature and Instrumentation of the Symposium",
    fetchedAt: new Date().toISOString(),
    salesRank,
    buyBox,
    newOffers: offers("new"),
    usedOffers: offers("acceptable"),
    fbaCount: 1,
    fbmCount: 1,
    avg90: buyBox,
    avg180: buyBox,
    avg365: PRICE,
  };
}

export async function importAwkwardBooks({ operator }: ServerHandle): Promise<void> {
  const snapshots = [
    snapshot(AWKWARD.buy, PRICE, 1_234_567),
    snapshot(AWKWARD.borderline, 14.75, 1_234_567),
    snapshot(AWKWARD.reject, PRICE, 12_345_678),
  ];
  const reports = await Promise.all([
    importText(operator, "market", snapshots.map((each) => JSON.stringify(each)).join("\n")),
    importText(operator, "buyback", `isbn,amount\n${AWKWARD.reject},${PRICE}\n`),
  ]);
  const skips = reports.flatMap((report) => report.skips);
  if (skips.length > 0) throw new Error(`The awkward books were refused: ${skips.join("; ")}`);
}
