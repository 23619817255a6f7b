import { bookLabel, type ShelfMatch } from "@scanner/core";
import { View } from "react-native";
import { AddOfferButton } from "@/components/cart/AddOfferButton";
import { Badge, Button, Card, Inline, Stack, Text } from "@/components/ui";
import { useCart } from "@/hooks/useCart";
import { recordScan } from "@/services/scans";
import { useShelf } from "@/stores/shelf";
import { radius, size, themedStyles } from "@/theme";

interface PullCardProps {
  match: ShelfMatch;
  /** As marked on the photo. */
  number: number;
  onConfirm: () => void;
}

export function PullCard({ match, number, onConfirm }: PullCardProps) {
  const styles = useStyles();
  const { book } = match;
  const edition = useShelf(({ editions }) => editions[book.isbn13]);
  const listedInCart = useCart().lines.some(({ isbn13 }) => isbn13 === book.isbn13);
  const { isbn13, offer } = edition ?? { isbn13: book.isbn13, offer: match.offer };
  const differs = isbn13 !== book.isbn13;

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
            {bookLabel(book)}
          </Text>
          {book.author !== null && (
            <Text variant="caption" tone="muted" truncate={1}>
              {book.author}
            </Text>
          )}
          <Text variant="caption" tone="muted">
            {offer ? "Offer" : "No offer"} for ISBN {isbn13}
          </Text>
        </Stack>
      </Inline>
      {edition && (
        <Inline wrap>
          <Badge
            outlined
            testID="edition-status"
            icon={differs ? "swap-horizontal" : "checkmark"}
            label={differs ? "Another ISBN" : "Edition confirmed"}
          />
        </Inline>
      )}
      {differs && listedInCart && (
        <Text variant="caption" tone="borderline">
          Your cart holds ISBN {book.isbn13}. Remove it if this is your only copy.
        </Text>
      )}
      {offer && (
        <AddOfferButton
          place="row"
          offer={offer}
          // Another ISBN may be another book altogether, so it doesn't take this title.
          title={differs ? null : book.title}
          onAdded={() => recordScan(isbn13, "shelf")}
        />
      )}
      {(!edition || differs) && (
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
