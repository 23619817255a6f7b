import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { Inline, Text, Touchable } from "@/components/ui";
import { takeReading } from "@/services/scanning";
import { radius, size, space, themedStyles } from "@/theme";

/** For trying the demo with no book at hand. */
export function SampleBooks() {
  const styles = useStyles();
  return (
    <Inline role="group" aria-label="Sample books">
      {SAMPLE_PICKS.map(({ isbn13, title }) => (
        <Touchable
          key={isbn13}
          testID={`sample-${isbn13}`}
          style={styles.book}
          onPress={() => takeReading({ ok: true, isbn13, padded: false }, "manual")}
        >
          <Text variant="label" truncate={2} maxScale={1}>
            {title}
          </Text>
        </Touchable>
      ))}
    </Inline>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  book: {
    flex: 1,
    height: size.control,
    justifyContent: "center",
    paddingHorizontal: space.sm,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.card,
  },
}));
