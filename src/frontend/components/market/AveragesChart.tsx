import { formatMoney, formatWholeDollars, type Cents, type PriceTrend } from "@scanner/core";
import { StyleSheet, View } from "react-native";
import { Inline, Stack, Text } from "@/components/ui";
import { radius, size, space, stroke, themedStyles, useLook } from "@/theme";
import { LevelLine, LineKey } from "./LevelLine";

interface AveragesChartProps {
  trend: PriceTrend;
  /** The scout's limit as a percentage. */
  dropLimit: string;
}

/** From $1,000 up, a column has no room for cents. */
const LONG_AMOUNT = 100_000;

const columnLabel = (price: Cents) =>
  price < LONG_AMOUNT ? formatMoney(price) : formatWholeDollars(price);

/** Columns from zero. The rows beneath it say the same in words. */
export function AveragesChart({ trend, dropLimit }: AveragesChartProps) {
  const styles = useStyles();
  const { colors, tones } = useLook();
  const columns = [
    ...trend.periods.map(({ days, average }) => ({ name: `${days} days`, price: average })),
    { name: trend.when.replace("months", "mo"), price: trend.latest },
  ];
  const highest = Math.max(...columns.map(({ price }) => price ?? 0));
  const heightOf = (price: Cents) => (price / highest) * size.chart;
  const levels = [
    {
      price: trend.latest,
      name: `Listed price, ${trend.when.toLowerCase()}`,
      color: colors.text,
      dashes: [space.sm, space.xs],
    },
    {
      price: trend.dropLimit,
      name: `Your ${dropLimit} drop limit`,
      color: tones.reject.text,
      dashes: [],
    },
  ].flatMap(({ price, ...level }) => (price === null ? [] : { price, ...level }));

  return (
    <Stack gap="sm" testID="averages-chart">
      <View aria-hidden>
        <Inline align="flex-end" style={styles.plot}>
          {columns.map(({ name, price }, index) => (
            <View
              key={name}
              style={[
                styles.column,
                index === columns.length - 1 && styles.latest,
                price === null ? styles.unknown : { height: heightOf(price) },
              ]}
            />
          ))}
          {levels.map(({ price, name, ...look }) => (
            <View key={name} style={[styles.level, { bottom: heightOf(price) - stroke.medium }]}>
              <LevelLine {...look} />
            </View>
          ))}
        </Inline>
        <Inline align="flex-start">
          {columns.map(({ name, price }) => (
            <View key={name} style={styles.label}>
              <Text
                variant="label"
                tabular
                maxScale={1}
                tone={price === null ? "muted" : undefined}
              >
                {price === null ? "?" : columnLabel(price)}
              </Text>
              <Text variant="caption" tone="muted" align="center" maxScale={1}>
                {name}
              </Text>
            </View>
          ))}
        </Inline>
      </View>
      {levels.map(({ price, name, ...look }) => (
        <LineKey key={name} {...look} label={`${name}: ${formatMoney(price)}`} />
      ))}
    </Stack>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  plot: {
    height: size.chart + space.xs,
    marginBottom: space.xs,
    borderBottomWidth: borderWidth,
    borderColor: colors.controlBorder,
  },
  column: {
    flex: 1,
    minHeight: stroke.medium,
    borderTopLeftRadius: radius.small,
    borderTopRightRadius: radius.small,
    backgroundColor: colors.controlBorder,
  },
  latest: { backgroundColor: colors.text },
  // An empty dashed frame the whole height of the plot: no height may be read from it.
  unknown: {
    height: "100%",
    borderWidth,
    borderStyle: "dashed",
    borderColor: colors.controlBorder,
    backgroundColor: colors.clear,
  },
  level: { ...StyleSheet.absoluteFill, top: undefined },
  label: { flex: 1, alignItems: "center" },
}));
