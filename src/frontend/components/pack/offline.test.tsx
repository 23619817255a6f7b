import { formatProfit, withCheckDigit } from "@scanner/core";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { cartLines } from "@/services/cart";
import { openTab, phone, press, renderApp, restartApp, scanCode } from "@/testing";
import type { FakeApi } from "@/testing/fakeApi";
import { installPack } from "@/testing/packed";

const isbnAt = (index: number) => withCheckDigit(`9798${String(index * 7919).padStart(8, "0")}`);
const [GOOD, POOR, UNKNOWN] = [1, 2, 3].map(isbnAt) as [string, string, string];
const DAY_MS = 86_400_000;

const word = () => screen.getByTestId("banner-word");
const wordIs = (text: string) => waitFor(() => expect(word()).toHaveTextContent(text));
const setOffline = (api: FakeApi, offline: boolean) => act(async () => api.setOffline(offline));

async function withPack({ hasFeed = false, ageMs = 0 } = {}) {
  const api = await renderApp();
  const fetchedAt = new Date(Date.now() - ageMs).toISOString();
  const usedOffers = [4000, 4500, 5200].map((price) => ({
    price,
    condition: "Good",
    fulfilment: null,
  }));
  api.stubBook(GOOD, {
    title: "Émile’s Orchard",
    binding: "Hardcover",
    salesRank: 900,
    usedOffers,
    usedOfferCount: 3,
    fetchedAt,
  });
  api.stubBook(POOR, {
    title: "Orchard Pests",
    salesRank: 900,
    buyBox: 500,
    offer: 120,
    fetchedAt,
  });
  await installPack(api, { hasFeed });
  return api;
}

test("119 books never scanned before get the server's verdicts with no signal, and sync once each", async () => {
  const api = await renderApp();
  const isbns = Array.from({ length: 119 }, (_, at) => isbnAt(at + 10));
  isbns.forEach((isbn, at) =>
    api.stubBook(isbn, { salesRank: 1 + at * 19_000, buyBox: 600 + ((at * 137) % 2400) }),
  );
  await installPack(api);
  await setOffline(api, true);
  await restartApp();

  const shown = [];
  for (const isbn of isbns) {
    await scanCode(isbn);
    await waitFor(() => expect(word()).toHaveTextContent(/BUY|BORDERLINE|REJECT/), { interval: 5 });
    shown.push([word().props.children, screen.getByTestId("banner-profit").props.children]);
  }
  expect(await screen.findByTestId("scan-note")).toHaveTextContent(/queued/);
  expect(phone.sounds).not.toContain("queued");

  await setOffline(api, false);
  await waitFor(() => expect(api.scans.size).toBe(119));
  const judged = [...api.scans.values()];
  expect(judged.map((scan) => scan.isbn13)).toEqual(isbns);
  expect(judged.map((scan) => [scan.verdict!.toUpperCase(), formatProfit(scan.profit!)])).toEqual(
    shown,
  );
  expect(new Set(shown.map(([verdict]) => verdict)).size).toBe(3);
});

test("a book that the pack lacks is queued, never rejected", async () => {
  const api = await withPack();
  await setOffline(api, true);
  await scanCode(UNKNOWN);
  await wordIs("Queued");
});

test("a slow server never holds up the verdict, and its same answer makes no second sound", async () => {
  const api = await withPack();
  api.delayMs = 1500;
  await scanCode(GOOD);
  await wordIs("BUY");
  expect(api.scans.size).toBe(0);
  await waitFor(() => expect(api.scans.size).toBe(1));
  await act(async () => {});
  expect(phone.sounds).toEqual(["buy"]);
});

test("an old row waits for a server with a feed, and answers with its age if that is slow", async () => {
  const api = await withPack({ hasFeed: true, ageMs: 3 * DAY_MS });
  api.stubBook(GOOD, { salesRank: 900, buyBox: 500 });
  await scanCode(GOOD);
  await wordIs("REJECT");
  expect(phone.sounds).toEqual(["reject"]);

  api.delayMs = 60_000;
  await scanCode(POOR);
  await waitFor(() =>
    expect(screen.getByTestId("verdict-banner")).toHaveTextContent(/REJECT.*3 d/),
  );
});

