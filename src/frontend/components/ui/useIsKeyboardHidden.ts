import { useEffect, useState } from "react";
import { Keyboard, Platform } from "react-native";
import { size } from "@/theme";

/** A keyboard that is coming has risen by then. */
const RISEN_MS = 800;

/** With a scanner paired, iOS shows a bar of shortcuts at most. */
const isKeyboardUp = () => (Keyboard.metrics()?.height ?? 0) > size.smallPanel;

/** Whether an iPhone has kept its keyboard down for a field that wants it. */
export function useIsKeyboardHidden(wanted: boolean): boolean {
  const [isHidden, setHidden] = useState(false);
  useEffect(() => {
    if (!wanted || Platform.OS !== "ios") return;
    const timer = setTimeout(() => setHidden(!isKeyboardUp()), RISEN_MS);
    const shown = Keyboard.addListener("keyboardDidShow", () => setHidden(!isKeyboardUp()));
    return () => {
      clearTimeout(timer);
      shown.remove();
      setHidden(false);
    };
  }, [wanted]);
  return isHidden;
}
