/** Measures of the Scan screen. */
export const scanSize = {
  /** The banner's first line when the word and the profit share it. */
  compactHeadline: 40,
  headline: 50,
  cautionStrip: 26,
  factsStrip: 28,
  pill: 30,
  /** Leaves the tally its two lines on a screen 320 wide. */
  alertWidth: 108,
  viewfinderHeight: 160,
  /** A barcode held at reading distance still fits. */
  minViewfinderHeight: 88,
  /** From the viewfinder to the edge of the tallest screen. */
  maskReach: 1200,
  /** Covers the controls and the tab bar. */
  lockBar: 135,
  /** Screens lower than this have room for one earlier scan in scanner mode. */
  tinyHeight: 620,
  /** Narrower screens get the compact banner, however high they are. */
  roomyWidth: 350,
  /** The hardware scanner's field, which nobody sees. */
  hiddenField: 1,
} as const;

/** The banner has a fixed height, so its lines follow the system's text size only this far. */
export const BANNER_TEXT_SCALE = 1.3;
