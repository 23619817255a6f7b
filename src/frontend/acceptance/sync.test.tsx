import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import Swipeable from "react-native-gesture-handler/ReanimatedSwipeable";
import { UNDO_MS } from "@/services/scans";
import { openTab, press, Refusal, renderApp, restartApp, scanCode } from "@/testing";
import { otherPhone } from "@/testing/otherPhone";

const BUY = "9780306406157";
const BORDERLINE = "9780374533557";
const REJECT = "9780743273565";

const step = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));

const badges = () =>
  screen
    .queryAllByTestId("scan-row")
    .map((row) => within(row).getAllByTestId("verdict-badge"))
    .map((found) => found.map((badge) => within(badge).getByText(/\w/).props.children).join(" "));

const expectRows = (...rows: string[]) =>
  waitFor(() => expect(badges().sort()).toEqual(rows.sort()));

beforeEach(() => jest.useFakeTimers());

test("acceptance 7: offline queue", async () => {
  const api = await renderApp();
  api.setOffline(true);
  await restartApp();
  for (const isbn13 of [BUY, BORDERLINE, REJECT]) await scanCode(isbn13);
  await openTab("history");
  await expectRows("Queued", "Queued", "Queued");

  await act(async () => api.setOffline(false));
  await expectRows("BUY", "BORDERLINE", "REJECT");
  expect([...api.scans.values()].map((scan) => scan.isbn13)).toEqual([BUY, BORDERLINE, REJECT]);
});

test("acceptance 12: cross-device sync", async () => {
  const deviceA = await otherPhone(await renderApp());
  const id = deviceA.scan(BUY);
  deviceA.scan(REJECT);
  await openTab("history");
  await expectRows("BUY", "REJECT");

  deviceA.deleteScan(id);
  await step(10_000);
  expect(badges()).toEqual(["REJECT"]);
});

test("a swipe deletes a scan, and Undo brings it back", async () => {
  const api = await renderApp({ prepare: (api) => api.record({ isbn13: BUY }) });
  await openTab("history");
  await expectRows("BUY");
  await act(async () => screen.UNSAFE_getByType(Swipeable).props.onSwipeableWillOpen("left"));
  await expectRows();
  fireEvent.press(screen.getByText("Undo"));
  await expectRows("BUY");
  await step(2 * UNDO_MS);
  expect(api.scans.size).toBe(1);

  await press("scan-delete");
  await step(UNDO_MS);
  expect(api.scans.size).toBe(0);
  expect(screen.getByText("No scans yet")).toBeOnTheScreen();
});

test("History filters by verdict, back to scans older than the phone holds whole", async () => {
  await renderApp({
    prepare(api) {
      const daysAgo = (days: number) => new Date(Date.now() - days * 86_400_000).toISOString();
      api.record({ isbn13: BUY, scannedAt: daysAgo(400) });
      for (let day = 260; day > 0; day--) api.record({ isbn13: REJECT, scannedAt: daysAgo(day) });
    },
  });
  await openTab("history");
  await press("history-filter-buy");
  await expectRows("BUY");
  await press("scan-row-open");
  expect(await screen.findByTestId("detail-verdict")).toBeOnTheScreen();
});

test("History finds a book with no signal, jumps to a day, and unfolds a bulk check", async () => {
  jest.setSystemTime(new Date(2027, 2, 20, 12));
  const api = await renderApp({
    prepare(api) {
      const on = (day: number) => new Date(2027, 2, day, 10).toISOString();
      api.record({ isbn13: BUY, scannedAt: on(12) });
      api.record({ isbn13: BUY, scannedAt: on(12) });
      api.record({ isbn13: REJECT, scannedAt: on(19) });
      api.record({ isbn13: BORDERLINE, scannedAt: on(20), source: "bulk" });
    },
  });
  api.setOffline(true);
  await restartApp();
  await openTab("history");
  await expectRows("REJECT", "BUY", "BUY");
  await press("history-bulk");
  await expectRows("BORDERLINE", "REJECT", "BUY", "BUY");

  fireEvent.changeText(screen.getByTestId("history-search"), "gatsby fitz");
  await expectRows("REJECT");
  await press("history-search-clear");
  await press("history-jump");
  fireEvent.press((await screen.findAllByTestId("history-day-choice"))[2]!);
  await expectRows("BUY", "BUY");
  expect(screen.getByTestId("history-day")).toHaveTextContent(/Fri, Mar 12.*1 book · 1 buy/);
  await press("history-filter-no-data");
  fireEvent.press(await screen.findByText("Show all"));
  await expectRows("BORDERLINE", "REJECT", "BUY", "BUY");
});

test("scans that ran out of retries are marked, and Retry all sends them", async () => {
  const api = await renderApp();
  api.feedDownFor.add(BUY).add(REJECT);
  await scanCode(BUY);
  await scanCode(REJECT);
  await openTab("history");
  await step(20_000);
  await expectRows("Not sent", "Not sent");

  api.feedDownFor.clear();
  fireEvent.press(screen.getByText("Retry all"));
  await step(500);
  expect(api.scans.size).toBe(2);
  await expectRows("BUY", "REJECT");
});

test("while the feed is down, a book's offer shows and can be taken", async () => {
  const api = await renderApp();
  api.feedDownFor.add(REJECT);
  await scanCode(REJECT);
  await screen.findByTestId("add-offer");
  await step(2000);
  await press("add-offer");
  await step(500);
  expect(api.callsTo("postCartItem")).toHaveLength(1);
  expect(api.scans.size).toBe(0);
});

test("looking at a scan that wasn't sent leaves it in the queue", async () => {
  const api = await renderApp();
  const { postScan } = api.handlers;
  api.handlers.postScan = () => Promise.reject(new Refusal(503));
  await scanCode(BUY);
  await openTab("history");
  await step(20_000);
  await press("scan-row-open");
  await step(1000);

  api.handlers.postScan = postScan;
  await restartApp();
  await step(1000);
  expect(api.scans.size).toBe(1);
});

test("a verdict given offline stays queued, and is flagged when the server changes it", async () => {
  const api = await renderApp();
  await scanCode(BUY);
  await step(5000);
  api.setOffline(true);
  await scanCode(BUY);
  await openTab("history");
  await expectRows("BUY", "BUY Queued");

  api.stubBook(BUY, { buyBox: 100, salesRank: 10 });
  await act(async () => api.setOffline(false));
  await expectRows("BUY", "REJECT");
  expect(screen.getByText("Changed from BUY")).toBeOnTheScreen();
});
