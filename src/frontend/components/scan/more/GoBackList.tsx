import { formatProfit } from "@scanner/core";
import { format, isToday } from "date-fns";
import { StyleSheet } from "react-native";
import { Button, Inline, Row, Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import {
  clearGoBack,
  listInGoBack,
  removeFromGoBack,
  useGoBackList,
  type GoBackBook,
} from "@/services/goBackList";
import { notify } from "@/services/notices";
import { closeScanSheet, setScanSession, useScanSession } from "@/stores/scanSession";

export function GoBackList() {
  const books = useGoBackList((list) => list.books);
  return (
    <>
      <Text tone="muted">
        {books.length > 0
          ? "These turned out to be BUYs after you had moved on."
          : "Nothing to go back for. A BUY is listed here when its answer comes after you have moved on, as it does offline."}
      </Text>
      {books.map((book) => (
        <GoBackBookRow key={book.id} {...book} />
      ))}
    </>
  );
}

export function GotThemAllButton() {
  const books = useGoBackList((list) => list.books);
  if (books.length === 0) return null;

  function clear() {
    clearGoBack();
    notify({
      title: "List cleared",
      action: { label: "Undo", onPress: () => listInGoBack(books) },
    });
  }

  return <Button testID="go-back-clear" variant="secondary" label="Got them all" onPress={clear} />;
}

function GoBackBookRow({ id, title, profit, scannedAt }: GoBackBook) {
  const navigation = useAppNavigation();
  const time = format(scannedAt, isToday(scannedAt) ? "h:mm a" : "MMM d, h:mm a");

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
        testID="go-back-book"
        style={styles.book}
        title={title}
        truncate={2}
        subtitle={`${formatProfit(profit)} · ${time}`}
        onPress={open}
      />
      <Button
        iconOnly
        testID="go-back-done"
        variant="secondary"
        icon="checkmark"
        label={`Got ${title}`}
        onPress={() => removeFromGoBack(id)}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({ book: { flex: 1 } });
