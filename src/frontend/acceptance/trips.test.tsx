import type { Trip } from "@scanner/core";
import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { pullNow } from "@/services/sync";
import { openTab, phone, press, renderApp, restartApp, scanCode, type FakeApi } from "@/testing";

const [RICH, THIN, EDGE, NEW_STYLE] = [
  "9780306406157",
  "9780804429573",
  "9780140449136",
  "9791090636071",
] as const;

/** Before their own cost they bring in $26.20, $6.65, $5.80 and $26.20. */
function stubBooks(api: FakeApi) {
  api.stubBook(RICH, { salesRank: 900, buyBox: 4000, binding: "Hardcover", title: "Émile" });
  api.stubBook(THIN, { salesRank: 900, buyBox: 1700, title: "Thin" });
  api.stubBook(EDGE, { salesRank: 900, buyBox: 1600, title: "Edge" });
  api.stubBook(NEW_STYLE, { salesRank: 900, buyBox: 4000, title: "No ten digits" });
}

const serverLedger = (api: FakeApi) => api.areas.purchases.ledger();
const serverCosts = (api: FakeApi) =>
  serverLedger(api)
    .purchases()
    .map(({ title, quantity, cost }: any) => [title, quantity, cost])
    .sort();

async function type(testID: string, text: string) {
  const field = await screen.findByTestId(testID);
  await act(async () => fireEvent.changeText(field, text));
}

const expectText = (testID: string, text: string | RegExp) =>
  waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text, { exact: false }));

async function startTrip(prices: Record<string, string> = { bookCost: "1", hardcoverCost: "3" }) {
  await press("open-start-trip");
  await type("field-shop", "Goodwill");
  for (const [name, text] of Object.entries(prices)) await type(`field-${name}`, text);
  await press("start-trip");
  await expectText("trip-tally", "0 books");
}

async function openTillWith(...isbns: string[]) {
  const api = await renderApp({ prepare: stubBooks });
  await startTrip();
  for (const [at, isbn] of isbns.entries()) {
    await scanCode(isbn);
    await expectText("trip-tally", `${at + 1} book`);
  }
  await press("trip-tally");
  await screen.findByTestId("till-screen");
  return api;
}

test("a BUY joins the pile at the shop's price, and a BORDERLINE or a second copy takes a tap", async () => {
  const api = await renderApp({ prepare: stubBooks });
  await startTrip();
  await scanCode(RICH);
  await expectText("trip-tally", "1 book · $3 · +$23");
  await scanCode(EDGE);
  await press("add-to-pile");
  await expectText("trip-tally", "2 books · $4 · +$28");
  await scanCode(RICH);
  await press("add-copy");
  await expectText("trip-tally", "3 books · $7 · +$51");

  await restartApp();
  await expectText("trip-tally", "3 books · $7 · +$51");
  expect(api.settings.bookCost).toBe(0);
});

test("a book that a second scan rejects is unticked", async () => {
  const api = await openTillWith(RICH, THIN);
  await press("back");
  api.stubBook(THIN, { salesRank: 900, buyBox: 500, title: "Thin" });
  await scanCode(THIN);
  await expectText("trip-tally", "1 book · $3 · +$23");
});

test("the till spreads the receipt, names what no longer pays, and records once", async () => {
  const api = await openTillWith(RICH, THIN);
  await type("till-total", "abc");
  expect(screen.getByText("Enter a number")).toBeOnTheScreen();
  expect(screen.getByTestId("till-paid")).toBeDisabled();

  await type("till-total", "12");
  await expectText("put-back", /1 book no longer pays.*Thin/);
  await type("till-total", "4.33");
  expect(screen.queryByTestId("put-back")).toBeNull();

  const paid = screen.getByTestId("till-paid");
  await act(async () => [fireEvent.press(paid), fireEvent.press(paid)]);
  await expectText("total-spend", "$4.33");
  await waitFor(() => expect(serverCosts(api)).toHaveLength(2));
  expect(serverCosts(api)).toEqual([
    ["Thin", 1, 108],
    ["Émile", 1, 325],
  ]);
  expect(screen.queryByText("Not recorded")).toBeNull();

  await press("back");
  await scanCode(RICH);
  await screen.findByText(/You bought 1 on \w+ \d+/);
  expect(screen.queryByTestId("trip-tally")).toBeNull();
});

test("a total of zero is recorded only once the scout says that it was free", async () => {
  const api = await openTillWith(RICH);
  await type("till-total", "0");
  await press("till-paid");
  await screen.findByText("Was it all free?");
  expect(serverCosts(api)).toEqual([]);
  await press("sheet-confirm");
  await waitFor(() => expect(serverCosts(api)).toEqual([["Émile", 1, 0]]));
});

