import { formatProfit, scanLabel } from "@scanner/core";
import { View } from "react-native";
import { usePileAction } from "@/components/trips/usePileAction";
import { Icon, Stack, Text, Touchable } from "@/components/ui";
import { statusLookOf } from "@/components/verdict";
import { useAppNavigation } from "@/hooks/routes";
import { useRecentScans } from "@/hooks/useScans";
import type { LocalScan } from "@/services/scans";
import { radius, size, space, themedStyles, useLook } from "@/theme";
import { BANNER_TEXT_SCALE } from "@/theme/scan";
import { offerBesideBanner, OfferSlot } from "../banner/OfferSlot";
import { useScanInHand } from "../banner/useBanner";

/** The scans before the one in hand, in a steady height. A cash offer takes the oldest one's place. */
export function RecentScans({ rows }: { rows: number }) {
  const styles = useStyles();
  const inHand = useScanInHand();
  const hasAction = (usePileAction(inHand) ?? offerBesideBanner(inHand)) !== null;
  const earlier = useRecentScans(rows + 1)
    // A pasted list's books were never in hand, and would pass for the ones just put down.
    .filter(({ id, source }) => id !== inHand?.id && source !== "bulk")
    .slice(0, hasAction ? rows - 1 : rows);
  return (
    <Stack
      testID="recent-scans"
      gap="sm"
      style={{ minHeight: rows * (size.control + space.sm) - space.sm }}
    >
      <OfferSlot />
      {earlier.map((scan) => (
        <RecentScan key={scan.id} scan={scan} />
      ))}
      {earlier.length === 0 && !hasAction && (
        <View style={styles.empty}>
          <Text variant="caption" tone="muted" align="center" maxScale={BANNER_TEXT_SCALE}>
            Your last few scans show here
          </Text>
        </View>
      )}
    </Stack>
  );
}

function RecentScan({ scan }: { scan: LocalScan }) {
  const styles = useStyles();
  const navigation = useAppNavigation();
  const { word, icon, tone } = statusLookOf(scan);
  const { fill, border } = useLook().tones[tone];
  const title = scan.book?.title;
  const figure = scan.profit === null ? word : formatProfit(scan.profit);
  return (
    <Touchable
      testID="recent-scan"
      aria-label={`${word}. ${scanLabel(scan)}. ${scan.profit === null ? "" : figure}`}
      style={styles.row}
      onPress={() => navigation.navigate("Detail", { scanId: scan.id })}
    >
      <View style={[styles.mark, { backgroundColor: fill, borderColor: border }]}>
        <Icon name={icon} on={tone} />
      </View>
      <Text grow variant="strong" truncate={1} maxScale={title ? BANNER_TEXT_SCALE : 1}>
        {title ?? scan.isbn13}
      </Text>
      <Text variant="strong" tabular tone={tone} maxScale={BANNER_TEXT_SCALE}>
        {figure}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  row: {
    height: size.control,
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    paddingLeft: space.sm,
    paddingRight: space.md,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  mark: {
    width: size.disc,
    height: size.disc,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.tile,
    borderWidth,
  },
  empty: {
    flex: 1,
    justifyContent: "center",
    borderRadius: radius.control,
    borderWidth,
    borderStyle: "dashed",
    borderColor: colors.border,
  },
}));
