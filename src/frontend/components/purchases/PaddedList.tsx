import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { List, Stack } from "@/components/ui";
import { space } from "@/theme";

interface PaddedListProps<Item> {
  header: ReactNode;
  items: readonly Item[];
  keyOf: (item: Item) => string;
  draw: (item: Item) => ReactNode;
}

/** A long list of boxed rows under a header that scrolls with them. */
export function PaddedList<Item>({ header, items, keyOf, draw }: PaddedListProps<Item>) {
  return (
    <List
      tabIndex={0}
      data={items}
      keyExtractor={keyOf}
      renderItem={({ item }) => <View style={styles.entry}>{draw(item)}</View>}
      ListHeaderComponent={<Stack style={styles.entry}>{header}</Stack>}
      maintainVisibleContentPosition={{ disabled: true }}
    />
  );
}

const styles = StyleSheet.create({ entry: { paddingBottom: space.md } });
