import { bookLabel, readIsbn, type Pull } from "@scanner/core";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Brackets } from "@/components/scan/camera/Brackets";
import { Button, Sheet, Text, TextField } from "@/components/ui";
import { BarcodeCamera, useCameraAccess } from "@/device/camera";
import { onScanChange, type ScanChange } from "@/services/scans";
import { confirmCopy } from "@/services/shelf";
import { radius, size, space } from "@/theme";

interface EditionSheetProps {
  pull: Pull;
  onClose: () => void;
}

export function EditionSheet({ pull, onClose }: EditionSheetProps) {
  const { access } = useCameraAccess();
  const [cameraFailed, setCameraFailed] = useState(false);
  const [typed, setTyped] = useState("");
  const [error, setError] = useState<string>();
  // The camera reports a barcode many times a second, and it stands for one copy.
  const isConfirmed = useRef(false);
  const hasCamera = access === "granted" && !cameraFailed;

  function check(code: string, scannedId?: string) {
    if (isConfirmed.current) return;
    const reading = readIsbn(code);
    if (!reading.ok) return setError(`${reading.message}. ${reading.hint}`);
    isConfirmed.current = true;
    confirmCopy(pull, reading.isbn13, scannedId);
    onClose();
  }

  // A hardware scanner makes an ordinary scan, here as everywhere.
  const onScan = useEffectEvent(({ scan, previous }: ScanChange) => {
    if (scan?.state === "resolving" && !previous) check(scan.isbn13, scan.id);
  });
  useEffect(() => onScanChange((change) => onScan(change)), []);

  return (
    <Sheet
      visible
      testID="edition-sheet"
      title="Confirm the edition"
      onClose={onClose}
      actions={<Button testID="edition-check" label="Check" onPress={() => check(typed)} />}
    >
      <Text tone="muted">
        {hasCamera ? "Scan the barcode" : "Enter the ISBN"} of {bookLabel(pull.listed.book)}.
      </Text>
      {hasCamera && (
        <View style={styles.viewfinder}>
          <BarcodeCamera onCode={(code) => check(code)} onFailure={() => setCameraFailed(true)} />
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
