import { expect, type Request } from "@playwright/test";
import type { Phone } from "./phone";

const STEP_MS = 250;
/** A clock can only be stopped at a time to come, and a slow machine may take a while to ask. */
const STOP_AHEAD_MS = 60_000;

/**
 * Reloads the phones on clocks that a test can stop and then move together. Moving clocks wait for
 * the server's answers, so a time limit measures the app's own waits and not the machine's speed.
 */
export async function takeClocks(...phones: Phone[]) {
  const pages = phones.map(({ page }) => page);
  const inFlight = new Set<Request>();
  for (const page of pages) {
    await page.clock.install();
    await page.reload();
    page.on("request", (request) => inFlight.add(request));
    page.on("requestfinished", (request) => inFlight.delete(request));
    page.on("requestfailed", (request) => inFlight.delete(request));
  }
  const answered = () => expect.poll(() => inFlight.size, { intervals: [20] }).toBe(0);

  return {
    async stop() {
      for (const page of pages) {
        await page.clock.pauseAt((await page.evaluate(() => Date.now())) + STOP_AHEAD_MS);
      }
      await answered();
    },

    async run(ms: number) {
      for (let passed = 0; passed < ms; passed += STEP_MS) {
        for (const page of pages) await page.clock.runFor(STEP_MS);
        await answered();
      }
    },
  };
}

/** The app goes by the server's clock, so this changes the time that the server's polls report. */
export async function setTime({ page }: Phone, time: Date): Promise<void> {
  const isPoll = (url: URL) => url.pathname === "/scans" && url.searchParams.has("since");
  await page.route(isPoll, async (route) => {
    // A poll may be under way when the test closes the page.
    const answer = await route
      .fetch()
      .then((response) => response.json())
      .catch(() => null);
    if (answer)
      await route.fulfill({ json: { data: { ...answer.data, now: time.toISOString() } } });
  });
  await page.waitForResponse(
    async (response) =>
      isPoll(new URL(response.url())) && (await response.json()).data.now === time.toISOString(),
  );
}
