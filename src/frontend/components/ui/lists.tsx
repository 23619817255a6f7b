import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import { createContext, use, useImperativeHandle, useRef, type Ref, type RefObject } from "react";
import { ScrollView, View, type ScrollViewProps, type ViewProps } from "react-native";

/**
 * The scanner's field nearly always has the focus. Android 7 to 10 take that for an open keyboard,
 * and by default a scroller then spends a tap on closing it.
 */
const SCROLLING = { keyboardShouldPersistTaps: "handled", indicatorStyle: "white" } as const;

export type ListRef<Item> = FlashListRef<Item>;
export type ScrollerRef = ScrollView;

/**
 * In a browser a covered screen has no size, so its list collapses and loses its place. The list
 * grows again in steps when the screen is back, and returns to its place once that is in reach.
 */
export function List<Item>({ ref, ...props }: FlashListProps<Item> & { ref?: Ref<ListRef<Item>> }) {
  const list = useRef<ListRef<Item>>(null);
  useImperativeHandle(ref, () => list.current as ListRef<Item>, []);
  const lostPlace = useRef(0);

  function keepPlace(_width: number, height: number) {
    if (!list.current) return;
    const offset = lostPlace.current;
    if (height === 0) lostPlace.current ||= list.current.getAbsoluteLastScrollOffset();
    else if (offset > 0) {
      list.current.scrollToOffset({ offset, animated: false });
      if (height >= offset + list.current.getWindowSize().height - 1) lostPlace.current = 0;
    }
  }

  return (
    <OwnList value={list}>
      <FlashList
        {...SCROLLING}
        {...props}
        ref={list}
        onContentSizeChange={keepPlace}
        CellRendererComponent={Cell}
      />
    </OwnList>
  );
}

const OwnList = createContext<RefObject<Pick<ListRef<unknown>, "getLayout"> | null> | null>(null);

/** A row's size can be reported after the row has left the list, which makes FlashList throw. */
function Cell({ index, onLayout, ...props }: ViewProps & { index: number }) {
  const list = use(OwnList);
  return (
    <View {...props} onLayout={(event) => list?.current?.getLayout(index) && onLayout?.(event)} />
  );
}

export function Scroller(props: ScrollViewProps & { ref?: Ref<ScrollerRef> }) {
  return <ScrollView {...SCROLLING} {...props} />;
}
