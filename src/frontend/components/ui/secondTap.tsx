import { useEffect } from "react";
import { type GestureResponderEvent, StyleSheet, View } from "react-native";
import { create } from "zustand";
import { KEEPS_FOCUS } from "@/device/fieldFocus";
import { size } from "@/theme";

/** The second tap of a double tap comes within this. */
export const SECOND_TAP_MS = 400;
/** A screen or sheet that closes this long after a press did so because of it. */
const CAUSED_WITHIN_MS = 3000;
/** How far a thumb strays between two taps. */
const REACH = size.control / 2;

interface Spot {
  x: number;
  y: number;
  pressedAtMs: number;
}

let lastSpot: Spot | null = null;
const useCover = create<{ spot: Spot | null }>(() => ({ spot: null }));

function spotOf(event: GestureResponderEvent | undefined): Spot | null {
  const { pageX, pageY } = event?.nativeEvent ?? {};
  // A key or a screen reader presses with no position.
  return pageX && pageY ? { x: pageX, y: pageY, pressedAtMs: Date.now() } : null;
}

/** For a tap that was on its way before the cover was drawn. */
export function isSecondTap(event: GestureResponderEvent | undefined): boolean {
  const [tap, { spot }] = [spotOf(event), useCover.getState()];
  if (!tap || !spot) return false;
  return Math.abs(tap.x - spot.x) < REACH && Math.abs(tap.y - spot.y) < REACH;
}

/** Covers the place of a press, so that a second tap can't hit whatever slides under it. */
export function coverTap(event: GestureResponderEvent | undefined): void {
  lastSpot = spotOf(event);
  if (lastSpot) useCover.setState({ spot: lastSpot });
}

/** For a screen or sheet that closes a while after its button was pressed. */
export function coverLastTap(): void {
  if (lastSpot && Date.now() - lastSpot.pressedAtMs < CAUSED_WITHIN_MS) {
    useCover.setState({ spot: { ...lastSpot } });
  }
}

/** Lies over the app, and over each sheet. Its time runs from when the press's result is drawn. */
export function TapCover() {
  const spot = useCover((cover) => cover.spot);
  useEffect(() => {
    if (!spot) return;
    const timer = setTimeout(() => useCover.setState({ spot: null }), SECOND_TAP_MS);
    return () => clearTimeout(timer);
  }, [spot]);
  if (!spot) return null;
  return (
    <View aria-hidden style={styles.window}>
      <View
        testID="tap-cover"
        collapsable={false}
        style={[styles.cover, { left: spot.x - REACH, top: spot.y - REACH }]}
        {...KEEPS_FOCUS}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  window: { position: "absolute", inset: 0, overflow: "hidden", pointerEvents: "box-none" },
  cover: { position: "absolute", width: 2 * REACH, height: 2 * REACH },
});
