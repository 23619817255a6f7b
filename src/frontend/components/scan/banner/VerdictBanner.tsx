import { StyleSheet, View } from "react-native";
import { FitText, Icon, Inline, Text } from "@/components/ui";
import { useSystemTextScale, useTextStyle } from "@/theme";
import { BANNER_TEXT_SCALE, scanSize } from "@/theme/scan";
import type { BannerContent } from "./bannerContent";
import { BannerFrame, FRAME_HEIGHT } from "./BannerFrame";
import { DataTag } from "./DataTag";
import { useBanner } from "./useBanner";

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
  const { tone, title, reason, profit, caution, facts, tag } = banner.content;
  const titleVariant = compact ? "strong" : "item";
  const reasonVariant = compact ? "label" : "strong";
  const titleLine = useTextStyle(titleVariant, BANNER_TEXT_SCALE).lineHeight;
  const reasonLine = useTextStyle(reasonVariant, BANNER_TEXT_SCALE).lineHeight;
  const profitLine = useTextStyle("profit", 1).lineHeight;
  const headline = compact ? scanSize.compactHeadline : scanSize.headline + profitLine;
  const reasonLines = useSystemTextScale() > 1 ? 2 : 1;
  const hasProfitLine = !compact && profit !== undefined;
  const dataTag = tag && <DataTag tone={tone}>{tag}</DataTag>;

  return (
    <BannerFrame
      main
      banner={banner}
      style={{ height: FRAME_HEIGHT + headline + titleLine + reasonLines * reasonLine }}
    >
      <Headline {...banner.content} compact={compact} />
      {hasProfitLine && (
        <Inline gap="xs">
          <Text grow testID="banner-profit" variant="profit" maxScale={1} on={tone}>
            {profit}
          </Text>
          {dataTag}
          <Icon name="chevron-forward" on={tone} />
        </Inline>
      )}
      <View style={facts && styles.words}>
        <Inline gap="xs">
          <Text
            grow
            testID="banner-title"
            variant={titleVariant}
            maxScale={BANNER_TEXT_SCALE}
            // With no caution, the title has its line too, if it is no higher.
            truncate={facts && !caution && titleLine <= scanSize.cautionStrip ? 2 : 1}
            on={tone}
          >
            {title}
          </Text>
          {!hasProfitLine &&
            (dataTag || (banner.onPress && <Icon name="chevron-forward" size="md" on={tone} />))}
        </Inline>
        <Text testID="banner-reason" variant={reasonVariant} maxScale={BANNER_TEXT_SCALE} on={tone}>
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
