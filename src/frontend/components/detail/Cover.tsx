import type { Book } from "@scanner/core";
import { Image } from "expo-image";
import { StyleSheet, View } from "react-native";
import { Icon } from "@/components/ui";
import { radius, size, space, themedStyles } from "@/theme";

/** The cover, over a drawn book that shows while it loads, offline, and where there is none. */
export function Cover({ book }: { book: Book | null }) {
  const styles = useStyles();
  return (
    <View aria-hidden style={styles.board}>
      <View style={styles.spine} />
      <View style={styles.front}>
        <Icon name="book-outline" tone="muted" />
      </View>
      {book?.imageUrl && (
        <Image
          testID="cover"
          alt=""
          source={book.imageUrl}
          contentFit="cover"
          cachePolicy="memory-disk"
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  board: {
    width: size.coverWidth,
    height: size.coverHeight,
    flexDirection: "row",
    borderRadius: radius.bar,
    borderTopRightRadius: radius.small,
    borderBottomRightRadius: radius.small,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.card,
    overflow: "hidden",
  },
  spine: { width: space.xs, backgroundColor: colors.controlBorder },
  front: { flex: 1, alignItems: "center", justifyContent: "center" },
}));
