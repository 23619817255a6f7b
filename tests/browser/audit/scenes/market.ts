import type { Phone } from "../../support";
import { importBook, openDetail, pastWeeks } from "../../support/detail";
import type { Scene } from "../scene";

const offers = (...prices: number[]) => prices.map((price) => ({ price, condition: "Good" }));

const RUNAWAY = {
  buyBox: 12_345.67,
  avg365: 590,
  usedOffers: offers(43.99, 61, 12_345.67),
  newOffers: offers(41, 90),
};
const WITH_ABSURD_WEEK = Array.from({ length: 103 }, (_, week) =>
  week === 60 ? 12_345.67 : week > 20 && week < 30 ? null : 20 + (week % 9),
);

async function show(phone: Phone, testId: string): Promise<void> {
  await phone.page.getByTestId(testId).evaluate((element) => element.scrollIntoView());
}

async function showHistory(phone: Phone, isbn: string, text: string): Promise<void> {
  await openDetail(phone, isbn, "market");
  await phone.page.getByTestId("price-history").getByText(text).waitFor();
  await show(phone, "price-history");
}

async function typeFoundPrice(phone: Phone, isbn: string, rank: string): Promise<void> {
  await openDetail(phone, isbn);
  await phone.tap("type-own-price");
  await phone.page.getByTestId("found-price").fill("12,345.67");
  await phone.page.getByTestId("found-rank").fill(rank);
  await phone.tap("judge-own-price");
}

const scene = (name: string, open: (phone: Phone) => Promise<void>): Scene => ({
  name: `detail: ${name}`,
  screen: "Detail",
  open,
});

const history = (name: string, isbn: string, prices: (number | null)[]) =>
  scene(`history ${name}`, async (phone) => {
    await importBook(phone.server, isbn, { buyBox: 24.5, avg90: 23, history: pastWeeks(prices) });
    await showHistory(phone, isbn, "Your break-even:");
  });

export const scenes: Scene[] = [
  {
    name: "scan: an offer under the book's cost",
    screen: "Scan",
    async open(phone) {
      await phone.user?.put("/settings", { bookCost: 12.5 });
      await phone.page.reload();
      await phone.openTab("account");
      await phone.tap("open-triggers");
      await phone.page.getByText("$12.50 a book").waitFor();
      await phone.tap("back");
      await phone.openTab("scan");
      await phone.scanForVerdict("9780743273565");
      await phone.page.getByText("$11.30 under your $12.50 cost").waitFor();
    },
  },
  scene("guarded price", async (phone) => {
    await importBook(phone.server, "9798000070017", RUNAWAY);
    await openDetail(phone, "9798000070017");
  }),
  scene("guarded ladder", async (phone) => {
    await importBook(phone.server, "9798000070024", RUNAWAY);
    await openDetail(phone, "9798000070024", "market");
    await phone.page.getByTestId("rung").filter({ hasText: "Buy box" }).click();
    await show(phone, "used-ladder");
  }),
  scene("no used price", (phone) => openDetail(phone, "9780847842131")),
  scene("typing a found price", async (phone) => {
    await typeFoundPrice(phone, "9798000070086", "100,00");
    await phone.page.getByText("Use a whole number").waitFor();
  }),
  scene("judged on a found price", async (phone) => {
    await typeFoundPrice(phone, "9798000070093", "");
    await phone.page.getByTestId("caution-no-rank").waitFor();
  }),
  scene("market of a found price", async (phone) => {
    await typeFoundPrice(phone, "9798000070109", "250,000");
    await phone.tap("detail-market");
    await phone.page.getByText("No history yet").waitFor();
  }),
  scene("refreshed", async (phone) => {
    await importBook(phone.server, "9798000070031", { buyBox: 24.5 });
    await openDetail(phone, "9798000070031", "market");
    await importBook(phone.server, "9798000070031", { buyBox: 8 });
    await phone.tap("refresh-market");
    await phone.page.getByTestId("newer-data").waitFor();
  }),
  scene("history with no points", (phone) => showHistory(phone, "9780670772896", "No history yet")),
  history("with one point", "9798000070048", []),
  history("with three points", "9798000070055", [31, null, 22]),
  history("with a gap and an absurd price", "9798000070062", WITH_ABSURD_WEEK),
  scene("history of a textbook", async (phone) => {
    await showHistory(phone, "9780521809269", "tends to peak");
    await phone.tap("history-table-toggle");
    await show(phone, "price-history");
  }),
  scene("history out of reach", async (phone) => {
    await phone.page.route("**/market/*/history", (route) => route.abort());
    await showHistory(phone, "9780306406157", "Couldn't load the history");
  }),
];
