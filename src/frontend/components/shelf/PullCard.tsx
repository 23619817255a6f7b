import { bookLabel, countOf, dataLabels, formatMoney } from "@scanner/core";
import { View } from "react-native";
import { AddOfferButton } from "@/components/cart/AddOfferButton";
import { Badge, Button, Card, Inline, Stack, Text } from "@/components/ui";
import { ListedVerdict } from "@/components/verdict";
import { useCart } from "@/hooks/useCart";
import type { JudgedPull } from "@/hooks/usePullList";
import { serverNow } from "@/services/clock";
import { unconfirm } from "@/services/shelf";
import { radius, size, themedStyles } from "@/theme";

export function PullCard({ pull, onConfirm }: { pull: JudgedPull; onConfirm: () => void }) {
  const styles = useStyles();
  const { number, listed, isbn13, copies, scanId, scan, offer } = pull;
  const listedInCart = useCart().lines.some((line) => line.isbn13 === listed.book.isbn13);
  const differs = isbn13 !== listed.book.isbn13;
  // Another ISBN may be another book altogether, so it never takes the spine's title.
  const book = differs ? (scan?.book ?? null) : listed.book;
  const facts = [
    ...(copies > 1 ? [countOf(copies, "copy", "copies")] : []),
    `ISBN ${isbn13}`,
    ...(scan?.snapshot ? dataLabels(scan.snapshot, serverNow()) : []),
  ];

  return (
    <Card testID="pull-card" gap="sm">
      <Inline align="flex-start" gap="md">
        <View style={styles.number}>
          <Text variant="label" on="accent" maxScale={1}>
            {number}
          </Text>
        </View>
        <Stack gap="xxs" grow>
          <Text variant="strong" truncate={3}>
            {book ? bookLabel(book) : isbn13}
          </Text>
          {book?.author && (
            <Text variant="caption" tone="muted" truncate={1}>
              {book.author}
            </Text>
          )}
          <Text variant="caption" tone="muted">
            {facts.join(" · ")}
          </Text>
        </Stack>
      </Inline>
      {scan && <ListedVerdict scan={scan} />}
      {scanId && (
        <Inline wrap justify="space-between">
          <Badge
            outlined
            testID="edition-status"
            icon={differs ? "swap-horizontal" : "checkmark"}
            label={differs ? "Another ISBN" : "Edition confirmed"}
          />
          {differs && (
            <Button
              compact
              testID="edition-undo"
              variant="secondary"
              label="Undo"
              onPress={() => unconfirm(pull)}
            />
          )}
        </Inline>
      )}
      {differs && (
        <Text variant="caption" tone={listedInCart ? "borderline" : "muted"}>
          {`The spine read as ${bookLabel(listed.book)}.`}
          {listedInCart &&
            ` Your cart holds that one, ISBN ${listed.book.isbn13}. Remove it if you have no copy.`}
        </Text>
      )}
      {offer && scan?.verdict === "buy" && (
        <Text testID="worth-reselling" variant="label" tone="borderline">
          {`Worth reselling${scanId ? "" : " if it is this edition"}. We pay ${formatMoney(offer.amount)}.`}
        </Text>
      )}
      {offer && (
        <AddOfferButton
          place="row"
          offer={offer}
          title={book?.title ?? null}
          {...(scan && { scan })}
        />
      )}
      {!offer && scan?.state === "resolved" && scan.verdict !== "buy" && (
        <Text variant="caption" tone="muted">
          No offer
        </Text>
      )}
      {!scanId && (
        <Button
          compact
          testID="confirm-edition"
          variant="secondary"
          icon="barcode-outline"
          label="Confirm by barcode"
          onPress={onConfirm}
        />
      )}
    </Card>
  );
}

const useStyles = themedStyles(({ tones }) => ({
  number: {
    width: size.badge,
    height: size.badge,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.pill,
    backgroundColor: tones.accent.fill,
  },
}));
