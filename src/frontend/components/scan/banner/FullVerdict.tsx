import { StyleSheet, View } from "react-native";
import { FitText, Icon, Inline, Stack, Text } from "@/components/ui";
import { space } from "@/theme";
import { BANNER_TEXT_SCALE, scanSize } from "@/theme/scan";
import { BannerFrame } from "./BannerFrame";
import { DataTag } from "./DataTag";
import { ScanNote } from "./ScanNote";
import { useBanner } from "./useBanner";

/** The banner in scanner mode, where it takes the camera's place too. */
export function FullVerdict({ compact }: { compact: boolean }) {
  const banner = useBanner("Pull your scanner's trigger");
  const { word, icon, tone, profit, title, reason, tag } = banner.content;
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
          <Inline justify={compact ? "space-between" : "center"} wrap>
            <Text
              testID="banner-profit"
              variant={compact ? "profit" : "verdict"}
              {...line}
              maxScale={1}
            >
              {profit}
            </Text>
            {tag && <DataTag tone={tone}>{tag}</DataTag>}
          </Inline>
        )}
        <Text testID="banner-title" variant="item" truncate={compact ? 1 : 2} {...line}>
          {title}
        </Text>
        <Text testID="banner-reason" variant={compact ? "label" : "strong"} {...line}>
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
  note: { height: scanSize.pill + space.xs, alignItems: "center" },
  icon: { alignItems: "center" },
});
