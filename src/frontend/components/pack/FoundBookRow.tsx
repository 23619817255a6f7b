import { formatProfit, outcomeOf, type FoundBook, type Triggers } from "@scanner/core";
import { Inline, Row, Text } from "@/components/ui";
import { CautionLine, VerdictBadge } from "@/components/verdict";

interface FoundBookRowProps {
  book: FoundBook;
  triggers: Triggers;
  onPress: () => void;
}

/** Editions share a title, so the binding, publisher and ISBN are there to tell them apart. */
export function FoundBookRow({ book, triggers, onPress }: FoundBookRowProps) {
  const { isbn13, title, author, snapshot } = book;
  const outcome = outcomeOf(snapshot, triggers, book);
  const edition = [snapshot?.binding, snapshot?.publisher, isbn13].filter(Boolean).join(" · ");
  return (
    <Row
      boxed
      testID="found-book"
      title={title ?? isbn13}
      subtitle={author ?? undefined}
      truncate={2}
      onPress={onPress}
    >
      <Text variant="caption" tone="muted">
        {edition}
      </Text>
      <Inline wrap>
        {/* With no prices here, a feed may still have some. */}
        {outcome.verdict ? (
          <VerdictBadge status={outcome.verdict} />
        ) : (
          <Text variant="caption">Tap to check its price</Text>
        )}
        {outcome.profit !== null && (
          <Text variant="strong" tabular>
            {formatProfit(outcome.profit)}
          </Text>
        )}
      </Inline>
      <CautionLine cautions={outcome.cautions} />
    </Row>
  );
}
