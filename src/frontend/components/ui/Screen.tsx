import { type ReactNode, type Ref, useImperativeHandle } from "react";
import { KeyboardAvoidingView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { space, themedStyles } from "@/theme";
import { BackButton, Dock, useIsInTabs } from "./Dock";
import { Scroller, type ScrollerRef } from "./lists";
import { NumberPad, OpenNumberPad, useNumberPad } from "./NumberPad";
import { ScreenHeading, type ScreenHeadingProps } from "./ScreenHeading";

interface ScreenProps extends Partial<ScreenHeadingProps> {
  children?: ReactNode;
  /** Stays above the scrolling part. */
  header?: ReactNode;
  /** Buttons for the docked bar. */
  actions?: ReactNode;
  /** Shown in the docked bar above its buttons: a total, filter chips, an error. */
  summary?: ReactNode;
  /** By default every screen outside the tabs has Back. */
  back?: boolean;
  /** Turn off when the content is a list that scrolls by itself. */
  scroll?: boolean;
  scrollRef?: Ref<ScrollerRef>;
  testID?: string;
}

export function Screen({
  children,
  header,
  actions,
  summary,
  back,
  scroll = true,
  scrollRef,
  testID,
  title,
  ...heading
}: ScreenProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const inTabs = useIsInTabs();
  const { target, open, scroller, onLayout } = useNumberPad();
  useImperativeHandle(scrollRef, () => scroller.current as ScrollerRef, [scroller]);
  const hasBack = back ?? !inTabs;
  const docked = hasBack || Boolean(actions) || Boolean(summary);
  const edges = { paddingTop: insets.top, paddingBottom: docked || inTabs ? 0 : insets.bottom };
  const content = (
    <OpenNumberPad value={open}>
      {title !== undefined && <ScreenHeading title={title} {...heading} />}
      {children}
    </OpenNumberPad>
  );
  return (
    <View testID={testID} style={[styles.screen, edges]}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {header && <View style={styles.header}>{header}</View>}
        {scroll ? (
          <Scroller
            ref={scroller}
            tabIndex={0}
            onLayout={onLayout}
            contentContainerStyle={styles.scrolling}
          >
            {content}
          </Scroller>
        ) : (
          <View style={styles.fixed}>{content}</View>
        )}
        {target && <NumberPad target={target} />}
        {docked && (
          <Dock summary={!target && summary}>
            {actions}
            {hasBack && <BackButton />}
          </Dock>
        )}
      </KeyboardAvoidingView>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.screen },
  fill: { flex: 1 },
  header: { gap: space.sm, paddingHorizontal: space.md, paddingTop: space.md },
  scrolling: { flexGrow: 1, gap: space.md, padding: space.md },
  fixed: { flex: 1, gap: space.md, paddingHorizontal: space.md, paddingTop: space.md },
}));
