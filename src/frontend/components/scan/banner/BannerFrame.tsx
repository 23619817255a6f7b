import type { ReactNode } from "react";
import { Platform, StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { Icon, Inline, Text, Touchable } from "@/components/ui";
import { VerdictSurface } from "@/components/verdict";
import { size, space, stroke, useLook } from "@/theme";
import { scanSize } from "@/theme/scan";
import { spoken, type BannerContent } from "./bannerContent";
import type { Banner } from "./useBanner";

/** Phones are told through `announceForAccessibility`, which does nothing in a browser. */
const LIVE = Platform.OS === "web" ? "polite" : undefined;

interface BannerFrameProps {
  banner: Banner;
  style: StyleProp<ViewStyle>;
  /** Whether the interface audit holds it within a thumb's reach. */
  main?: boolean;
  children: ReactNode;
}

/** What the banner is in any size: one target, in the verdict's colour, over a line of fine print. */
export function BannerFrame({ banner, style, main, children }: BannerFrameProps) {
  const { content, news, onPress } = banner;
  return (
    <View aria-live={LIVE} aria-busy={news === ""} style={style}>
      <Touchable
        main={main}
        testID="verdict-banner"
        aria-label={spoken(content)}
        disabled={!onPress}
        style={styles.fill}
        onPress={onPress}
      >
        <VerdictSurface tone={content.tone} style={styles.fill}>
          <View style={styles.body}>{children}</View>
          {content.facts !== undefined && <Footer {...content} />}
        </VerdictSurface>
      </Touchable>
    </View>
  );
}

/** A caution turns the line black, which shows from as far away as the verdict does. */
function Footer({ tone, caution, facts, labels }: BannerContent) {
  const { tones, colors } = useLook();
  const ink = caution ? {} : { on: tone };
  const surface = {
    backgroundColor: caution ? colors.camera : undefined,
    borderTopColor: tones[tone].onFill,
  };
  return (
    <Inline gap="xs" style={[styles.footer, surface]}>
      {caution !== undefined && <Icon name="warning" size="sm" tone="borderline" />}
      <Text
        grow
        testID={caution ? "banner-caution" : "banner-facts"}
        variant="label"
        truncate={1}
        maxScale={1}
        tone="borderline"
        {...ink}
      >
        {caution ?? facts}
      </Text>
      <Text testID="banner-labels" variant="caption" maxScale={1} tabular {...ink}>
        {labels}
      </Text>
    </Inline>
  );
}

/** The frame's height around its children. */
export const FRAME_HEIGHT = size.stripe + space.xs + scanSize.bannerFooter + 2 * stroke.medium;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  body: {
    flex: 1,
    justifyContent: "center",
    paddingTop: size.stripe,
    paddingBottom: space.xs,
    paddingHorizontal: space.md,
  },
  footer: {
    height: scanSize.bannerFooter,
    paddingHorizontal: space.md,
    borderTopWidth: stroke.thin,
  },
});
