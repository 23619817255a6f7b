import type { ReactNode } from "react";
import { Platform, StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { Icon, Inline, Text, Touchable } from "@/components/ui";
import { VerdictSurface } from "@/components/verdict";
import { size, space, stroke, useLook, type Tone } from "@/theme";
import { scanSize } from "@/theme/scan";
import { spoken, type BannerCaution } from "./bannerContent";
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

/** What the banner is in any size: one target in the verdict's colour, over its caution and facts. */
export function BannerFrame({ banner, style, main, children }: BannerFrameProps) {
  const { content, news, onPress } = banner;
  const { tone, caution, facts } = content;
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
        <VerdictSurface tone={tone} style={styles.fill}>
          <View style={styles.body}>{children}</View>
          {caution && <CautionStrip tone={tone} {...caution} />}
          {facts && <Facts tone={tone} facts={facts} />}
        </VerdictSurface>
      </Touchable>
    </View>
  );
}

/** A grave caution is a black band, which shows from as far away as the verdict does. */
function CautionStrip({ tone, text, isGrave }: BannerCaution & { tone: Tone }) {
  const { colors } = useLook();
  const ink = isGrave ? ({ tone: "borderline" } as const) : { on: tone };
  return (
    <Inline gap="xs" style={[styles.caution, isGrave && { backgroundColor: colors.camera }]}>
      <Icon name={isGrave ? "warning" : "warning-outline"} size="sm" {...ink} />
      <Text testID="banner-caution" variant="label" maxScale={1} {...ink}>
        {text}
      </Text>
    </Inline>
  );
}

/** Each figure keeps its place from book to book: price, rank, sales. */
function Facts({ tone, facts }: { tone: Tone; facts: string[] }) {
  const borderTopColor = useLook().tones[tone].onFill;
  return (
    <Inline
      testID="banner-facts"
      justify="space-between"
      style={[styles.facts, { borderTopColor }]}
    >
      {facts.map((fact) => (
        <Text key={fact} variant="strong" maxScale={1} tabular on={tone}>
          {fact}
        </Text>
      ))}
      {facts.length < 3 && <View style={styles.noSales} />}
    </Inline>
  );
}

/** The frame's height around its children, when it has a caution. */
export const FRAME_HEIGHT =
  size.stripe + space.xxs + scanSize.cautionStrip + scanSize.factsStrip + 2 * stroke.medium;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  body: {
    flex: 1,
    justifyContent: "center",
    paddingTop: size.stripe,
    paddingBottom: space.xxs,
    paddingHorizontal: space.md,
  },
  noSales: { width: size.target },
  caution: { height: scanSize.cautionStrip, paddingHorizontal: space.md },
  facts: { height: scanSize.factsStrip, paddingHorizontal: space.md, borderTopWidth: stroke.thin },
});
