import { type Browser, test as base, expect } from "@playwright/test";
import { writeCameraVideo } from "./camera";
import { launchChromium } from "./chromium";
import { Phone, type PhoneOptions } from "./phone";
import { type NewUser, type ServerHandle, sharedServer } from "./server";

export { expect };
export { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
export { AWKWARD } from "./awkward-books";
export type { Phone };

export interface OpenPhoneOptions extends PhoneOptions, Omit<NewUser, "email"> {
  signedOut?: boolean;
  /** An EAN-13 to hold in front of the camera. */
  barcode?: string;
}

interface Fixtures {
  /** The demo server that the whole run shares. Users are a test's own; market data is not. */
  server: ServerHandle;
  /** Opens the app as a new free user, or as the options say. Pass `user` for a second device. */
  openPhone: (options?: OpenPhoneOptions) => Promise<Phone>;
}

export const test = base.extend<Fixtures>({
  server: ({}, use) => use(sharedServer()),

  openPhone: async ({ browser, server }, use, testInfo) => {
    const phones: Phone[] = [];
    const ownBrowsers: Browser[] = [];
    // The camera's picture is fixed when Chromium starts.
    const browserShowing = async (barcode: string) => {
      const video = await writeCameraVideo(testInfo.outputPath(`${barcode}.y4m`), barcode);
      const own = await launchChromium(video);
      ownBrowsers.push(own);
      return own;
    };

    await use(async ({ signedOut, barcode, plan, betaUntil, ...options } = {}) => {
      const user = signedOut
        ? undefined
        : (options.user ?? (await server.addUser({ plan, betaUntil })));
      const host = barcode ? await browserShowing(barcode) : browser;
      const phone = await Phone.open(host, server, { ...options, user });
      phones.push(phone);
      return phone;
    });

    for (const [index, { page, context }] of phones.entries()) {
      if (testInfo.status !== testInfo.expectedStatus && !page.isClosed()) {
        await page.screenshot({ path: testInfo.outputPath(`phone-${index + 1}.png`) });
      }
      await context.close();
    }
    await Promise.all(ownBrowsers.map((own) => own.close()));
    expect(phones.flatMap((phone) => phone.problems)).toEqual([]);
  },
});
