import { NavigationContext } from "@react-navigation/native";
import { createContext, type ReactNode, use, useEffect } from "react";
import { KeyboardAvoidingView, Modal, Pressable, StyleSheet } from "react-native";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { motion, radius, size, space, themedStyles } from "@/theme";
import { Button } from "./Button";
import { ButtonRow } from "./ButtonRow";
import { Stack } from "./layout";
import { Scroller } from "./lists";
import { NoticeHost } from "./NoticeHost";
import { NumberPad, OpenNumberPad, useNumberPad } from "./NumberPad";
import { coverLastTap, coverTap, isSecondTap, TapCover } from "./secondTap";
import { Text } from "./Text";

interface SheetProps {
  visible: boolean;
  title: string;
  onClose: () => void;
  children?: ReactNode;
  /** Buttons beside the one that closes the sheet. */
  actions?: ReactNode;
  closeLabel?: string;
  testID?: string;
}

/** Mounted inside every sheet: on a phone a sheet is a window of its own, which takes the keys. */
export const SheetCompanion = createContext<ReactNode>(null);

/** Every dialog rises from the bottom edge, where the thumb is. */
export function Sheet({ visible, ...panel }: SheetProps) {
  const companion = use(SheetCompanion);
  if (!visible) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={panel.title}
      onRequestClose={panel.onClose}
    >
      <Panel key={panel.title} {...panel} />
      {companion}
      <NoticeHost />
      <TapCover />
    </Modal>
  );
}

function Panel({
  title,
  onClose,
  children,
  actions,
  closeLabel = "Close",
  testID,
}: Omit<SheetProps, "visible">) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const drop = useSharedValue<number>(space.xxxl);
  const rising = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }));
  useEffect(() => drop.set(withTiming(0, { duration: motion.quickMs })), [drop]);
  // A scan can change the screen beneath, and a sheet that stayed would cover its verdict.
  const navigation = use(NavigationContext);
  useEffect(() => navigation?.addListener("blur", onClose), [navigation, onClose]);
  useEffect(() => coverLastTap, []);
  const { target, open, scroller, onLayout } = useNumberPad();
  const edges = {
    marginTop: insets.top + space.lg,
    paddingBottom: Math.max(insets.bottom, space.md),
  };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
      <Pressable
        aria-hidden
        tabIndex={-1}
        style={StyleSheet.absoluteFill}
        onPress={(event) => {
          if (isSecondTap(event)) return;
          coverTap(event);
          onClose();
        }}
      />
      <Animated.View testID={testID} style={[styles.panel, edges, rising]}>
        <Scroller
          ref={scroller}
          tabIndex={0}
          onLayout={onLayout}
          contentContainerStyle={styles.content}
        >
          <Text variant="item" role="heading">
            {title}
          </Text>
          <OpenNumberPad value={open}>{children}</OpenNumberPad>
        </Scroller>
        {target && <NumberPad target={target} />}
        <Stack style={styles.buttons}>
          <ButtonRow>
            {actions}
            <Button
              main
              testID="sheet-close"
              variant="secondary"
              label={closeLabel}
              onPress={onClose}
            />
          </ButtonRow>
        </Stack>
      </Animated.View>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  scrim: {
    flex: 1,
    alignItems: "center",
    justifyContent: "flex-end",
    backgroundColor: colors.scrim,
  },
  panel: {
    flexShrink: 1,
    width: "100%",
    maxWidth: size.appColumn,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    borderWidth,
    borderBottomWidth: 0,
    borderColor: colors.controlBorder,
    backgroundColor: colors.bar,
    overflow: "hidden",
  },
  content: { gap: space.md, padding: space.lg, paddingBottom: space.sm },
  buttons: { paddingHorizontal: space.lg, paddingTop: space.sm },
}));
