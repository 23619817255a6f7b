import { Pill } from "@/components/scan/layout/Pill";
import { Touchable } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useNow } from "@/hooks/useNow";
import { usePack } from "@/stores/pack";
import { size, themedStyles } from "@/theme";
import { packWarning } from "./packWording";

export function usePackWarning(): string | null {
  const now = useNow();
  return usePack((state) => packWarning(state, now));
}

/** Says on Scan that verdicts would stop or be old without a signal, and leads to the remedy. */
export function PackPill() {
  const styles = useStyles();
  const openTab = useOpenTab();
  const warning = usePackWarning();
  if (!warning) return null;
  return (
    <Touchable
      testID="pack-notice"
      accessibilityHint="Opens offline prices in Account"
      style={styles.target}
      onPress={() => openTab("Account")}
    >
      <Pill icon="cloud-download-outline" tone="borderline" label={warning} />
    </Touchable>
  );
}

const useStyles = themedStyles(() => ({
  target: {
    minHeight: size.target,
    alignSelf: "flex-start",
    flexShrink: 1,
    justifyContent: "center",
  },
}));
