import type { Cents } from "@scanner/core";
import {
  cells,
  quoted,
  readLoneMoment,
  type Cell,
  type Columns,
  type ImportFile,
  type Row,
} from "../../imports";
import { keepaAverages, keepaIsbn, keepaLowestOffers, keepaRankDrops, notDollars } from "./keepa";
import type { Reading } from "./record";

/** Keepa's workbook, converted to CSV, can keep the code of its US currency format: `113.38 -409`. */
const dollars: Cell<Cents> = {
  ...cells.signedMoney,
  read: (text, context) => cells.signedMoney.read(text.replace(/ -409$/, ""), context),
};

const text = (header: string) => ({ headers: [header], cell: cells.text });
const count = (header: string) => ({ headers: [header], cell: cells.signedCount });
const price = (header: string) => ({ headers: [header], cell: dollars });

export const KEEPA_COLUMNS = {
  eans: { headers: ["Product Codes: EAN", "EAN", "ISBN"], cell: cells.text, required: "code" },
  asin: { ...text("ASIN"), required: "code" },
  locale: text("Locale"),
  page: text("URL: Amazon"),
  title: text("Title"),
  author: text("Author"),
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
const DROP_DAYS = [365, 180, 90, 60, 30] as const;
const FOOTER_BYTES = 8192;

/** The time in the footer that Keepa's site writes: `Exported on 2026-01-20 11:52 (UTC) by …`. */
export async function exportedOn(file: ImportFile): Promise<string | null> {
  const footer = /(?:^|[,;\t"])Exported on ([^\r\n]{8,60}?)(?: by |[,;\t"]*$)/im;
  const written = footer.exec(await file.tail(FOOTER_BYTES))?.[1];
  return (written && readLoneMoment(written)?.instant) || null;
}

function checkMarketplace(row: KeepaRow): void {
  const site = row.get("locale") ?? /amazon\.([a-z.]+)/i.exec(row.get("page") ?? "")?.[1] ?? "com";
  if (!/^(?:com|us)$/i.test(site)) throw notDollars(`Locale ${quoted(site)}`);
}

export function readKeepaRow(row: KeepaRow): Reading {
  checkMarketplace(row);
  const isbn13 = keepaIsbn(
    row.get("eans")?.split(/\s*[,;|]\s*|(?<=\d{12}) /) ?? [],
    row.get("asin"),
  );
  const buyBox = row.get("buyBox");
  return {
    isbn13,
    fetchedAt: row.get("date")?.instant ?? null,
    title: row.get("title"),
    author: row.get("author"),
    salesRank: row.get("salesRank"),
    buyBox,
    ...keepaLowestOffers({
      usedByCondition: CONDITIONS.map((condition) => row.get(condition)),
      used: row.get("used"),
      newFba: row.get("newFba"),
      newFbm: row.get("newFbm"),
      amazon: row.get("amazon"),
      new: row.get("new"),
    }),
    usedOfferCount: row.get("usedOfferCount"),
    ...keepaAverages(
      buyBox,
      [row.get("buyBox90"), row.get("buyBox180"), row.get("buyBox365")],
      [row.get("used90"), row.get("used180"), row.get("used365")],
    ),
    avgRank90: row.get("avgRank90"),
    rankDrops: keepaRankDrops(
      DROP_DAYS,
      DROP_DAYS.map((days) => row.get(`drops${days}`)),
    ),
    coversMarket:
      row.has("salesRank") &&
      (["buyBox", "used", ...CONDITIONS] as const).some((key) => row.has(key)),
  };
}
