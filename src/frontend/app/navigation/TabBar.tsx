import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { countOf } from "@scanner/core";
import { View } from "react-native";
import { Icon, type IconName, Text, Touchable } from "@/components/ui";
import type { TabRoutes } from "@/hooks/routes";
import { useCart } from "@/hooks/useCart";
import { radius, size, space, stroke, themedStyles } from "@/theme";

const ICONS: Record<keyof TabRoutes, { idle: IconName; selected: IconName }> = {
  Scan: { idle: "barcode-outline", selected: "barcode" },
  Sales: { idle: "map-outline", selected: "map" },
  Cart: { idle: "cart-outline", selected: "cart" },
  History: { idle: "time-outline", selected: "time" },
  Account: { idle: "person-outline", selected: "person" },
};

const MAX_COUNT = 99;

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  const booksInCart = useCart().lines.length;
  const styles = useStyles();
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: Math.max(insets.bottom, space.xs) }]}>
      {state.routes.map(({ key, name }, index) => (
        <Tab
          key={key}
          name={name as keyof TabRoutes}
          selected={index === state.index}
          books={name === "Cart" ? booksInCart : 0}
          onPress={() => {
            // Lists listen for this, to scroll to their top.
            navigation.emit({ type: "tabPress", target: key, canPreventDefault: true });
            navigation.navigate(name);
          }}
        />
      ))}
    </View>
  );
}

interface TabProps {
  name: keyof TabRoutes;
  selected: boolean;
  /** Shown in a bubble, unless there are none. */
  books: number;
  onPress: () => void;
}

function Tab({ name, selected, books, onPress }: TabProps) {
  const styles = useStyles();
  return (
    <Touchable
      main
      role="tab"
      aria-selected={selected}
      aria-label={books > 0 ? `${name}, ${countOf(books, "book")}` : undefined}
      testID={`tab-${name.toLowerCase()}`}
      style={styles.tab}
      onPress={onPress}
    >
      <View style={[styles.disc, selected && styles.selectedDisc]}>
        {selected ? (
          <Icon name={ICONS[name].selected} on="accent" />
        ) : (
          <Icon name={ICONS[name].idle} tone="muted" />
        )}
      </View>
      {books > 0 && (
        <View style={styles.bubble}>
          <Text testID="tab-count" variant="label" on="cream" maxScale={1} tabular>
            {books > MAX_COUNT ? `${MAX_COUNT}+` : books}
          </Text>
        </View>
      )}
      <Text
        variant={selected ? "label" : "caption"}
        tone={selected ? undefined : "muted"}
        maxScale={1}
      >
        {name}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors, tones, borderWidth }) => ({
  bar: {
    flexDirection: "row",
    paddingTop: space.xs,
    borderTopWidth: borderWidth,
    borderTopColor: colors.border,
    backgroundColor: colors.bar,
  },
  tab: { flex: 1, alignItems: "center" },
  disc: {
    width: size.disc,
    height: size.disc,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.pill,
    backgroundColor: colors.bar,
  },
  selectedDisc: { backgroundColor: colors.accent },
  bubble: {
    position: "absolute",
    top: -stroke.medium,
    left: "55%",
    minWidth: space.xxl,
    alignItems: "center",
    paddingHorizontal: space.xs,
    borderRadius: radius.pill,
    borderWidth: stroke.medium,
    borderColor: colors.bar,
    backgroundColor: tones.cream.fill,
  },
}));
