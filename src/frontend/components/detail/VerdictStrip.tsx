import { formatProfit, type Scan } from "@scanner/core";
import { StyleSheet } from "react-native";
import { FitText, Icon, Text } from "@/components/ui";
import { statusLookOf, VerdictSurface } from "@/components/verdict";
import { radius, size, space } from "@/theme";

/** The scan's own verdict. It stays in view, whatever price is being tried beneath it. */
export function VerdictStrip({ scan }: { scan: Scan }) {
  const { word, icon, tone } = statusLookOf(scan);
  return (
    <VerdictSurface
      accessible
      testID="detail-strip"
      tone={tone}
      style={[styles.strip, tone === "borderline" && styles.striped]}
    >
      <Icon name={icon} size="xl" on={tone} />
      <FitText variant="profit" maxScale={1} on={tone}>
        {word}
      </FitText>
      {scan.profit !== null && (
        <Text
          variant={Math.abs(scan.profit) < LONG_AMOUNT ? "profit" : "figure"}
          maxScale={1}
          on={tone}
        >
          {formatProfit(scan.profit)}
        </Text>
      )}
    </VerdictSurface>
  );
}

/** From $100 up, the profit is set smaller so that the word keeps its room. */
const LONG_AMOUNT = 10_000;

const styles = StyleSheet.create({
  strip: {
    height: size.largeControl,
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    marginBottom: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.card,
  },
  striped: { paddingTop: size.stripe - space.xxs },
});
