import { NavigationContext } from "@react-navigation/native";
import { createContext, type RefObject, use, useEffect, useRef, useState } from "react";
import { type LayoutChangeEvent, type TextInput, View } from "react-native";
import { holdFieldFocus, revealField } from "@/device/fieldFocus";
import { space, themedStyles } from "@/theme";
import { Key } from "./Key";
import { Keypad, type KeypadProps } from "./Keypad";
import type { ScrollerRef } from "./lists";
import { Text } from "./Text";

/** The number field that has the focus. */
export interface PadTarget extends Pick<KeypadProps, "edits" | "extraKey"> {
  field: RefObject<TextInput | null>;
  finish: () => void;
}

/** Shows the keypad for a field, until the returned function is called. */
export const OpenNumberPad = createContext<(target: PadTarget) => () => void>(() => () => {});

/** A screen's or sheet's side of the keypad: whom it serves, and keeping that field in view. */
export function useNumberPad() {
  const [target, setTarget] = useState<PadTarget | null>(null);
  const scroller = useRef<ScrollerRef>(null);
  const [open] = useState(() => (opened: PadTarget) => {
    setTarget(opened);
    return () => setTarget((current) => (current === opened ? null : current));
  });
  function onLayout({ nativeEvent }: LayoutChangeEvent) {
    const field = target?.field.current;
    if (field && scroller.current) revealField(field, scroller.current, nativeEvent.layout.height);
  }
  return { target, open, scroller, onLayout };
}

/** Stands where the phone's keyboard would. */
export function NumberPad({ target: { field, finish, ...keys } }: { target: PadTarget }) {
  const styles = useStyles();
  const navigation = use(NavigationContext);
  useEffect(holdFieldFocus, []);
  useEffect(
    () => navigation?.addListener("blur", () => field.current?.blur()),
    [navigation, field],
  );
  return (
    <View testID="number-pad" style={styles.pad}>
      <Keypad compact {...keys}>
        <Key testID="key-done" style={styles.done} onPress={finish}>
          <Text variant="strong" on="cream" maxScale={1}>
            Done
          </Text>
        </Key>
      </Keypad>
    </View>
  );
}

const useStyles = themedStyles(({ colors, tones, borderWidth }) => ({
  pad: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderTopWidth: borderWidth,
    borderTopColor: colors.border,
    backgroundColor: colors.bar,
  },
  done: { borderColor: tones.cream.border, backgroundColor: tones.cream.fill },
}));
