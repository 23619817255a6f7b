import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { formatCount, formatMoney, formatPercent } from "../format";
import { averagesOf, known } from "../market/snapshot";
import type { Cents } from "../money";
import { bookCostFor, isHardcover, mailedPounds, shippingFor, toPounds } from "../verdict/costs";
import { firedStep, judgeAt } from "../verdict/judge";
import { pricingOf, salePrice } from "../verdict/price";
import { marketplaceFee } from "../verdict/profit";
import { buyDownTo, changesToBuy, payUpTo, type ChangeToBuy } from "../verdict/what-if";
import { explainPrice } from "./price";

export interface ProfitLine {
  label: string;
  amount: Cents;
  /** Why the amount isn't what the scout might expect. */
  note: string | null;
}

const cost = (label: string, amount: Cents, note: string | null = null): ProfitLine => ({
  label,
  amount: 0 - amount,
  note,
});

function shippingLines(snapshot: MarketSnapshot, triggers: Triggers): ProfitLine[] {
  const { by, amount, lacks } = shippingFor(snapshot, triggers);
  const grams = known(snapshot.weightGrams);
  if (by === "fbm") {
    return [
      cost(`Postage${grams ? `, up to ${formatCount(mailedPounds(grams))} lb` : ""}`, amount),
    ];
  }
  if (by === "fba") {
    const fee = snapshot.fbaFee ?? 0;
    const pounds = grams && Math.max(Number(toPounds(grams).toFixed(1)), 0.1);
    return [cost("FBA fee", fee), ...(pounds ? [cost(`Inbound, ${pounds} lb`, amount - fee)] : [])];
  }
  const missing = lacks.map((figure) => (figure === "fee" ? "FBA fee" : "weight")).join(" or ");
  const note = missing
    ? `This data has no ${missing} for the book, so this is your flat cost.`
    : null;
  return [cost("Shipping", amount, note)];
}

function bookCostLine(snapshot: MarketSnapshot, triggers: Triggers): ProfitLine {
  const amount = bookCostFor(snapshot, triggers);
  const { hardcoverCost } = triggers;
  if (hardcoverCost === null) return cost("Book cost", amount);
  if (isHardcover(snapshot)) return cost("Book cost, hardcover", amount);
  const note = `This data doesn't give the binding. A hardcover costs you ${formatMoney(hardcoverCost)}.`;
  return cost("Book cost", amount, snapshot.binding === null ? note : null);
}

/** The price and then each cost, as a negative amount. The lines add up to the profit. */
export function profitLines(snapshot: MarketSnapshot, triggers: Triggers): ProfitLine[] {
  const explained = explainPrice(snapshot, triggers);
  if (!explained) return [];
  const { name, price, because } = explained;
  return [
    { label: name, amount: price, note: because },
    cost(`Marketplace fee, ${formatPercent(triggers.feePct)}`, marketplaceFee(price, triggers)),
    cost("Fixed fee", triggers.fixedFee),
    ...shippingLines(snapshot, triggers),
    bookCostLine(snapshot, triggers),
  ];
}

export interface WordedFigure {
  value: string;
  hint: string;
}

/** "Pay up to". With no price it is unknown, unless a rule that needs none rejects the book. */
export function payUpToFigure(snapshot: MarketSnapshot, triggers: Triggers): WordedFigure {
  const most = payUpTo(snapshot, triggers);
  if (most !== null) return { value: formatMoney(most), hint: "and it's a BUY" };
  if (salePrice(snapshot, triggers) !== null || buyDownTo(snapshot, triggers) === null) {
    return { value: "Nothing", hint: "No BUY even if free" };
  }
  const [average] = averagesOf(snapshot);
  return {
    value: "Unknown",
    hint: average ? `It averaged ${formatMoney(average.price)}` : "It has no used price",
  };
}

export function buyDownToFigure(snapshot: MarketSnapshot, triggers: Triggers): WordedFigure {
  const lowest = buyDownTo(snapshot, triggers);
  return lowest === null
    ? { value: "No price", hint: "makes it a BUY" }
    : { value: formatMoney(lowest), hint: "sale price" };
}

function sellingFor(to: Cents, snapshot: MarketSnapshot, triggers: Triggers): string {
  const pricing = pricingOf(snapshot, triggers);
  if (!pricing) return `Selling it for ${formatMoney(to)} or more.`;
  const newCopy = pricing.cuts.find((cut) => cut.by === "new-copy" && cut.to < to);
  const doubt = newCopy ? ` But new copies cost ${formatMoney(newCopy.to)}.` : "";
  return `Selling it for ${formatMoney(to)}, which is ${formatMoney(to - pricing.price)} more.${doubt}`;
}

function sentenceFor({ what, to }: ChangeToBuy, snapshot: MarketSnapshot, triggers: Triggers) {
  switch (what) {
    case "bookCost":
      return to === 0
        ? "Getting it for free."
        : `Paying ${formatMoney(to)} or less instead of ${formatMoney(bookCostFor(snapshot, triggers))}.`;
    case "price":
      return sellingFor(to, snapshot, triggers);
    case "rankCeiling":
      return `Raising your rank ceiling to ${formatCount(to)}.`;
    case "minSalesPerYear":
      return `Lowering your minimum sales to ${formatCount(to)} a year.`;
    case "maxDropPct":
      return `Raising your price-drop limit to ${formatPercent(to)}.`;
  }
}

/** For a book that isn't a BUY: what would make it one, nearest first, or that no price would. */
export function waysToBuy(snapshot: MarketSnapshot, triggers: Triggers): string[] {
  const { verdict, trace } = judgeAt(salePrice(snapshot, triggers), snapshot, triggers);
  if (verdict === "buy") return [];
  const changes = changesToBuy(snapshot, triggers);
  const sentences = changes.map((change) => sentenceFor(change, snapshot, triggers));
  if (changes.some((change) => change.what === "price")) return sentences;

  const { rule } = firedStep(trace);
  let cause = "your costs take all of it";
  if (rule === "rank-ceiling") cause = "its rank is over your ceiling";
  if (rule === "min-sales") cause = "it sells less often than your minimum";
  return [`No price would: ${cause}.`, ...sentences];
}

/** For a buyback offer that pays less than the book costs: `$0.80 under your $2.00 cost`. */
export function offerLossNote(
  amount: Cents,
  snapshot: MarketSnapshot | null,
  triggers: Triggers,
): string | null {
  const paid = bookCostFor(snapshot, triggers);
  return amount < paid
    ? `${formatMoney(paid - amount)} under your ${formatMoney(paid)} cost`
    : null;
}