test("a verdict that the server changes is told on the banner, or else under Go back", async () => {
  const api = await withPack();
  await setOffline(api, true);
  api.stubBook(GOOD, { title: "Émile’s Orchard", salesRank: 900, buyBox: 500 });
  api.stubBook(POOR, { salesRank: 900, buyBox: 9000 });
  await scanCode(GOOD);
  await wordIs("BUY");
  await scanCode(POOR);
  await wordIs("REJECT");

  await setOffline(api, false);
  await wordIs("BUY");
  expect(screen.getByTestId("scan-note")).toHaveTextContent(/Was REJECT/);
  await press("scan-more");
  await press("open-go-back");
  expect(await screen.findByTestId("put-back-book")).toHaveTextContent(/Orchard/);
});

test("Detail says that ladders need a signal, and fills them in when one comes", async () => {
  const api = await withPack();
  await setOffline(api, true);
  await scanCode(GOOD);
  await wordIs("BUY");
  await press("verdict-banner");
  await press("detail-market");
  expect(await screen.findByTestId("pack-data")).toHaveTextContent(/Full ladders need a signal/);
  expect(screen.queryByText("$52.00")).toBeNull();

  await setOffline(api, false);
  expect(await screen.findByText("$52.00")).toBeOnTheScreen();
  expect(screen.queryByTestId("pack-data")).toBeNull();
});

describe("an offer taken with no signal", () => {
  async function takeOffline() {
    const api = await withPack();
    await setOffline(api, true);
    await scanCode(POOR);
    expect(await screen.findByTestId("add-offer")).toHaveTextContent(/\$1\.20/);
    await waitFor(async () => {
      if (cartLines().length === 0) await press("add-offer");
      expect(cartLines()).toHaveLength(1);
    });
    await restartApp();
    await openTab("cart");
    return api;
  }

  test("is quoted on reconnecting, and the scout is told that it changed", async () => {
    const api = await takeOffline();
    api.stubOffer(POOR, 90);
    await setOffline(api, false);
    expect((await screen.findAllByText(/Was \$1\.20, now \$0\.90/))[0]).toBeOnTheScreen();
    expect([...api.areas.selling.open.values()]).toMatchObject([{ isbn13: POOR, amount: 90 }]);
  });

  test("leaves the cart, with the reason, if we no longer buy the book", async () => {
    const api = await takeOffline();
    api.offers.delete(POOR);
    await setOffline(api, false);
    expect((await screen.findAllByText(/no longer buy/))[0]).toBeOnTheScreen();
    expect(cartLines()).toEqual([]);
  });
});

describe("find by title", () => {
  async function search(text: string) {
    await press("scan-type");
    await press("key-title");
    fireEvent.changeText(await screen.findByTestId("title-field"), text);
  }

  test("finds a book with no signal, shows its verdict, and scans the one chosen", async () => {
    const api = await withPack();
    await setOffline(api, true);
    await search("ORCHARD emil");
    expect(await screen.findByTestId("found-book")).toHaveTextContent(/Orchard.*Hardcover.*BUY/);
    await press("found-book");
    await wordIs("BUY");
    expect(screen.queryByTestId("find-by-title")).toBeNull();
    await setOffline(api, false);
    await waitFor(() =>
      expect([...api.scans.values()]).toMatchObject([{ isbn13: GOOD, source: "manual" }]),
    );
  });

  test("asks the server when the phone has no titles, and says so when it can't", async () => {
    const api = await renderApp();
    api.stubBook(POOR, { title: "Orchard Pests", salesRank: 900, buyBox: 500 });
    await search("orchard p");
    expect(await screen.findByTestId("found-book")).toHaveTextContent(/Orchard Pests.*REJECT/);
    await setOffline(api, true);
    fireEvent.changeText(screen.getByTestId("title-field"), "orchard pe");
    expect(await screen.findByText(/Titles aren't on this phone/)).toBeOnTheScreen();
  });
});
