import { buyDownToFigure, payUpToFigure, type JudgedScan } from "@scanner/core";
import { Tile, TileRow } from "@/components/ui";

/** The two figures to haggle with. */
export function LimitTiles({ scan: { snapshot, triggers } }: { scan: JudgedScan }) {
  return (
    <TileRow>
      <Tile testID="pay-up-to" label="Pay up to" {...payUpToFigure(snapshot, triggers)} />
      <Tile testID="buy-down-to" label="BUY down to" {...buyDownToFigure(snapshot, triggers)} />
    </TileRow>
  );
}