test("a trip that another phone paid first keeps that one set of purchases, and says so", async () => {
  const api = await openTillWith(RICH);
  await waitFor(() => expect(serverLedger(api).sizeOf(serverLedger(api).trips()[0].id)).toBe(1));
  await act(async () => api.setOffline(true));
  const [trip]: Trip[] = serverLedger(api).trips();
  api.areas.purchases.change({
    type: "pay",
    tripId: trip!.id,
    paidAt: trip!.startedAt,
    lines: [{ id: crypto.randomUUID(), isbn13: RICH, quantity: 1, condition: "Good", cost: 250 }],
  });
  await press("till-paid");
  await expectText("total-spend", "$3.00");

  await act(async () => api.setOffline(false));
  await screen.findByText(/Goodwill was already paid/);
  await expectText("total-spend", "$2.50");
  expect(serverCosts(api)).toEqual([["Émile", 1, 250]]);
});

test("a partner's book cost and scans leave this phone's trip alone, and its end is told", async () => {
  const api = await openTillWith(RICH);
  await press("back");
  const [trip]: Trip[] = serverLedger(api).trips();
  api.settings = { ...api.settings, bookCost: 900, hardcoverCost: 900 };
  api.record({ isbn13: THIN });
  await act(pullNow);
  await expectText("trip-tally", "1 book · $3");
  await expectText("scan-cost", "$1");

  api.areas.purchases.change({
    type: "put-trip",
    id: trip!.id,
    trip: { ...trip, endedAt: trip!.startedAt },
  });
  await act(pullNow);
  await screen.findByText("Another phone ended this trip");
  await expectText("scan-cost", "$9");
});

test("a corrected total is spread again, and a deleted trip takes its purchases", async () => {
  const api = await openTillWith(RICH, THIN);
  await press("till-paid");
  await expectText("total-spend", "$4.00");
  await press("edit-trip");
  await type("field-total", "2");
  await press("save-trip");
  await waitFor(() => expect(serverCosts(api).map(([, , cost]: any) => cost)).toEqual([50, 150]));

  await press("edit-trip");
  await press("delete-trip");
  await press("sheet-confirm");
  await waitFor(() => expect([serverCosts(api), serverLedger(api).trips()]).toEqual([[], []]));
});

test("a saved shop starts in one tap with its bag price, and its trip ends overnight", async () => {
  const api = await renderApp({ prepare: stubBooks });
  await startTrip({ bagPrice: "5" });
  await press("trip-tally");
  await press("end-trip");
  await press("back");
  await press("open-start-trip");
  await press("saved-shop");
  await scanCode(EDGE);
  await expectText("trip-tally", "1 book · $5 · +$1");

  api.clockAheadMs = 29 * 3_600_000;
  await act(pullNow);
  await restartApp();
  await screen.findByTestId("open-start-trip");
  await openTab("history");
  await press("open-purchases");
  await screen.findByText("Not paid yet");
});

test("purchases are edited and exported with no signal, and a book with no ASIN is named", async () => {
  const api = await openTillWith(RICH, NEW_STYLE);
  await act(async () => api.setOffline(true));
  await press("till-paid");
  const row = await within(await screen.findByTestId("trip-screen")).findByText("Émile");
  await act(async () => fireEvent.press(row));
  await type("field-quantity", "1000");
  await press("save-purchase");
  await screen.findByText("Can't be over 999");
  await type("field-quantity", "2");
  await act(async () => fireEvent.press(screen.getByText("Like new")));
  await press("save-purchase");
  await expectText("total-books", "3");

  await press("back");
  await openTab("history");
  await press("open-purchases");
  await press("open-exports");
  within(await screen.findByTestId("export-by-hand")).getByText(/No ten digits/);
  for (const name of ["ledger", "listing", "by-hand", "scans"]) await press(`export-${name}`);
  await waitFor(() => expect(phone.sharedFiles.size).toBe(4));
  const year = new Date().getFullYear();
  const file = (name: string) => phone.sharedFiles.get(name);
  expect(file(`ledger-${year}.csv`)).toContain(",Goodwill,978-0306406157,Émile,2,3,");
  expect(file(`listing-${year}.csv`)).toMatch(/Émile,"0306406152",40,2,1.5,.*,UsedLikeNew/);
  expect(file(`list-by-hand-${year}.csv`)).toContain("979-1090636071");
  expect(file("scans.csv")).toMatch(/978-0306406157,Émile,.*,BUY,23.2,/);
});

test("the exports are offered before the account is deleted", async () => {
  await openTillWith(RICH);
  await press("till-paid");
  await press("back");
  await openTab("account");
  await press("delete-account");
  for (const name of ["ledger", "listing", "scans"]) await press(`export-${name}`);
  await waitFor(() => expect(phone.sharedFiles.size).toBe(3));
  for (const text of phone.sharedFiles.values()) expect(text).toContain("Émile");
});

test("purchases that a restored server has lost are sent again", async () => {
  const api = await openTillWith(RICH);
  const restore = api.areas.purchases.backUp();
  await press("till-paid");
  await waitFor(() => expect(serverCosts(api)).toHaveLength(1));
  await act(pullNow);

  restore();
  api.epoch = crypto.randomUUID();
  await act(pullNow);
  await waitFor(() => expect(serverCosts(api)).toEqual([["Émile", 1, 300]]));
  await expectText("total-spend", "$3.00");
});
