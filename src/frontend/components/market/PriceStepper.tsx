import {
  buyDownTo,
  doubtAbout,
  formatMoney,
  formatProfit,
  judgeAt,
  priceAbove,
  priceBelow,
  profitAt,
  reasonLine,
  type Cents,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useState } from "react";
import { Button, Inline, Text, Touchable } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { radius, size, space, themedStyles, useLook } from "@/theme";
import { TryPriceSheet } from "./TryPriceSheet";

interface PriceStepperProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
  /** Null when the book has no price and none has been tried. */
  price: Cents | null;
  onChange: (price: Cents) => void;
}

/** The verdict at a price of the scout's own, worked out on the phone. */
export function PriceStepper({ snapshot, triggers, price, onChange }: PriceStepperProps) {
  const styles = useStyles();
  const { tones } = useLook();
  const [typing, setTyping] = useState(false);
  const judgement = price === null ? null : judgeAt(price, snapshot, triggers);
  const look = judgement && STATUS_LOOKS[judgement.verdict];
  const doubt = price === null ? null : doubtAbout(price, snapshot, triggers);
  // A price that the guards refuse gets its sum, but not a verdict's colour.
  const tone = look && doubt === null ? look.tone : "slate";
  const { tint, border } = tones[tone];
  const step = (next: (from: Cents) => Cents) =>
    onChange(price === null ? (buyDownTo(snapshot, triggers) ?? priceAbove(0)) : next(price));

  return (
    <Inline align="stretch">
      <Button
        main
        iconOnly
        repeats
        testID="price-down"
        variant="secondary"
        icon="remove"
        label="Lower price"
        onPress={() => step(priceBelow)}
      />
      <Touchable
        testID="tried-price"
        aria-live="polite"
        accessibilityHint={`${judgement ? `${reasonLine({ ...judgement, snapshot, triggers })}. ` : ""}Opens a field for any price`}
        style={[styles.result, { backgroundColor: tint, borderColor: border }]}
        onPress={() => setTyping(true)}
      >
        <Text variant="label" align="center" maxScale={1.3}>
          {price === null ? "Try a price" : `If you sell at ${formatMoney(price)}`}
        </Text>
        {price !== null && look && (
          <Text variant="strong" align="center" tone={tone} maxScale={1.3}>
            {doubt === null ? look.word : "Unlikely:"}{" "}
            {formatProfit(profitAt(price, snapshot, triggers))}
          </Text>
        )}
      </Touchable>
      <Button
        main
        iconOnly
        repeats
        testID="price-up"
        variant="secondary"
        icon="add"
        label="Raise price"
        onPress={() => step(priceAbove)}
      />
      {typing && (
        <TryPriceSheet
          snapshot={snapshot}
          triggers={triggers}
          price={price}
          onTry={onChange}
          onClose={() => setTyping(false)}
        />
      )}
    </Inline>
  );
}

const useStyles = themedStyles(({ borderWidth }) => ({
  result: {
    flex: 1,
    minHeight: size.control,
    alignItems: "center",
    justifyContent: "center",
    padding: space.xs,
    borderRadius: radius.control,
    borderWidth,
  },
}));
