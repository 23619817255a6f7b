import type { ScrollView, TextInput, ViewProps } from "react-native";

/** Props for a view that can be touched without taking the focus from a field. Phones need none. */
export const KEEPS_FOCUS: ViewProps = {};

/** Until the returned function is called, pressing a button leaves the focus in its field. */
export const holdFieldFocus = (): (() => void) => () => {};

/** Scrolls a field to the middle of a scroller that shows `shownHeight` of its content. */
export function revealField(field: TextInput, scroller: ScrollView, shownHeight: number): void {
  const content = (scroller as ScrollView & { getInnerViewRef(): TextInput }).getInnerViewRef();
  field.measureLayout(content, (_left, top, _width, height) =>
    scroller.scrollTo({ y: Math.max(0, top + (height - shownHeight) / 2), animated: false }),
  );
}
