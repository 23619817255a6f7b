import type { Page } from "@playwright/test";
import type { OpenPhoneOptions, Phone } from "../support";

/** One state of one screen. Each file in `scenes/` exports a list of them as `scenes`. */
export interface Scene {
  name: string;
  /** The route in view once the scene is open, or null for a page that the server draws. */
  screen: string | null;
  phone?: OpenPhoneOptions;
  /** Leads from the app's first screen to the state, and may return another page to audit. */
  open: (phone: Phone) => Promise<Page | undefined> | Promise<void>;
}
