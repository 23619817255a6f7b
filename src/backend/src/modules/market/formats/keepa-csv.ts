import { fields, type Cents } from "@scanner/core";
import {
  cells,
  FileError,
  ImportReport,
  readLoneMoment,
  readRows,
  RowError,
  type Cell,
  type Columns,
  type Header,
  type ImportFile,
  type ImportInput,
  type Row,
} from "../../imports";
import type { Figures } from "../store/update";
import { averagesOver, keepaIsbn, laddersOver, rankDropsOver, type LowestPrices } from "./keepa";
import {
  checkMarketplace,
  MARKETPLACE_HINT,
  marketplaceNamedBy,
  marketplaceOfPrice,
} from "./keepa-marketplace";
import { stated, type Reading } from "./reading";

/** Keepa's workbook, converted to CSV, can keep the code of its US currency format: `113.38 -409`. */
const dollars: Cell<Cents> = {
  ...cells.signedMoney,
  read: (text, context) => cells.signedMoney.read(text.replace(/ -409$/, ""), context),
};

const GRAMS_IN = { g: 1, kg: 1000, oz: 28.349523125, lb: 453.59237 };

/** `1.43 kg`. A weight that can't be read is left out, which is better than losing the prices. */
const weight: Cell<number | null> = {
  read(written, context) {
    const [, figure = "", unit] = /^([\d.,]+) ?(g|kg|oz|lb)s?$/.exec(written.toLowerCase()) ?? [];
    try {
      const amount = (unit === "g" ? cells.count : cells.decimal).read(figure, context);
      return Math.min(
        Math.round(amount * GRAMS_IN[unit as keyof typeof GRAMS_IN]),
        fields.MAX_RANK,
      );
    } catch (error) {
      if (!(error instanceof RowError)) throw error;
      context.remark("Weights left out because they aren't in g, kg, oz or lb");
      return null;
    }
  },
};

/** A listing's pictures are one long list, of which the first is the cover. */
const firstImage: Cell<string> = { read: (written) => written.split(";", 1)[0] ?? "" };

const text = (...headers: string[]) => ({ headers, cell: cells.text });
const count = (header: string) => ({ headers: [header], cell: cells.signedCount });
const price = (header: string) => ({ headers: [header], cell: dollars });

export const KEEPA_COLUMNS = {
  eans: { headers: ["Product Codes: EAN", "EAN", "ISBN"], cell: cells.text, required: "code" },
  asin: { ...text("ASIN"), required: "code" },
  importedBy: { ...text("Imported by Code"), required: "code" },
  locale: text("Locale"),
  domain: text("Domain", "Domain ID", "Marketplace"),
  page: text("URL: Amazon", "AMZ link", "Amazon link"),
  keepaPage: text("URL: Keepa", "Keepa link"),
  title: text("Title"),
  author: text("Author"),
  image: { headers: ["Image"], cell: firstImage },
  binding: text("Binding"),
  publisher: text("Manufacturer", "Publisher"),
  grams: count("Package: Weight (g)"),
  weight: { headers: ["Package Weight"], cell: weight },
  fbaFee: price("FBA Pick&Pack Fee"),
  date: { headers: ["Last Update"], cell: cells.moment },
  salesRank: { ...count("Sales Rank: Current"), required: "market" },
  avgRank90: count("Sales Rank: 90 days avg."),
  drops365: count("Sales Rank: Drops last 365 days"),
  drops180: count("Sales Rank: Drops last 180 days"),
  drops90: count("Sales Rank: Drops last 90 days"),
  drops60: count("Sales Rank: Drops last 60 days"),
  drops30: count("Sales Rank: Drops last 30 days"),
  buyBox: { ...price("Buy Box Used: Current"), required: "market" },
  buyBox90: price("Buy Box Used: 90 days avg."),
  buyBox180: price("Buy Box Used: 180 days avg."),
  buyBox365: price("Buy Box Used: 365 days avg."),
  used: { ...price("Used: Current"), required: "market" },
  used90: price("Used: 90 days avg."),
  used180: price("Used: 180 days avg."),
  used365: price("Used: 365 days avg."),
  likeNew: { ...price("Used, like new: Current"), required: "market" },
  veryGood: { ...price("Used, very good: Current"), required: "market" },
  good: { ...price("Used, good: Current"), required: "market" },
  acceptable: { ...price("Used, acceptable: Current"), required: "market" },
  usedOfferCount: count("Used Offer Count: Current"),
  newFba: price("New, 3rd Party FBA: Current"),
  newFbm: price("New, 3rd Party FBM: Current"),
  amazon: price("Amazon: Current"),
  new: price("New: Current"),
} satisfies Columns;

type KeepaRow = Row<typeof KEEPA_COLUMNS>;

