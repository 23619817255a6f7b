import {
  formatMoney,
  type Cents,
  type MarketSnapshot,
  type Rung,
  type Triggers,
} from "@scanner/core";
import { View } from "react-native";
import { Badge, Icon, Inline, Text, Touchable } from "@/components/ui";
import { radius, size, space, themedStyles, useTheme } from "@/theme";
import { FulfilmentBadge } from "./FulfilmentBadge";
import { ProfitAtPrice } from "./ProfitAtPrice";

export interface Pricing {
  triggers: Triggers;
  /** The price being tried. */
  price: Cents | null;
  onTryPrice: (price: Cents) => void;
}

interface RungRowProps {
  rung: Rung;
  /** The price at which the bar is full. */
  scale: Cents;
  snapshot: MarketSnapshot;
  pricing: Pricing | undefined;
}

export function RungRow({ rung, scale, snapshot, pricing }: RungRowProps) {
  const styles = useStyles();
  const tried = rung.price === pricing?.price;
  const content = (
    <>
      <Inline wrap justify="space-between">
        <Inline wrap>
          <Text variant="heading" tabular>
            {formatMoney(rung.price)}
          </Text>
          {rung.fulfilment && <FulfilmentBadge fulfilment={rung.fulfilment} />}
          {rung.isBuyBox && <Badge label="Buy box" tone="cream" />}
        </Inline>
        {pricing && (
          <ProfitAtPrice snapshot={snapshot} triggers={pricing.triggers} price={rung.price} />
        )}
      </Inline>
      <Inline wrap>
        <Text variant="caption" tone="muted" style={styles.note}>
          {noteOf(rung)}
        </Text>
        <PriceBar rung={rung} scale={scale} />
      </Inline>
    </>
  );
  return (
    <>
      {rung.gapBelow !== null && <Gap amount={rung.gapBelow} />}
      {pricing ? (
        <Touchable
          testID="rung"
          aria-pressed={tried}
          accessibilityState={{ selected: tried }}
          accessibilityHint="Shows the verdict at this price"
          style={[styles.row, tried && styles.tried]}
          onPress={() => pricing.onTryPrice(rung.price)}
        >
          {content}
        </Touchable>
      ) : (
        <View accessible testID="rung" style={styles.row}>
          {content}
        </View>
      )}
    </>
  );
}

function noteOf({ condition, copies, byMarketplace }: Rung): string {
  const what = byMarketplace ? "Marketplace's own" : (condition ?? "Condition unknown");
  const grade = byMarketplace && condition && condition !== "New" ? `, ${condition}` : "";
  return `${what}${grade}${copies > 1 ? ` × ${copies}` : ""}`;
}

function PriceBar({ rung, scale }: Pick<RungRowProps, "rung" | "scale">) {
  const styles = useStyles();
  const backgroundColor = useTheme().tones[rung.fulfilment ?? "slate"].text;
  const width = `${Math.min(rung.price / scale, 1) * 100}%` as const;
  return (
    <Inline gap="xs" style={styles.track}>
      <View style={[styles.bar, { width, backgroundColor }]} />
      {rung.price > scale && (
        <Text variant="caption" tone="muted" tabular maxScale={1}>
          off the scale
        </Text>
      )}
    </Inline>
  );
}

function Gap({ amount }: { amount: Cents }) {
  const styles = useStyles();
  return (
    <Inline gap="xs" justify="center" testID="ladder-gap" style={styles.gap}>
      <Icon name="swap-vertical" size="sm" tone="accent" />
      <Text variant="label" tone="accent">
        {formatMoney(amount)} gap
      </Text>
    </Inline>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => {
  // Rows run to the card's edges, so that the whole width is the target.
  const band = {
    marginHorizontal: -space.lg,
    paddingHorizontal: space.lg,
    borderTopWidth: borderWidth,
    borderColor: colors.border,
  };
  return {
    row: { ...band, minHeight: size.control, gap: space.xxs, paddingVertical: space.sm },
    tried: { backgroundColor: colors.inset },
    gap: { ...band, paddingVertical: space.xs, backgroundColor: colors.bar },
    note: { flexGrow: 1 },
    track: { width: "52%" },
    bar: { flexShrink: 1, minWidth: size.bar, height: size.bar, borderRadius: radius.bar },
  };
});
