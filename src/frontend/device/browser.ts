import { openBrowserAsync } from "expo-web-browser";

/** Opens a page over the app on a phone, and in a new window in a browser. */
export async function openPage(url: string): Promise<void> {
  if (!/^https?:\/\//i.test(url)) throw new Error("Only web addresses can be opened");
  await openBrowserAsync(url, {
    windowFeatures: { noopener: true },
  });
}
