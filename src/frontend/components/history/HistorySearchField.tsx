import { StyleSheet } from "react-native";
import { Button, Inline, TextField } from "@/components/ui";

interface HistorySearchFieldProps {
  text: string;
  onChange: (text: string) => void;
}

export function HistorySearchField({ text, onChange }: HistorySearchFieldProps) {
  return (
    <Inline handed align="flex-end">
      <TextField
        takesIsbns
        selectTextOnFocus
        testID="history-search"
        label="Search History"
        placeholder="Title, author or ISBN"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        style={styles.field}
        value={text}
        onChangeText={onChange}
      />
      {text !== "" && (
        <Button
          iconOnly
          testID="history-search-clear"
          variant="secondary"
          icon="close"
          label="Clear the search"
          onPress={() => onChange("")}
        />
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({ field: { flex: 1 } });
