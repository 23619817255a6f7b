import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { StyleSheet } from "react-native";
import { Inline, Text, Key } from "@/components/ui";
import { takeReading } from "@/services/scanning";
import { space } from "@/theme";

/** For trying the demo with no book at hand. */
export function SampleBooks() {
  return (
    <Inline role="group" aria-label="Sample books">
      {SAMPLE_PICKS.map(({ isbn13, title }) => (
        <Key
          key={isbn13}
          testID={`sample-${isbn13}`}
          style={styles.book}
          onPress={() => takeReading({ ok: true, isbn13, padded: false }, "manual")}
        >
          <Text variant="label" truncate={2} maxScale={1}>
            {title}
          </Text>
        </Key>
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({ book: { alignItems: "stretch", paddingHorizontal: space.sm } });
