import {
  countOf,
  formatMoney,
  fulfilmentSplit,
  type Fulfilment,
  type FulfilmentSide,
  type MarketSnapshot,
} from "@scanner/core";
import { View } from "react-native";
import { Card, Inline, Text } from "@/components/ui";
import { radius, size, stroke, themedStyles } from "@/theme";
import { FulfilmentBadge } from "./FulfilmentBadge";

const SIDES = ["fba", "fbm"] as const;
const WHO: Record<Fulfilment, string> = { fba: "Marketplace", fbm: "Seller" };
/** A narrower segment has no room for its share, which the line beneath it also gives. */
const MIN_LABELLED_SHARE = 18;

export function FulfilmentCard({ snapshot }: { snapshot: MarketSnapshot }) {
  const styles = useStyles();
  const split = fulfilmentSplit(snapshot);
  const described = SIDES.filter(
    (side) => split[side].share !== null || split[side].count || split[side].lowest !== null,
  );
  return (
    <Card testID="fulfilment" icon="cube-outline" title="Who ships" aside="used offers">
      {split.scope !== null && (
        <Text variant="caption" tone="muted">
          {split.scope}
        </Text>
      )}
      {split.fba.share !== null && (
        <Inline aria-hidden gap="xxs" testID="fulfilment-bar">
          {SIDES.map((side) => {
            const share = split[side].share ?? 0;
            return (
              share > 0 && (
                <View key={side} style={[styles.segment, styles[side], { flex: share }]}>
                  {share >= MIN_LABELLED_SHARE && (
                    <Text
                      variant="label"
                      maxScale={1}
                      tone={side}
                      on={side === "fba" ? side : undefined}
                    >
                      {share}%
                    </Text>
                  )}
                </View>
              )
            );
          })}
        </Inline>
      )}
      {described.map((side) => (
        <SideLine key={side} name={side} side={split[side]} />
      ))}
      <Text tone={described.length > 0 ? undefined : "muted"}>{split.sentence}</Text>
    </Card>
  );
}

function SideLine({ name, side }: { name: Fulfilment; side: FulfilmentSide }) {
  const styles = useStyles();
  const count = side.count === null ? "Count unknown" : countOf(side.count, "offer");
  return (
    <Inline accessible wrap justify="space-between">
      <Inline wrap style={styles.contained}>
        <FulfilmentBadge fulfilment={name} />
        <View style={styles.contained}>
          <Text variant="strong">{side.share === null ? count : `${count}, ${side.share}%`}</Text>
          <Text variant="caption" tone="muted">
            {WHO[name]} ships
          </Text>
        </View>
      </Inline>
      {side.lowest !== null && <Text tabular>from {formatMoney(side.lowest)}</Text>}
    </Inline>
  );
}

const useStyles = themedStyles(({ tones }) => ({
  segment: {
    height: size.pill,
    minWidth: size.bar,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.small,
    borderWidth: stroke.medium,
  },
  fba: { borderColor: tones.fba.border, backgroundColor: tones.fba.fill },
  fbm: { borderColor: tones.fbm.border },
  contained: { maxWidth: "100%" },
}));
