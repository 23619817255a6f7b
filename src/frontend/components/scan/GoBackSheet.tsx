import { formatProfit } from "@scanner/core";
import { format, isToday } from "date-fns";
import { StyleSheet } from "react-native";
import { Button, Inline, Row, Sheet, Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import {
  clearGoBack,
  removeFromGoBack,
  useGoBackList,
  type GoBackBook,
} from "@/services/goBackList";
import { closeScanSheet, useScanSession } from "@/stores/scanSession";

export function GoBackSheet() {
  const visible = useScanSession(({ sheet }) => sheet === "goBack");
  const books = useGoBackList((list) => list.books);
  return (
    <Sheet
      visible={visible}
      testID="go-back-sheet"
      title="Go back for these"
      onClose={closeScanSheet}
      actions={
        books.length > 0 && (
          <Button
            testID="go-back-clear"
            variant="secondary"
            label="Got them all"
            onPress={clearGoBack}
          />
        )
      }
    >
      <Text tone="muted">
        {books.length > 0
          ? "These turned out to be BUYs after you had moved on."
          : "Nothing to go back for. A BUY is listed here when its answer comes after you have moved on, as it does offline."}
      </Text>
      {books.map((book) => (
        <GoBackBookRow key={book.id} {...book} />
      ))}
    </Sheet>
  );
}

function GoBackBookRow({ id, title, profit, scannedAt }: GoBackBook) {
  const navigation = useAppNavigation();
  const time = format(scannedAt, isToday(scannedAt) ? "h:mm a" : "MMM d, h:mm a");
  return (
    <Inline handed>
      <Row
        boxed
        testID="go-back-book"
        style={styles.book}
        title={title}
        truncate={2}
        subtitle={`${formatProfit(profit)} · ${time}`}
        onPress={() => {
          closeScanSheet();
          navigation.navigate("Detail", { scanId: id });
        }}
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
