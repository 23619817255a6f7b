import type { Page } from "@playwright/test";
import type { Phone } from "./phone";

export const BUY = "9780306406157";
export const BORDERLINE = "9780374533557";
export const REJECT = "9780743273565";

/** The rows of History that are drawn, or those of them that hold a word. */
export const historyRows = (page: Page, hasText?: RegExp) =>
  page
    .getByTestId("history-screen")
    .getByTestId("scan-row")
    .filter({ ...(hasText && { hasText }), visible: true });

/** The account's scans, in the order that the server took them. */
export async function scansOnServer({ user }: Phone) {
  const scans = [];
  for (let since = "0", more = true; more;) {
    const { data } = await user.get(`/scans?since=${since}`);
    scans.push(...data.scans);
    ({ cursor: since, more } = data);
  }
  return scans;
}
