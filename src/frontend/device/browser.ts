import { openBrowserAsync } from "expo-web-browser";
import { Linking } from "react-native";

function webAddress(url: string): string {
  if (!/^https?:\/\//i.test(url)) throw new Error("Only web addresses can be opened");
  return url;
}

/** Opens a page over the app on a phone, and in a new window in a browser. */
export async function openPage(url: string): Promise<void> {
  await openBrowserAsync(webAddress(url), {
    windowFeatures: { noopener: true },
  });
}

/** Leaves for the phone's own browser, or the site's app, where the scout is already signed in. */
export async function openInBrowser(url: string): Promise<void> {
  await Linking.openURL(webAddress(url));
}
