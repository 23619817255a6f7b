import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { setTimeout } from "node:timers/promises";
import { saveSettings } from "@/services/settings";
import { press, renderApp, scanCode } from "@/testing";

const ISBN = "9781873671009";
const text = (testID) => expect(screen.getByTestId(testID));

async function openDetail(book, settings = {}) {
  const api = await renderApp({ settings, prepare: (fake) => book && fake.stubBook(ISBN, book) });
  // The tab navigator settles on a timer of 32 ms.
  await act(() => setTimeout(50));
  await scanCode(ISBN);
  await screen.findByText(book ? /^(BUY|BORDERLINE|REJECT)$/ : "NO DATA");
  await press("verdict-banner");
  await screen.findByTestId("detail-strip");
  return api;
}

test("a borderline shows its trace, its money and what would make it a BUY", async () => {
  await openDetail({ salesRank: 50_000, buyBox: 1450 });
  text("trace-price-drop").toHaveTextContent(/skipped.*no 90-day average/);
  text("trace-min-profit").toHaveTextContent(/missed.*\$4\.52.*\$5\.00/);
  text("trace-borderline-band").toHaveTextContent(/decided/);
  text("profit").toHaveTextContent(/\$14\.50.*−\$2\.18.*−\$1\.80.*−\$6\.00.*\+\$4\.52/);
  text("ways-to-buy").toHaveTextContent(/\$15\.06, which is \$0\.56 more/);
});

test("a typed price gets its verdict, and the scan's verdict stays", async () => {
  await openDetail({ salesRank: 50_000, buyBox: 1450 });
  await press("detail-market");
  await press("tried-price");
  fireEvent.changeText(screen.getByTestId("own-price"), "$20");
  await press("sheet-close");
  text("tried-price").toHaveTextContent(/\$20\.00.*BUY \+\$9\.20/);
  text("detail-strip").toHaveTextContent(/BORDERLINE/);
});

test("a book with no data is not called a reject, and can be tried again", async () => {
  const api = await openDetail(null);
  expect(screen.getByText("This is not a reject")).toBeTruthy();
  api.stubBook(ISBN, { salesRank: 50_000, buyBox: 4000 });
  await press("detail-retry");
  await screen.findByTestId("trace");
  expect(within(screen.getByTestId("detail-strip")).getByText("BUY")).toBeTruthy();
});

const type = (testID, typed) => fireEvent.changeText(screen.getByTestId(testID), typed);
const daysAgo = (days) => new Date(Date.now() - days * 86_400_000).toISOString();
const strip = (pattern) => waitFor(() => text("detail-strip").toHaveTextContent(pattern));
const used = (price) => ({ price, condition: null, fulfilment: null });

test("the trace, the money, the ladder and the what-ifs all show a guard's price", async () => {
  await openDetail({
    salesRank: 50_000,
    buyBox: 119_937,
    avg365: 59_000,
    usedOffers: [used(4399)],
  });
  const why = /\$43\.99.*The \$1,199\.37 buy box is over twice its average/;
  for (const testID of ["verdict-facts", "trace-no-price", "profit"])
    text(testID).toHaveTextContent(why);
  text("pay-up-to").toHaveTextContent(/\$24\.59/);
  await press("detail-market");
  await screen.findByText(/No history yet/);
  text("used-ladder").toHaveTextContent(why);
  text("tried-price").toHaveTextContent(/\$43\.99.*BUY \+\$29\.59/);
  text("detail").not.toHaveTextContent(/1,011/);
});

test("an offer under the book's cost says so, on Scan and on Detail", async () => {
  await openDetail({ salesRank: 50_000, buyBox: 500, offer: 120 }, { bookCost: 200 });
  const buttons = screen.getAllByTestId("add-offer", { includeHiddenElements: true });
  expect(buttons).toHaveLength(2);
  for (const button of buttons) expect(button).toHaveTextContent(/\$0\.80 under your \$2\.00 cost/);
});

test("a price typed for a NO DATA book gets a verdict with no signal, marked as the scout's", async () => {
  const api = await openDetail(null);
  act(() => api.setOffline(true));
  await press("type-own-price");
  type("found-price", "40");
  type("found-rank", "100,00");
  await press("judge-own-price");
  expect(screen.getByText("Use a whole number")).toBeOnTheScreen();
  await press("sheet-close");
  await press("type-own-price");
  type("found-rank", "100,000");
  text("verdict-line").toHaveTextContent(/BUY.*\$26\.20/);
  await press("judge-own-price");

  await strip(/BUY.*\+\$26\.20/);
  text("book-heading").toHaveTextContent(/Your price/);
  text("trace-no-price").toHaveTextContent(/\$40\.00, the price that you typed/);
  act(() => api.setOffline(false));
  await waitFor(() =>
    expect([...api.scans.values()].at(-1)).toMatchObject({
      verdict: "buy",
      own: { price: 4000, rank: 100_000 },
    }),
  );
  await waitFor(() => expect(screen.queryByText("Not confirmed yet")).toBeNull());
});

test("Refresh says when the feed failed", async () => {
  const api = await openDetail({ salesRank: 50_000, buyBox: 2450 });
  api.handlers.getMarket = () => ({ ...api.books.get(ISBN).snapshot, refreshFailed: true });
  await press("detail-market");
  await press("refresh-market");
  expect(await screen.findByText("Couldn't refresh")).toBeOnTheScreen();
  expect(screen.queryByText("No newer data")).toBeNull();
});

test("Refresh and Check again agree after the triggers change", async () => {
  const api = await openDetail({ salesRank: 50_000, buyBox: 2450 });
  await act(() => saveSettings({ minProfit: 5000 }));
  api.stubBook(ISBN, { salesRank: 50_000, buyBox: 2600 });
  await press("detail-market");
  await press("refresh-market");
  expect(await screen.findByText(/it would be REJECT/)).toBeOnTheScreen();
  text("tried-price").toHaveTextContent(/REJECT/);
  fireEvent.press(screen.getByText("Check again"));
  await strip(/REJECT.*\+\$14\.30/);
});

test("with no signal, Check again uses the newest data that the phone has, however old", async () => {
  const old = { salesRank: 50_000, fetchedAt: daysAgo(400) };
  const api = await openDetail({ ...old, buyBox: 2450 });
  api.stubBook(ISBN, { ...old, buyBox: 800 });
  await press("detail-market");
  await press("refresh-market");
  await screen.findByTestId("newer-data");
  act(() => api.setOffline(true));
  fireEvent.press(screen.getByText("Check again"));
  await strip(/REJECT.*−\$1\.00/);
  text("book-heading").toHaveTextContent(new RegExp(`Book ${ISBN}`));
});

test("with no signal and no refresh, Check again keeps the data that was on screen", async () => {
  const api = await openDetail({ salesRank: 50_000, fetchedAt: daysAgo(400), buyBox: 2450 });
  act(() => api.setOffline(true));
  await act(() => saveSettings({ bookCost: 100 }));
  await press("check-again");
  await strip(/BUY.*\+\$12\.02/);
});
