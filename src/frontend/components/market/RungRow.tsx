import {
  formatMoney,
  type Cents,
  type MarketSnapshot,
  type Rung,
  type Triggers,
} from "@scanner/core";
import { View } from "react-native";
import { Icon, Inline, Text, Touchable } from "@/components/ui";
import { radius, size, space, themedStyles, useLook } from "@/theme";
import { FulfilmentBadge } from "./FulfilmentBadge";
import { ProfitAtPrice } from "./ProfitAtPrice";

export interface Pricing {
  /** The price being tried. */
  price: Cents | null;
  onTryPrice: (price: Cents) => void;
}

interface RungRowProps {
  rung: Rung;
  /** The price at which the bar is full. */
  scale: Cents;
  snapshot: MarketSnapshot;
  triggers: Triggers;
  pricing: Pricing | undefined;
}

export function RungRow({ rung, scale, snapshot, triggers, pricing }: RungRowProps) {
  const styles = useStyles();

  const tried = rung.price === pricing?.price;
  const content = (
    <>
      <Inline wrap gap="xs" justify="flex-end">
        <Text variant="heading" tabular style={styles.price}>
          {formatMoney(rung.price)}
        </Text>
        {rung.fulfilment && <FulfilmentBadge fulfilment={rung.fulfilment} />}
        <View style={styles.note}>
          {rung.isJudged && (
            <Text variant="label" tone="accent">
              Verdict’s price
            </Text>
          )}
          {rung.isBuyBox && <Text variant="label">Buy box</Text>}
          {rung.byMarketplace && <Text variant="label">Marketplace’s own</Text>}
          {rung.copies > 1 && <Text variant="label">{rung.copies} copies</Text>}
          {rung.condition !== null && (
            <Text variant="caption" tone="muted">
              {rung.condition}
            </Text>
          )}
          {rung.price > scale && (
            <Text variant="caption" tone="muted">
              Off the scale
            </Text>
          )}
        </View>
        {pricing && <ProfitAtPrice snapshot={snapshot} triggers={triggers} price={rung.price} />}
      </Inline>
      <PriceBar rung={rung} scale={scale} />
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

function PriceBar({ rung, scale }: Pick<RungRowProps, "rung" | "scale">) {
  const styles = useStyles();
  const backgroundColor = useLook().tones[rung.fulfilment ?? "slate"].text;
  const width = `${Math.min(rung.price / scale, 1) * 100}%` as const;
  return <View style={[styles.bar, { width, backgroundColor }]} />;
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
    row: {
      ...band,
      minHeight: size.control,
      justifyContent: "center",
      gap: space.xs,
      paddingVertical: space.sm,
    },
    tried: { backgroundColor: colors.inset },
    gap: { ...band, paddingVertical: space.xs, backgroundColor: colors.bar },
    price: { marginRight: space.xxs },
    note: { flexGrow: 1, maxWidth: "100%", paddingLeft: space.xxs },

    bar: { minWidth: size.bar, height: size.thinBar, borderRadius: radius.bar },
  };
});
