import { MAX_FOUND_BOOKS, type FoundBook } from "@scanner/core";
import { useState } from "react";
import { useWindowDimensions } from "react-native";
import { Button, Notice, Stack, Text, TextField } from "@/components/ui";
import { MIN_SEARCH_LENGTH, useTitleSearch } from "@/hooks/useTitleSearch";
import { isUnreachable, messageOf } from "@/services/http";
import { takeReading } from "@/services/scanning";
import { triggersInForce } from "@/services/settings";
import { closeScanSheet } from "@/stores/scanSession";
import { FoundBookRow } from "./FoundBookRow";

/** More than fill a screen. Drawing all fifty at each key would hold up the typing. */
const FIRST_SHOWN = 8;

export function TitleSearch() {
  const [text, setText] = useState("");
  const { height } = useWindowDimensions();
  return (
    <>
      <TextField
        autoFocus
        testID="title-field"
        label="Title or author"
        placeholder="A few words, in any order"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        value={text}
        onChangeText={setText}
      />
      {/* Always tall, so that the field doesn't jump as results come and go. */}
      <Stack gap="sm" style={{ minHeight: height }}>
        <Results text={text} />
      </Stack>
    </>
  );
}

function choose({ isbn13 }: FoundBook) {
  takeReading({ ok: true, isbn13, padded: false }, "manual");
  closeScanSheet();
}

function Results({ text }: { text: string }) {
  const { data: books, error, refetch } = useTitleSearch(text);
  const [wholeFor, setWholeFor] = useState<string | null>(null);
  const hint = (words: string) => (
    <Text testID="title-hint" role="status" tone="muted">
      {words}
    </Text>
  );

  if (text.trim().length < MIN_SEARCH_LENGTH) {
    return hint("For a book with a sticker over its barcode, a UPC, or no barcode at all.");
  }
  if (error) {
    const offline =
      "Titles aren't on this phone. Download offline prices, with titles, in Account.";
    return (
      <Notice
        kind="warning"
        title={isUnreachable(error) ? "No signal" : "The search failed"}
        message={isUnreachable(error) ? offline : messageOf(error)}
        action={{ label: "Try again", onPress: () => void refetch() }}
      />
    );
  }
  if (!books) return hint("Searching…");
  if (books.length === 0) return hint("No book has all those words. Try fewer, or the author.");

  const triggers = triggersInForce();
  const shown = wholeFor === text ? books : books.slice(0, FIRST_SHOWN);
  return (
    <>
      {shown.map((book) => (
        <FoundBookRow
          key={book.isbn13}
          book={book}
          triggers={triggers}
          onPress={() => choose(book)}
        />
      ))}
      {shown.length < books.length && (
        <Button
          testID="more-books"
          variant="secondary"
          label={`Show ${books.length - shown.length} more`}
          onPress={() => setWholeFor(text)}
        />
      )}
      {shown.length === MAX_FOUND_BOOKS && hint("There may be more. Add a word or the author.")}
    </>
  );
}
