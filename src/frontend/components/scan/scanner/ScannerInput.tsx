import { createScannerField, readHardwareScans } from "@scanner/core";
import { useEffect, useRef, useState } from "react";
import { StyleSheet, TextInput } from "react-native";
import { FIELD_CLEARS_AT_ONCE, keepScannerFocus, type ScannerTarget } from "@/device/scannerFocus";
import { takeHardwareText } from "@/services/scanning";
import { typography } from "@/theme";
import { scanSize } from "@/theme/scan";

/** Keys that no Enter followed would spoil the next scan. */
const STRAY_KEYS_MS = 4000;
/** A scanner that is set to send no Enter has finished after this pause. */
const UNENDED_SCAN_MS = 600;
/** Fewer could be a person's, part of the way through an ISBN-13. */
const BARCODE_DIGITS = /\d{12}/;

/** The app has one and so has every open sheet. The last to open takes the keys. */
const mounted: ScannerTarget[] = [];

/** The unseen field that a Bluetooth or USB scanner types into. Enter or Tab ends a scan. */
export function ScannerInput({ testID }: { testID?: string }) {
  const input = useRef<TextInput>(null);
  const hasFocus = useRef(false);
  const typed = useRef("");
  const strayTimer = useRef<ReturnType<typeof setTimeout>>(undefined);
  const [field] = useState(createScannerField);

  useEffect(() => {
    if (!input.current) return;
    const own = { input: input.current, hasFocus: () => hasFocus.current };
    mounted.at(-1)?.input.blur();
    mounted.push(own);
    const stop = keepScannerFocus(() => mounted.at(-1));
    return () => {
      stop();
      clearTimeout(strayTimer.current);
      mounted.splice(mounted.indexOf(own), 1);
    };
  }, []);

  function empty(text: string): string {
    const fresh = field.take(text);
    clearTimeout(strayTimer.current);
    typed.current = "";
    input.current?.clear();
    if (FIELD_CLEARS_AT_ONCE) field.changed("");
    return fresh;
  }

  const finish = (text: string) => takeHardwareText(empty(text));

  function onChangeText(text: string) {
    field.changed(text);
    typed.current = text;
    clearTimeout(strayTimer.current);
    const isBarcode = BARCODE_DIGITS.test(text);
    const isBook = isBarcode && readHardwareScans(text).at(-1)?.ok;
    strayTimer.current = setTimeout(
      () => (isBarcode ? finish(text) : empty(text)),
      isBook ? UNENDED_SCAN_MS : STRAY_KEYS_MS,
    );
    if (text.endsWith("\t")) finish(text);
  }

  return (
    <TextInput
      ref={input}
      testID={testID}
      aria-label="Barcode scanner input"
      style={styles.unseen}
      tabIndex={-1}
      caretHidden
      contextMenuHidden
      showSoftInputOnFocus={false}
      inputMode="none"
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      spellCheck={false}
      submitBehavior="submit"
      // The browser build knows only this older name.
      blurOnSubmit={false}
      onFocus={() => (hasFocus.current = true)}
      onBlur={() => (hasFocus.current = false)}
      onChangeText={onChangeText}
      onSubmitEditing={({ nativeEvent }) => finish(nativeEvent.text)}
      // Tab is a key in a browser, and on a phone either a character or a loss of focus.
      onEndEditing={() => typed.current !== "" && finish(typed.current)}
      onKeyPress={(event) => {
        if (event.nativeEvent.key !== "Tab" || typed.current === "") return;
        event.preventDefault();
        finish(typed.current);
      }}
    />
  );
}

const styles = StyleSheet.create({
  unseen: {
    position: "absolute",
    top: 0,
    left: 0,
    width: scanSize.hiddenField,
    height: scanSize.hiddenField,
    opacity: 0,
    pointerEvents: "none",
    // Safari zooms the page in on a focused field with smaller text.
    fontSize: typography.body.fontSize,
  },
});
