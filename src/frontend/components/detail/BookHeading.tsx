import { dataLabels, type MarketSnapshot, type Scan } from "@scanner/core";
import { useState } from "react";
import { Badge, Inline, Stack, Text, Touchable } from "@/components/ui";
import { useNow } from "@/hooks/useNow";
import { Cover } from "./Cover";

interface BookHeadingProps {
  scan: Scan;
  /** The data on show, for its age and "Sample data". */
  snapshot: MarketSnapshot | null;
}

export function BookHeading({ scan: { book, isbn13 }, snapshot }: BookHeadingProps) {
  const [whole, setWhole] = useState(false);
  const now = useNow();
  return (
    <Touchable
      testID="book-heading"
      aria-expanded={whole}
      accessibilityHint="Shows the whole title"
      onPress={() => setWhole(!whole)}
    >
      <Inline gap="md" align="flex-start">
        <Cover book={book} />
        <Stack gap="xxs" grow>
          <Text variant="item" truncate={whole ? undefined : 2}>
            {book?.title ?? "Title unknown"}
          </Text>
          {book?.author && (
            <Text variant="caption" tone="muted" truncate={whole ? undefined : 1}>
              {book.author}
            </Text>
          )}
          <Inline wrap gap="xs" justify="space-between">
            <Text variant="caption" tone="muted" tabular maxScale={1.5}>
              {isbn13}
            </Text>
            {snapshot &&
              dataLabels(snapshot, now).map((label) => <Badge key={label} label={label} />)}
          </Inline>
        </Stack>
      </Inline>
    </Touchable>
  );
}
