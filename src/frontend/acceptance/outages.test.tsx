import { withCheckDigit } from "@scanner/core";
import { act, fireEvent, screen } from "@testing-library/react-native";
import { openTab, press, Refusal, renderApp, restartApp, scanCode } from "@/testing";
import { otherPhone } from "@/testing/otherPhone";

const BUY = "9780306406157";
const REJECT = "9780743273565";
const DAY_MS = 86_400_000;

const step = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));

beforeEach(() => jest.useFakeTimers());

test.each(["server", "feed"])(
  "BUYs scanned while the %s fails are counted on Scan, and go again by themselves",
  async (part) => {
    const api = await renderApp();
    const healthy = { ...api.handlers };
    const books = [1, 2, 3, 4, 5].map((n) => withCheckDigit(`${978_100_000_000 + n}`));
    for (const isbn13 of books) {
      api.stubBook(isbn13, { buyBox: 5000, salesRank: 10 });
      api.feedDownFor.add(isbn13);
    }
    for (const name of part === "server" ? Object.keys(healthy) : []) {
      Object.assign(api.handlers, { [name]: () => Promise.reject(new Refusal(503)) });
    }
    for (const isbn13 of books) {
      await scanCode(isbn13);
      await step(3000);
    }
    await step(25_000);
    expect(screen.getByTestId("failed-scans")).toHaveTextContent(/5 scans not sent/);

    Object.assign(api.handlers, healthy);
    api.feedDownFor.clear();
    await step(12_000);
    expect(api.scans.size).toBe(5);
    expect(screen.queryByTestId("failed-scans")).toBeNull();
    expect(screen.getByTestId("go-back-count")).toHaveTextContent("5");
  },
);

test("Triggers follows another phone's save, and keeps what is being typed", async () => {
  const api = await renderApp();
  const other = await otherPhone(api);
  await openTab("account");
  await press("open-triggers");
  fireEvent.changeText(await screen.findByTestId("rank-ceiling"), "1000");
  await other.saveSettings({ minProfit: 1234 });
  await step(5000);
  expect(screen.getByTestId("min-profit")).toHaveDisplayValue("12.34");

  await press("save-triggers");
  await step(1000);
  expect(api.settings).toMatchObject({ minProfit: 1234, rankCeiling: 1000 });
});

test("signing out with no signal warns first", async () => {
  const api = await renderApp();
  api.setOffline(true);
  await openTab("account");
  await press("sign-out");
  expect(await screen.findByText(/you won't be able to scan/)).toBeOnTheScreen();
  await press("sheet-close");
  await step(100);
  expect(screen.queryByTestId("sign-out-sheet")).toBeNull();
  expect(screen.getByTestId("tab-scan")).toBeOnTheScreen();
});

test("on a phone that is ten days fast, a fresh offer can be taken, also after a restart", async () => {
  const api = await renderApp({
    prepare(api) {
      api.clockAheadMs = -10 * DAY_MS;
      api.stubBook(REJECT, { buyBox: 100, salesRank: 10, offer: 120 });
    },
  });
  await scanCode(REJECT);
  await step(1000);
  await press("add-offer");
  await step(1000);
  const [{ body }] = api.callsTo("postScan");
  expect(Math.abs(Date.parse(body.scannedAt) - +api.now())).toBeLessThan(5000);

  api.setOffline(true);
  await restartApp();
  await openTab("cart");
  expect(await screen.findByTestId("cart-total")).toHaveTextContent(/\$1\.20/);
  await openTab("history");
  expect(await screen.findByTestId("history-day")).toHaveTextContent(/Today/);
});

test("on a phone that is ten days slow, old prices keep their age", async () => {
  await renderApp({
    prepare(api) {
      api.stubBook(BUY, { buyBox: 5000, salesRank: 10 });
      api.clockAheadMs = 10 * DAY_MS;
    },
  });
  await scanCode(BUY);
  await step(1000);
  expect(screen.getByTestId("verdict-banner")).toHaveTextContent(/10 days/);
  await press("verdict-banner");
  expect((await screen.findAllByText(/10 days/)).length).toBeGreaterThan(0);
});
