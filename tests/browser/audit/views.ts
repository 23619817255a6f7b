import type { Page } from "@playwright/test";

export interface View {
  name: string;
  width: number;
  height: number;
  sunlight?: boolean;
  textScale?: number;
  /** What a notch and a home bar take. */
  insets?: { top: number; bottom: number };
}

/** The last three are in sunlight mode because its heavier type is the wider. */
export const VIEWS: View[] = [
  { name: "dark 390", width: 390, height: 844 },
  { name: "dark 360", width: 360, height: 640 },
  { name: "sunlight 390", width: 390, height: 844, sunlight: true },
  { name: "sunlight 360", width: 360, height: 640, sunlight: true },
  { name: "sunlight 320", width: 320, height: 568, sunlight: true },
  // An iPhone with Display Zoom on.
  { name: "notch 320", width: 320, height: 693, sunlight: true, insets: { top: 59, bottom: 34 } },
  { name: "200% text 360", width: 360, height: 640, sunlight: true, textScale: 2 },
];

const BROWSER_FONT_SIZE = 16;

/** Changes the size, theme and text size of an open page, keeping its state. */
export async function showView(page: Page, view: View): Promise<void> {
  const { width, height, sunlight = false, textScale = 1, insets = { top: 0, bottom: 0 } } = view;
  // The browser's own font size setting, which the app follows as it does a phone's.
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("Page.setFontSizes", {
    fontSizes: { standard: BROWSER_FONT_SIZE * textScale },
  });
  await devtools.send("Emulation.setSafeAreaInsetsOverride", { insets });
  await page.setViewportSize({ width, height });
  await page.evaluate((sunlight) => {
    localStorage.setItem("display", JSON.stringify({ state: { sunlight }, version: 0 }));
    dispatchEvent(new StorageEvent("storage", { key: "display" }));
    dispatchEvent(new Event("resize"));
  }, sunlight);
  // The app learns of new insets when a transition on them ends.
  await page.evaluate(() =>
    Promise.allSettled(
      document
        .getAnimations()
        .flatMap((each) => (each instanceof CSSTransition ? each.finished : [])),
    ).then(() => {}),
  );
  await settle(page);
}

/** Waits until nothing in the page has changed for a few frames. */
export async function settle(page: Page): Promise<void> {
  await page.getByTestId("tap-cover").first().waitFor({ state: "detached" });
  await page.evaluate(async () => {
    const QUIET_FRAMES = 6;
    const MOST_FRAMES = 120;
    await document.fonts.ready;
    let quiet = 0;
    const observer = new MutationObserver(() => (quiet = 0));
    observer.observe(document.body, { subtree: true, childList: true, attributes: true });
    for (let frame = 0; quiet < QUIET_FRAMES && frame < MOST_FRAMES; frame++, quiet++) {
      await new Promise(requestAnimationFrame);
    }
    observer.disconnect();
  });
}
