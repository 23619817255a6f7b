import { StyleSheet, View } from "react-native";
import { FitText, Icon, Inline, Stack, Text } from "@/components/ui";
import { size, space } from "@/theme";
import { BANNER_TEXT_SCALE } from "@/theme/scan";
import { BannerFrame } from "./BannerFrame";
import { ScanNote } from "./ScanNote";
import { useBanner } from "./useBanner";

/** The banner in scanner mode, where it takes the camera's place too. */
export function FullVerdict({ compact }: { compact: boolean }) {
  const banner = useBanner("Pull your scanner's trigger");
  const { word, icon, tone, profit, title, reason } = banner.content;
  const align = compact ? "left" : "center";
  const line = { on: tone, align, maxScale: BANNER_TEXT_SCALE } as const;
  return (
    <BannerFrame banner={banner} style={styles.fill}>
      <Stack grow gap={compact ? "xxs" : "sm"} justify="center">
        {!compact && (
          <View style={styles.icon}>
            <Icon name={icon} size="hero" on={tone} />
          </View>
        )}
        <Inline>
          {compact && <Icon name={icon} size="xxl" on={tone} />}
          <FitText testID="banner-word" variant="giant" align={align} on={tone}>
            {word}
          </FitText>
        </Inline>
        {profit !== undefined && (
          <Text
            testID="banner-profit"
            variant={compact ? "profit" : "verdict"}
            {...line}
            maxScale={1}
          >
            {profit}
          </Text>
        )}
        <Text testID="banner-title" variant="item" truncate={compact ? 1 : 2} {...line}>
          {title}
        </Text>
        <Text testID="banner-reason" variant={compact ? "label" : "strong"} truncate={2} {...line}>
          {reason}
        </Text>
      </Stack>
      <View style={styles.note}>
        <ScanNote />
      </View>
    </BannerFrame>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  note: { height: size.pill + space.xs, alignItems: "center" },
  icon: { alignItems: "center" },
});
