import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import type { Ref } from "react";
import { ScrollView, type ScrollViewProps } from "react-native";

/**
 * The scanner's field nearly always has the focus. Android 7 to 10 take that for an open keyboard,
 * and by default a scroller then spends a tap on closing it.
 */
const SCROLLING = { keyboardShouldPersistTaps: "handled", indicatorStyle: "white" } as const;

export type ListRef<Item> = FlashListRef<Item>;
export type ScrollerRef = ScrollView;

export function List<Item>(props: FlashListProps<Item> & { ref?: Ref<ListRef<Item>> }) {
  return <FlashList {...SCROLLING} {...props} />;
}

export function Scroller(props: ScrollViewProps & { ref?: Ref<ScrollerRef> }) {
  return <ScrollView {...SCROLLING} {...props} />;
}
