import { defineConfig } from "@playwright/test";
import { chromiumOptions } from "./support/chromium";
import { EMPTY_TABLE_VIDEO, RUN_DIR } from "./support/run-dir";

export default defineConfig({
  outputDir: RUN_DIR,
  globalSetup: "./support/global-setup.ts",
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  timeout: 120_000,
  expect: { timeout: 20_000 },
  use: { launchOptions: chromiumOptions(EMPTY_TABLE_VIDEO), actionTimeout: 30_000 },
});
