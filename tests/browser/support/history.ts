import type { Page } from "@playwright/test";

export const BUY = "9780306406157";
export const BORDERLINE = "9780374533557";
export const REJECT = "9780743273565";

/** The rows of History that are drawn, or those of them that hold a word. */
export const historyRows = (page: Page, hasText?: RegExp) =>
  page.getByTestId("history-screen").getByTestId("scan-row").filter({ hasText, visible: true });
