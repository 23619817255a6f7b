import { StyleSheet, View } from "react-native";
import { FitText, Icon, Inline, Text } from "@/components/ui";
import { useSystemTextScale, useTextStyle } from "@/theme";
import { BANNER_TEXT_SCALE, scanSize } from "@/theme/scan";
import type { BannerContent } from "./bannerContent";
import { BannerFrame, FRAME_HEIGHT } from "./BannerFrame";
import { useBanner } from "./useBanner";

/** A longer reason is set smaller, on up to two lines. */
const ONE_LINE_REASON = 36;
/** A word and a profit any longer would squeeze the word below the size of the profit. */
const ROOMY_HEADLINE = 13;

interface VerdictBannerProps {
  invitation: string;
  /** The word and the profit share a line. */
  compact: boolean;
}

/** Its height depends on the screen and the text size, and never on what it says. */
export function VerdictBanner({ invitation, compact }: VerdictBannerProps) {
  const banner = useBanner(invitation);
  const { tone, title, reason, profit, facts } = banner.content;
  const titleVariant = compact ? "heading" : "item";
  const titleLine = useTextStyle(titleVariant, BANNER_TEXT_SCALE).lineHeight;
  const reasonLine = useTextStyle("label", BANNER_TEXT_SCALE).lineHeight;
  const profitLine = useTextStyle("profit", 1).lineHeight;
  const headline = compact ? scanSize.compactHeadline : scanSize.headline + profitLine;
  const hasProfitLine = !compact && profit !== undefined;
  const isLargeText = useSystemTextScale() > 1;
  const isShort = reason.length <= ONE_LINE_REASON && !isLargeText;

  return (
    <BannerFrame
      main
      banner={banner}
      style={{ height: FRAME_HEIGHT + headline + titleLine + 2 * reasonLine }}
    >
      <Headline {...banner.content} compact={compact} />
      {hasProfitLine && (
        <Inline justify="space-between">
          <Text testID="banner-profit" variant="profit" maxScale={1} on={tone}>
            {profit}
          </Text>
          <Icon name="chevron-forward" on={tone} />
        </Inline>
      )}
      <View style={facts !== undefined && styles.words}>
        <Inline gap="xs">
          <Text
            grow
            testID="banner-title"
            variant={titleVariant}
            maxScale={BANNER_TEXT_SCALE}
            truncate={1}
            on={tone}
          >
            {title}
          </Text>
          {banner.onPress && !hasProfitLine && <Icon name="chevron-forward" size="md" on={tone} />}
        </Inline>
        <Text
          testID="banner-reason"
          variant={isShort ? "strong" : "label"}
          maxScale={BANNER_TEXT_SCALE}
          truncate={2}
          on={tone}
        >
          {reason}
        </Text>
      </View>
    </BannerFrame>
  );
}

function Headline({ word, icon, tone, profit, compact }: BannerContent & { compact: boolean }) {
  const isRoomy = word.length + (profit?.length ?? 0) <= ROOMY_HEADLINE;
  return (
    <Inline
      gap={compact && profit ? "xs" : "sm"}
      style={compact ? styles.compactHeadline : styles.headline}
    >
      <Icon name={icon} size={compact ? "xl" : "xxl"} on={tone} />
      <FitText testID="banner-word" on={tone}>
        {word}
      </FitText>
      {compact && profit !== undefined && (
        <Text testID="banner-profit" variant={isRoomy ? "profit" : "figure"} maxScale={1} on={tone}>
          {profit}
        </Text>
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  headline: { height: scanSize.headline },
  compactHeadline: { height: scanSize.compactHeadline },
  words: { flex: 1, justifyContent: "center" },
});
