import { readIsbn } from "@scanner/core";
import { useRef, useState } from "react";
import { StyleSheet } from "react-native";
import { Button, Sheet, TextField, Keypad } from "@/components/ui";
import { readClipboard } from "@/device/clipboard";
import { takeHardwareText, takeReading } from "@/services/scanning";
import { closeScanSheet, useScanSession } from "@/stores/scanSession";

/** The fewest characters that a scanner sends for a book. */
const SCAN_LENGTH = 13;

export function KeypadSheet() {
  const visible = useScanSession(({ sheet }) => sheet === "keypad");
  const [text, setText] = useState("");
  const [error, setError] = useState<string>();
  /** What the keypad put in the field. A scanner types after it. */
  const tapped = useRef("");

  function type(next: string) {
    setText(next);
    setError(undefined);
  }

  function tap(next: string) {
    tapped.current = next;
    type(next);
  }

  function enter(entered: string) {
    const reading = readIsbn(entered);
    const before = tapped.current;
    const added = entered.startsWith(before) ? entered.slice(before.length) : "";
    if (before !== "" && added.length >= SCAN_LENGTH && readIsbn(added).ok) {
      type(before);
      return takeHardwareText(added);
    }
    if (entered.trim() !== "") takeReading(reading, "manual");
    if (reading.ok) {
      tap("");
      closeScanSheet();
    } else {
      tapped.current = entered;
      setError(`${reading.message}. ${reading.hint}.`);
    }
  }

  function paste() {
    readClipboard().then(
      (copied) => (copied.trim() ? tap(copied.trim()) : setError("There is nothing to paste.")),
      () => setError("Pasting isn't allowed here. Type it instead."),
    );
  }

  return (
    <Sheet
      visible={visible}
      testID="keypad"
      title="Type an ISBN"
      onClose={closeScanSheet}
      actions={
        <>
          <Button testID="key-paste" variant="secondary" label="Paste" onPress={paste} />
          <Button
            testID="key-enter"
            variant="cream"
            style={styles.enter}
            main
            label="Enter"
            onPress={() => enter(text)}
          />
        </>
      }
    >
      <TextField
        autoFocus
        testID="isbn-field"
        label="ISBN"
        variant="title"
        placeholder="10 or 13 digits"
        value={text}
        error={error}
        showSoftInputOnFocus={false}
        inputMode="none"
        autoComplete="off"
        autoCorrect={false}
        submitBehavior="submit"
        blurOnSubmit={false}
        onChangeText={type}
        onSubmitEditing={({ nativeEvent }) => enter(nativeEvent.text)}
        onKeyPress={(event) => {
          if (event.nativeEvent.key !== "Tab" || text.length < tapped.current.length + SCAN_LENGTH)
            return;
          event.preventDefault();
          enter(text);
        }}
      />
      <Keypad
        onKey={(key) => tap(text + key)}
        onDelete={() => tap(text.slice(0, -1))}
        onClear={() => tap("")}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ enter: { flexGrow: 12 } });
