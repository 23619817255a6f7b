import { View } from "react-native";
import { Icon, Inline, Text, type IconName, Key } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useGoBackList } from "@/services/goBackList";
import { setScanSession, useScanSession } from "@/stores/scanSession";
import { radius, space, stroke, themedStyles } from "@/theme";

/** What reads the barcodes. Only a camera has a torch, and only a scanner works from a pocket. */
export type Reader = "camera" | "scanner" | "none";

export function ScanControls({ reader }: { reader: Reader }) {
  const navigation = useAppNavigation();
  const torch = useScanSession((session) => session.torch);
  const lateBuys = useGoBackList(({ books }) => books.length);
  return (
    <Inline handed>
      <Control
        testID="scan-shelf"
        label="Shelf"
        icon="library-outline"
        onPress={() => navigation.navigate("Shelf")}
      />
      <Control
        testID="scan-type"
        label="Type"
        icon="keypad-outline"
        onPress={() => setScanSession({ sheet: "keypad" })}
      />
      {reader === "camera" && (
        <Control
          testID="scan-torch"
          label="Torch"
          icon={torch ? "flashlight" : "flashlight-outline"}
          on={torch}
          onPress={() => setScanSession({ torch: !torch })}
        />
      )}
      {reader === "scanner" && (
        <Control
          testID="scan-lock"
          label="Lock"
          icon="lock-closed-outline"
          onPress={() => setScanSession({ locked: true })}
        />
      )}
      <Control
        testID="scan-more"
        label="More"
        icon="ellipsis-horizontal"
        count={lateBuys}
        onPress={() => setScanSession({ sheet: "more" })}
      />
    </Inline>
  );
}

interface ControlProps {
  label: string;
  icon: IconName;
  on?: boolean;
  /** Books to go back for; it takes the icon's place. */
  count?: number;
  onPress: () => void;
  testID: string;
}

function Control({ label, icon, on, count = 0, ...rest }: ControlProps) {
  const styles = useStyles();
  const ink = on ? "cream" : undefined;
  return (
    <Key
      main
      aria-label={count > 0 ? `${label}, ${count} to go back for` : label}
      aria-pressed={on}
      accessibilityState={{ selected: on }}
      style={[on && styles.lit, count > 0 && styles.calling]}
      {...rest}
    >
      {count > 0 ? (
        <View style={styles.count}>
          <Text testID="go-back-count" variant="strong" maxScale={1} on="buy" tabular>
            {count}
          </Text>
        </View>
      ) : (
        <Icon name={icon} on={ink} />
      )}
      <Text variant="label" maxScale={1} on={ink}>
        {label}
      </Text>
    </Key>
  );
}

const useStyles = themedStyles(({ tones }) => ({
  lit: { borderColor: tones.cream.border, backgroundColor: tones.cream.fill },
  calling: { borderColor: tones.buy.border },
  count: {
    paddingHorizontal: space.sm,
    paddingVertical: stroke.thin,
    borderRadius: radius.pill,
    backgroundColor: tones.buy.fill,
  },
}));
