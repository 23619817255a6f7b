import { formatCount, formatMoney, formatProfit, type Totals } from "@scanner/core";
import { Tile, TileRow } from "@/components/ui";

export function TotalTiles({ totals }: { totals: Totals }) {
  return (
    <TileRow>
      <Tile testID="total-spend" label="Spent" value={formatMoney(totals.spend)} />
      <Tile testID="total-profit" label="Expected profit" value={formatProfit(totals.profit)} />
      <Tile testID="total-books" label="Books" value={formatCount(totals.copies)} />
      <Tile testID="total-miles" label="Miles" value={formatCount(totals.miles)} />
    </TileRow>
  );
}
