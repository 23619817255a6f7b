import { VERDICTS } from "@scanner/core";
import { Image } from "expo-image";
import { StyleSheet } from "react-native";
import { Card, Icon, Inline, Stack, Text, type IconName } from "@/components/ui";
import { VerdictBadge } from "@/components/verdict";
import { size } from "@/theme";

const MARK: number = require("../../assets/images/mark.png");

const POINTS: { icon: IconName; text: string }[] = [
  { icon: "options-outline", text: "Your own profit rules, with the reason for every verdict." },
  { icon: "cloud-offline-outline", text: "No signal? Keep scanning. Nothing is lost." },
  {
    icon: "cash-outline",
    text: "Free, with no ads and no scan limit. We make our money buying the books you reject.",
  },
];

export function Welcome() {
  return (
    <Stack gap="xxl" justify="center" style={styles.welcome}>
      <Stack align="center">
        <Image source={MARK} alt="" accessibilityLabel="" aria-hidden style={styles.mark} />
        <Text variant="title" align="center" role="heading" aria-level={1}>
          Book Resale Scanner
        </Text>
        <Text tone="muted" align="center">
          Scan a barcode. Know in a second if the book is worth reselling.
        </Text>
        <Inline wrap justify="center">
          {VERDICTS.map((verdict) => (
            <VerdictBadge key={verdict} status={verdict} />
          ))}
        </Inline>
      </Stack>
      <Card gap="lg">
        {POINTS.map(({ icon, text }) => (
          <Inline key={icon} gap="md">
            <Icon name={icon} tone="accent" />
            <Text grow>{text}</Text>
          </Inline>
        ))}
      </Card>
    </Stack>
  );
}

const styles = StyleSheet.create({
  welcome: { flexGrow: 1 },
  mark: { width: size.smallPanel, height: size.smallPanel },
});
