import { bookLabel, readIsbn, type ShelfMatch } from "@scanner/core";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Brackets } from "@/components/scan/camera/Brackets";
import { Button, Sheet, Text, TextField } from "@/components/ui";
import { BarcodeCamera, useCameraAccess } from "@/device/camera";
import { messageOf } from "@/services/http";
import { isUnsent, onScanChange, type ScanChange } from "@/services/scans";
import { confirmEdition } from "@/services/shelf";
import { radius, size, space } from "@/theme";

interface EditionSheetProps {
  match: ShelfMatch;
  onClose: () => void;
}

export function EditionSheet({ match, onClose }: EditionSheetProps) {
  const { access } = useCameraAccess();
  const [cameraFailed, setCameraFailed] = useState(false);
  const [typed, setTyped] = useState("");
  const [error, setError] = useState<string>();
  const [busy, setBusy] = useState(false);
  // The camera reports a barcode many times a second, and a refused one must not be sent as often.
  const lastSeen = useRef("");
  const hasCamera = access === "granted" && !cameraFailed;

  function check(code: string) {
    const reading = readIsbn(code);
    if (!reading.ok) return setError(`${reading.message}. ${reading.hint}`);
    setTyped(reading.isbn13);
    setBusy(true);
    confirmEdition(match, reading.isbn13).then(onClose, (failure) => {
      setError(messageOf(failure));
      setBusy(false);
    });
  }

  function onCode(code: string) {
    if (busy || code === lastSeen.current) return;
    lastSeen.current = code;
    check(code);
  }

  // A hardware scanner makes an ordinary scan, here as everywhere.
  const onScan = useEffectEvent(({ scan, previous }: ScanChange) => {
    if (scan && !previous && isUnsent(scan)) check(scan.isbn13);
  });
  useEffect(() => onScanChange((change) => onScan(change)), []);

  return (
    <Sheet
      visible
      testID="edition-sheet"
      title="Confirm the edition"
      onClose={onClose}
      actions={
        <Button testID="edition-check" label="Check" busy={busy} onPress={() => check(typed)} />
      }
    >
      <Text tone="muted">
        {hasCamera ? "Scan the barcode" : "Enter the ISBN"} of {bookLabel(match.book)}.
      </Text>
      {hasCamera && (
        <View style={styles.viewfinder}>
          <BarcodeCamera onCode={onCode} onFailure={() => setCameraFailed(true)} />
          <Brackets />
        </View>
      )}
      <TextField
        takesIsbns
        testID="edition-isbn"
        label="ISBN"
        keyboardType="numbers-and-punctuation"
        autoCapitalize="characters"
        autoCorrect={false}
        value={typed}
        error={error}
        onChangeText={(text) => {
          setTyped(text);
          setError(undefined);
        }}
        onSubmitEditing={({ nativeEvent }) => check(nativeEvent.text)}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  viewfinder: {
    alignItems: "center",
    justifyContent: "center",
    padding: space.md,
    height: size.panel,
    borderRadius: radius.tile,
    overflow: "hidden",
  },
});
