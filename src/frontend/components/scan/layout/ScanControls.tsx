import { formatMoney, keyMoney } from "@scanner/core";
import { View } from "react-native";
import { Icon, Inline, Key, Text, type IconName } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useBookCost } from "@/hooks/useLedger";
import { useGoBackList } from "@/services/goBackList";
import { setScanSession, useScanSession } from "@/stores/scanSession";
import { iconSize, radius, space, stroke, themedStyles } from "@/theme";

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
      <CostControl />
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

/** Every profit on the banner rests on it, and it changes from table to table. */
function CostControl() {
  const styles = useStyles();
  const cost = useBookCost();
  return (
    <Key
      main
      testID="scan-cost"
      aria-label={`Book cost, ${formatMoney(cost)}`}
      onPress={() => setScanSession({ sheet: "cost" })}
    >
      <View style={styles.figure}>
        <Text variant="label" maxScale={1} tabular>
          {keyMoney(cost)}
        </Text>
      </View>
      <Text variant="label" maxScale={1}>
        Cost
      </Text>
    </Key>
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
  figure: { height: iconSize.lg, justifyContent: "center" },
  count: {
    paddingHorizontal: space.sm,
    paddingVertical: stroke.thin,
    borderRadius: radius.pill,
    backgroundColor: tones.buy.fill,
  },
}));
