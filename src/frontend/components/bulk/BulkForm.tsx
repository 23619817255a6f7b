import { countOf, MAX_LIST_ISBNS, PAID_TOOLS, readIsbnList } from "@scanner/core";
import { useDeferredValue } from "react";
import { Button, Screen, Text, TextField } from "@/components/ui";
import { checkBulk, pasteIntoBulk, setBulkText } from "@/services/bulk";
import { useBulk } from "@/stores/bulk";

function describe(text: string): { help?: string; error?: string } {
  if (text.trim() === "") return { help: `Up to ${MAX_LIST_ISBNS} at a time` };
  const list = readIsbnList(text);
  if (!list.ok) return { error: list.message };
  const counts = [
    countOf(list.isbns.length, "book"),
    list.repeatCount > 0 && countOf(list.repeatCount, "repeat"),
    list.invalid.length > 0 && countOf(list.invalid.length, "invalid entry", "invalid entries"),
  ];
  return { help: counts.filter(Boolean).join(" · ") };
}

export function BulkForm() {
  const { text, checking, error } = useBulk();
  const described = describe(useDeferredValue(text));

  return (
    <Screen
      testID="bulk-form"
      title={PAID_TOOLS.bulk.name}
      icon="list"
      actions={
        <>
          <Button
            testID="bulk-paste"
            variant="secondary"
            label="Paste"
            icon="clipboard-outline"
            iconOnly
            disabled={checking}
            onPress={pasteIntoBulk}
          />
          <Button testID="bulk-check" label="Check" busy={checking} onPress={checkBulk} />
        </>
      }
    >
      <TextField
        takesIsbns
        testID="bulk-text"
        label="ISBNs"
        placeholder="One per line, or with commas between"
        multiline
        autoCapitalize="none"
        autoCorrect={false}
        spellCheck={false}
        readOnly={checking}
        value={text}
        onChangeText={setBulkText}
        help={described.help}
        error={error ?? described.error}
      />
      <Text variant="caption" tone="muted">
        Rows copied from a spreadsheet work too. Books are judged on your triggers and join your
        History.
      </Text>
    </Screen>
  );
}
