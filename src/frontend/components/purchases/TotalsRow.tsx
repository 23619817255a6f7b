import { countOf, formatCount, formatMoney, formatProfit, type Totals } from "@scanner/core";
import type { ComponentProps } from "react";
import { Row, Text } from "@/components/ui";

interface TotalsRowProps extends ComponentProps<typeof Row> {
  totals: Totals;
}

/** A trip or a shop, with what it cost and what it should bring in. */
export function TotalsRow({ totals, children, ...row }: TotalsRowProps) {
  const figures = [countOf(totals.copies, "book"), `${formatMoney(totals.spend)} spent`];
  if (totals.miles > 0) figures.push(`${formatCount(totals.miles)}\u00a0mi`);
  return (
    <Row boxed truncate={2} value={formatProfit(totals.profit)} {...row}>
      <Text variant="caption" tone="muted">
        {figures.join(" · ")}
      </Text>
      {children}
    </Row>
  );
}
