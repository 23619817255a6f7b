import { countOf, formatCount, formatProfit } from "@scanner/core";
import { format } from "date-fns";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { dayName } from "@/components/history/dayName";
import { Button, Inline, Row, Text } from "@/components/ui";
import { CautionLine } from "@/components/verdict";
import { useAppNavigation } from "@/hooks/routes";
import {
  listInGoBack,
  removeFromGoBack,
  useGoBackList,
  type GoBackBook,
} from "@/services/goBackList";
import { offerUndo } from "@/services/undo";
import { closeScanSheet, setScanSession, useScanSession } from "@/stores/scanSession";

/** A sheet draws all of its rows at once, and a day with no signal can leave thousands. */
const ROWS_AT_A_TIME = 30;

function tickOff(books: GoBackBook[], group: string, title: (count: number) => string): void {
  removeFromGoBack(books);
  offerUndo({ group, title, undo: () => listInGoBack(books) });
}

export function GoBackList() {
  const books = useGoBackList((list) => list.books);
  if (books.length === 0) {
    return (
      <Text tone="muted">
        Nothing to go back for. A BUY is listed here when its answer comes after you have moved on.
      </Text>
    );
  }
  return (
    <>
      <Errands
        intro="Put these back. They turned out not to be BUYs."
        books={books.filter(({ putBack }) => putBack)}
      />
      <Errands
        intro="These turned out to be BUYs after you had moved on."
        books={books.filter(({ putBack }) => !putBack)}
      />
    </>
  );
}

function Errands({ intro, books }: { intro: string; books: GoBackBook[] }) {
  const [shown, setShown] = useState(ROWS_AT_A_TIME);
  if (books.length === 0) return null;
  return (
    <>
      <Text tone="muted">{intro}</Text>
      {books.slice(0, shown).map((book) => (
        <GoBackBookRow key={book.key} book={book} />
      ))}
      {books.length > shown && (
        <Button
          testID="go-back-more"
          variant="secondary"
          label={`Show more (${formatCount(books.length - shown)} left)`}
          onPress={() => setShown(2 * shown)}
        />
      )}
    </>
  );
}

export function GotThemAllButton() {
  const books = useGoBackList((list) => list.books);
  if (books.length === 0) return null;
  return (
    <Button
      testID="go-back-clear"
      variant="secondary"
      label="Got them all"
      onPress={() => tickOff(books, "go-back-all", () => "List cleared")}
    />
  );
}

function GoBackBookRow({ book }: { book: GoBackBook }) {
  const { id, title, profit, scannedAt, cautions, putBack } = book;
  const navigation = useAppNavigation();
  const time = `${dayName(scannedAt)}, ${format(scannedAt, "h:mm a")}`;

  /** Back returns to the list, unless a new scan has a verdict to show. */
  function open() {
    const { inHand } = useScanSession.getState();
    const stop = navigation.addListener("focus", () => {
      stop();
      if (useScanSession.getState().inHand === inHand) setScanSession({ sheet: "goBack" });
    });
    closeScanSheet();
    navigation.navigate("Detail", { scanId: id });
  }

  return (
    <Inline handed>
      <Row
        boxed
        testID={putBack ? "put-back-book" : "go-back-book"}
        style={styles.book}
        title={title}
        truncate={2}
        subtitle={`${formatProfit(profit)} · ${time}`}
        onPress={open}
      >
        <CautionLine cautions={cautions} />
      </Row>
      <Button
        iconOnly
        testID="go-back-done"
        variant="secondary"
        icon="checkmark"
        label={`${putBack ? "Put back" : "Got"} ${title}`}
        onPress={() =>
          tickOff([book], "go-back", (count) => `${countOf(count, "book")} ticked off`)
        }
      />
    </Inline>
  );
}

const styles = StyleSheet.create({ book: { flex: 1 } });
