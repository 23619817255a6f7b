import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { openTab, press, renderApp } from "@/testing";

const field = (testID) => expect(screen.getByTestId(testID));
const type = (testID, text) => fireEvent.changeText(screen.getByTestId(testID), text);

async function openTriggers(settings = {}) {
  const api = await renderApp({ settings });
  await openTab("account");
  await press("open-triggers");
  return api;
}

async function save() {
  await press("save-triggers");
  await waitFor(() => expect(screen.queryByTestId("triggers-screen")).toBeNull());
}

test("each way of selling shows its own rates, and folded fields are saved", async () => {
  const api = await openTriggers();
  expect(screen.queryByTestId("mail-first-lb")).toBeNull();
  expect(screen.queryByTestId("fee-pct")).toBeNull();
  await press("shipping-fbm");
  type("mail-first-lb", "4,13");
  await press("fold-costs");
  type("trigger-hardcover-cost", "2");
  await press("fold-costs");
  field("fold-costs").toHaveTextContent(/\$2\.00 a hardcover/);
  await press("fold-judging");
  await press("price-basis-listed");
  type("min-sales", "12");
  await press("fold-watch-list");
  type("watch-words", " Pearson,access   code\n\nPearson");
  await save();

  await waitFor(() =>
    expect(api.settings).toMatchObject({
      shipping: "fbm",
      mailFirstLb: 413,
      hardcoverCost: 200,
      priceBasis: "listed",
      minSalesPerYear: 12,
      watchWords: ["Pearson", "access code"],
    }),
  );
});

test("a fault is never folded away, and 100,00 is no rank", async () => {
  const api = await openTriggers();
  type("rank-ceiling", "100,00");
  await press("shipping-fba");
  type("inbound-per-lb", "-1");
  await press("shipping-flat");
  await press("fold-watch-list");
  type("watch-words", `fine\n${"x".repeat(61)}`);
  await press("fold-watch-list");
  await press("save-triggers");

  expect(await screen.findByText("Use a whole number")).toBeOnTheScreen();
  expect(screen.getByText("Can't be negative")).toBeOnTheScreen();
  expect(screen.getByText(/^Use at most 60 characters: “xxx/)).toBeOnTheScreen();
  expect(api.callsTo("putSettings")).toEqual([]);
});

test("a new tier starts sound, and one above the ceiling is marked but can be saved", async () => {
  const api = await openTriggers();
  await press("typical-tiers");
  await press("tier-1-delete");
  await press("add-tier");
  field("tier-3-from").toHaveDisplayValue("250,001");
  field("tier-3-to").toHaveDisplayValue("900,000");
  await press("add-tier");
  field("tier-4").toHaveTextContent(/Never used: it is above your rank ceiling of 3,000,000/);
  await save();
  await waitFor(() => expect(api.settings.tiers).toHaveLength(5));
});

test("overlap marks survive a typo in another row", async () => {
  await openTriggers();
  await press("typical-tiers");
  type("tier-1-from", "200,000");
  type("tier-3-to", "lots");
  await press("save-triggers");
  expect(await screen.findByText("Overlaps the tier 0–250,000")).toBeOnTheScreen();
  field("tier-3").toHaveTextContent(/Enter a number/);
});

test("undoing the preset undoes only the preset, and a reset keeps the watch list", async () => {
  const tiers = [{ rankFrom: 0, rankTo: 10, minProfit: 100 }];
  const api = await openTriggers({ tiers, watchWords: ["Wiley & Sons, Inc."] });
  await press("typical-tiers");
  type("min-profit", "9");
  fireEvent.press(screen.getByText("Undo"));
  field("min-profit").toHaveDisplayValue("9");
  field("tier-0-to").toHaveDisplayValue("10");
  expect(screen.queryByTestId("tier-1")).toBeNull();

  await press("reset-triggers");
  await save();
  await waitFor(() => expect(api.settings.tiers).toEqual([]));
  expect(api.settings.watchWords).toEqual(["Wiley & Sons, Inc."]);
});
