import { findStrayScan, readHardwareScans, readIsbn } from "@scanner/core";
import { useEffect, useRef, useState } from "react";
import { StyleSheet } from "react-native";
import { TitleSearch } from "@/components/pack/TitleSearch";
import {
  Button,
  Icon,
  type IconName,
  Key,
  Keypad,
  Sheet,
  Text,
  TextField,
  type TouchableProps,
  useKeypadField,
} from "@/components/ui";
import { readClipboard } from "@/device/clipboard";
import { holdFieldFocus } from "@/device/fieldFocus";
import { takeHardwareText, takeReading } from "@/services/scanning";
import { closeScanSheet, useScanSession } from "@/stores/scanSession";

export function KeypadSheet() {
  return useScanSession(({ sheet }) => sheet === "keypad") && <OpenKeypad />;
}

function OpenKeypad() {
  const [text, setText] = useState("");
  const [byTitle, setByTitle] = useState(false);
  const [error, setError] = useState<string>();
  /** The field before the keys that came from outside, which may be a scanner's. */
  const beforeKeys = useRef("");

  function type(next: string) {
    setText(next);
    setError(undefined);
  }

  function tap(next: string) {
    beforeKeys.current = next;
    type(next);
  }

  const { edits, fieldProps } = useKeypadField(text, tap);
  useEffect(holdFieldFocus, []);

  function takeScan(entered: string): boolean {
    const before = beforeKeys.current;
    const stray = entered.length > before.length ? findStrayScan([before, entered]) : null;
    if (stray) takeHardwareText(stray.scanned);
    return stray !== null;
  }

  function enter(entered: string) {
    const reading = readIsbn(entered);
    const mayBeScanned = beforeKeys.current !== "" || readHardwareScans(entered)[0]?.ok;
    if (!reading.ok && mayBeScanned && takeScan(entered)) return;
    if (entered.trim() !== "") takeReading(reading, "manual");
    if (reading.ok) return closeScanSheet();
    beforeKeys.current = entered;
    setError(`${reading.message}. ${reading.hint}.`);
  }

  function paste() {
    readClipboard().then(
      (copied) => {
        if (copied.trim() === "") return setError("There is nothing to paste.");
        edits.clear();
        edits.type(copied.trim());
      },
      () => setError("Pasting isn't allowed here. Type it instead."),
    );
  }

  // The same window as the keypad's, since iOS may not open one while another closes.
  if (byTitle) {
    return (
      <Sheet visible testID="find-by-title" title="Find by title" onClose={closeScanSheet}>
        <TitleSearch />
      </Sheet>
    );
  }
  return (
    <Sheet
      visible
      testID="keypad"
      title="Type an ISBN"
      onClose={closeScanSheet}
      actions={
        <Button
          testID="key-enter"
          variant="cream"
          style={styles.enter}
          main
          label="Enter"
          onPress={() => enter(text)}
        />
      }
    >
      <TextField
        autoFocus
        takesIsbns
        testID="isbn-field"
        label="ISBN"
        variant="title"
        placeholder="10 or 13 digits"
        error={error}
        submitBehavior="submit"
        blurOnSubmit={false}
        {...fieldProps}
        onChangeText={type}
        onSubmitEditing={({ nativeEvent }) => enter(nativeEvent.text)}
        onKeyPress={(event) => {
          if (event.nativeEvent.key === "Tab" && takeScan(text)) event.preventDefault();
        }}
      />
      <Keypad edits={edits} extraKey="X">
        <SideKey
          testID="key-title"
          icon="search"
          label="Title"
          aria-label="Find by title"
          onPress={() => setByTitle(true)}
        />
        <SideKey testID="key-paste" icon="clipboard-outline" label="Paste" onPress={paste} />
      </Keypad>
    </Sheet>
  );
}

function SideKey({ icon, label, ...rest }: TouchableProps & { icon: IconName; label: string }) {
  return (
    <Key {...rest}>
      <Icon name={icon} />
      <Text variant="label" maxScale={1}>
        {label}
      </Text>
    </Key>
  );
}

const styles = StyleSheet.create({ enter: { flexGrow: 12 } });