const CONDITIONS = ["likeNew", "veryGood", "good", "acceptable"] as const;
const AVERAGE_DAYS = [90, 180, 365] as const;
const DROP_DAYS = [365, 180, 90, 60, 30] as const;
const FOOTER_BYTES = 8192;

/** The time in the footer that Keepa's site writes: `Exported on 2026-01-20 11:52 (UTC) by …`. */
export async function exportedOn(file: ImportFile): Promise<string | null> {
  const footer = /(?:^|[,;\t"])Exported on ([^\r\n]{8,60}?)(?: by |[,;\t"]*$)/im;
  const written = footer.exec(await file.tail(FOOTER_BYTES))?.[1];
  return (written && readLoneMoment(written)?.instant) || null;
}

const SIGNS = ["locale", "domain", "page", "keepaPage"] as const;

function marketplaceOfRow(row: Pick<KeepaRow, "get">): string | null {
  for (const key of SIGNS) {
    const written = row.get(key);
    const marketplace = written && marketplaceNamedBy(written);
    if (marketplace) return marketplace;
  }
  return null;
}

const PRICE_KEYS = Object.entries(KEEPA_COLUMNS).flatMap(([key, { cell }]) =>
  cell === dollars ? key : [],
);
const AS_WRITTEN: Columns = Object.fromEntries(
  Object.entries(KEEPA_COLUMNS).map(([key, column]) => [key, { ...column, cell: cells.text }]),
);

/** The first marketplace that any row shows. It stands for the rows that show none. */
export async function marketplaceOfFile(input: ImportInput, header: Header): Promise<string> {
  const unheard = { ...input, report: new ImportReport(async () => {}) };
  const rows = readRows(unheard, { ...header, columns: AS_WRITTEN }, (row: Row<Columns>) => {
    const byPrice = PRICE_KEYS.map((key) => marketplaceOfPrice(`${row.get(key)}`)).find(Boolean);
    return marketplaceOfRow(row as KeepaRow) ?? byPrice ?? null;
  });
  for await (const [first] of rows) if (first) return first.value;
  throw new FileError(
    `Nothing in the file says which marketplace it is from: no locale, link, domain or $ sign. ${MARKETPLACE_HINT}.`,
  );
}

/** Keepa translates its headers, but for `ASIN`, and keeps their form: `Usado: Actual`. */
export async function refuseTranslated(file: ImportFile): Promise<void> {
  const [names = ""] = (await file.head(FOOTER_BYTES)).split(/[\r\n]/, 1);
  if (/\bASIN\b/.test(names) && /\S: \S/.test(names) && !/Current|Title/i.test(names)) {
    throw new FileError(
      "This looks like a Keepa export in another language. Set Keepa's language to English, and export it again.",
    );
  }
}

export function readKeepaRow(row: KeepaRow, fileMarketplace: string): Reading {
  checkMarketplace(marketplaceOfRow(row) ?? fileMarketplace);
  const eans = row.get("eans")?.split(/\s*[,;|]\s*|(?<=\d{12}) /) ?? [];
  const importedBy = row.get("importedBy");
  const isbn13 = keepaIsbn(importedBy ? [importedBy, ...eans] : eans, row.get("asin"));
  const figures: Figures = {
    salesRank: stated(row, "salesRank"),
    buyBox: stated(row, "buyBox"),
    usedOfferCount: stated(row, "usedOfferCount"),
    avgRank90: stated(row, "avgRank90"),
    weightGrams: row.has("grams") ? row.get("grams") : stated(row, "weight"),
    fbaFee: stated(row, "fbaFee"),
    binding: stated(row, "binding"),
    publisher: stated(row, "publisher"),
    asin: stated(row, "asin"),
  };
  const prices: LowestPrices = {
    usedByCondition: CONDITIONS.map((condition) => stated(row, condition)),
    used: stated(row, "used"),
    newFba: stated(row, "newFba"),
    newFbm: stated(row, "newFbm"),
    amazon: stated(row, "amazon"),
    new: stated(row, "new"),
  };
  const averages = {
    ofBuyBox: AVERAGE_DAYS.map((days) => stated(row, `buyBox${days}`)),
    ofLowestUsed: AVERAGE_DAYS.map((days) => stated(row, `used${days}`)),
  };
  const drops = DROP_DAYS.map((days) => ({ days, count: stated(row, `drops${days}`) }));
  return {
    isbn13,
    fetchedAt: row.get("date")?.instant ?? null,
    title: row.get("title"),
    author: row.get("author"),
    imageUrl: row.get("image"),
    figuresOver: (stored) => ({
      ...figures,
      ...laddersOver(stored, prices),
      ...averagesOver(stored, figures.buyBox, averages),
      rankDrops: rankDropsOver(stored, drops),
    }),
  };
}
