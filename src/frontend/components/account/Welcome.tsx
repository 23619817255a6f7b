import { VERDICTS } from "@scanner/core";
import { Image } from "expo-image";
import { StyleSheet } from "react-native";
import { Card, Icon, Inline, Stack, Text, type IconName } from "@/components/ui";
import { VerdictBadge } from "@/components/verdict";
import { size } from "@/theme";

const MARK: number = require("../../assets/images/mark.png");

const POINTS: { icon: IconName; text: string }[] = [
  { icon: "options-outline", text: "Your own profit rules, with the reason for every verdict." },
  {
    icon: "cloud-offline-outline",
    text: "No signal? Keep scanning. Verdicts follow when it returns.",
  },
  {
    icon: "cash-outline",
    text: "Free to scan, with no ads or limit. We earn by buying your rejects.",
  },
];

export function Welcome() {
  return (
    <Stack gap="lg" justify="center" style={styles.welcome}>
      <Stack align="center">
        <Image source={MARK} alt="" accessibilityLabel="" aria-hidden style={styles.mark} />
        <Text variant="title" align="center" role="heading" aria-level={1}>
          Book Resale Scanner
        </Text>
        <Text tone="muted" align="center">
          Scan a book. Know if it&apos;s worth reselling.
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
