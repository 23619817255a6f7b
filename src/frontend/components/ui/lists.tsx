import { NavigationContext } from "@react-navigation/native";
import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import { use, useEffect, useImperativeHandle, useRef, type Ref } from "react";
import { ScrollView, type ScrollViewProps } from "react-native";

/**
 * The scanner's field nearly always has the focus. Android 7 to 10 take that for an open keyboard,
 * and by default a scroller then spends a tap on closing it.
 */
const SCROLLING = { keyboardShouldPersistTaps: "handled", indicatorStyle: "white" } as const;

export type ListRef<Item> = FlashListRef<Item>;
export type ScrollerRef = ScrollView;

/** A browser forgets the place of a list whose screen is covered, so the list goes back to it. */
export function List<Item>({ ref, ...props }: FlashListProps<Item> & { ref?: Ref<ListRef<Item>> }) {
  const list = useRef<ListRef<Item>>(null);
  useImperativeHandle(ref, () => list.current as ListRef<Item>, []);
  const navigation = use(NavigationContext);
  const place = useRef(0);
  useEffect(
    () =>
      navigation?.addListener("focus", () =>
        list.current?.scrollToOffset({ offset: place.current, animated: false }),
      ),
    [navigation],
  );
  return (
    <FlashList
      {...SCROLLING}
      {...props}
      ref={list}
      onScroll={(event) => {
        if (navigation?.isFocused()) place.current = event.nativeEvent.contentOffset.y;
        props.onScroll?.(event);
      }}
    />
  );
}

export function Scroller(props: ScrollViewProps & { ref?: Ref<ScrollerRef> }) {
  return <ScrollView {...SCROLLING} {...props} />;
}
