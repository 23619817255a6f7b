import { formatMoney, type ShopPrices } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Inline } from "@/components/ui";
import { size } from "@/theme";
import { amountText, Field, typedNumber, type Typed, type TypedControl } from "./form";

export const pricesText = (prices: ShopPrices): Typed => ({
  bookCost: amountText(prices.bookCost),
  hardcoverCost: amountText(prices.hardcoverCost),
  bagPrice: amountText(prices.bagPrice),
});

export const typedPrices = (typed: Typed) => ({
  bookCost: typedNumber(typed.bookCost),
  hardcoverCost: typedNumber(typed.hardcoverCost),
  bagPrice: typedNumber(typed.bagPrice),
});

export function pricesLine({ bookCost, hardcoverCost, bagPrice }: ShopPrices): string {
  if (bagPrice !== null) return `${formatMoney(bagPrice)} a bag`;
  const each = formatMoney(bookCost ?? 0);
  return hardcoverCost === null
    ? `${each} a book`
    : `${each} paperback · ${formatMoney(hardcoverCost)} hardcover`;
}

export function PriceFields({ control }: { control: TypedControl }) {
  const shared = { control, unit: "dollars", style: styles.half } as const;
  return (
    <>
      <Inline wrap gap="md" align="flex-start">
        <Field {...shared} name="bookCost" label="Paperback" />
        <Field {...shared} name="hardcoverCost" label="Hardcover" placeholder="Same" />
      </Inline>
      <Field
        control={control}
        unit="dollars"
        name="bagPrice"
        label="Or a bag price"
        help="Books are then judged at no cost, and share it at the till."
      />
    </>
  );
}

const styles = StyleSheet.create({ half: { flexGrow: 1, flexBasis: size.wideColumn } });
