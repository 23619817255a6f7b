import { create } from "zustand";

const DEFAULT_BROWSER_FONT_SIZE = 16;

// react-native-web reports a fontScale of 1 whatever the browser's font size setting is.
const readScale = () =>
  parseFloat(getComputedStyle(document.documentElement).fontSize) / DEFAULT_BROWSER_FONT_SIZE;

export const useSystemTextScale = create(readScale);

window.addEventListener("resize", () => useSystemTextScale.setState(readScale()));
