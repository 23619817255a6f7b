import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { openTab, phone, press, renderApp, scanCode } from "@/testing";

const ISBN = "9780306406157";
const NO_FEES = { feePct: 0, fixedFee: 0, shipCost: 0 };

const expectBanner = (text: RegExp) =>
  waitFor(() => expect(screen.getByTestId("verdict-banner")).toHaveTextContent(text));
const type = (testID: string, text: string) =>
  act(async () => fireEvent.changeText(screen.getByTestId(testID), text));

async function openTriggers() {
  await openTab("account");
  await press("open-triggers");
}

test("acceptance 1: buy verdict", async () => {
  const api = await renderApp({ settings: { ...NO_FEES, minProfit: 500, rankCeiling: 1_000_000 } });
  api.stubBook(ISBN, { buyBox: 2000, salesRank: 50_000 });
  await scanCode(ISBN);

  await expectBanner(/BUY.*\+\$20\.00.*Min profit met · pay up to \$15\.00/);
  expect(phone.sounds).toEqual(["buy"]);
  await press("verdict-banner");
  expect(await screen.findByTestId("detail-verdict")).toBeOnTheScreen();
  expect(screen.getAllByText(/Min profit/).length).toBeGreaterThan(0);
});

test("acceptance 2: rank reject", async () => {
  const api = await renderApp({ settings: { rankCeiling: 100_000 } });
  api.stubBook(ISBN, { buyBox: 2000, salesRank: 2_000_000 });
  await scanCode(ISBN);

  await expectBanner(/REJECT.*Rank ceiling/);
  expect(phone.sounds).toEqual(["reject"]);
  await press("verdict-banner");
  expect(await screen.findByText("rank ceiling 100000 < 2000000")).toBeOnTheScreen();
});

test("acceptance 3: borderline", async () => {
  const api = await renderApp({ settings: { ...NO_FEES, minProfit: 1000, borderlineBandPct: 15 } });
  api.stubBook(ISBN, { buyBox: 900, salesRank: 50_000 });
  await scanCode(ISBN);

  await expectBanner(/BORDERLINE.*\+\$9\.00/);
  expect(phone.sounds).toEqual(["borderline"]);
});

test("acceptance 4: tier rule", async () => {
  const tiers = [{ rankFrom: 0, rankTo: 10_000, minProfit: 200 }];
  const api = await renderApp({ settings: { ...NO_FEES, minProfit: 1000, tiers } });
  api.stubBook(ISBN, { buyBox: 300, salesRank: 5000 });
  await scanCode(ISBN);

  await expectBanner(/BUY.*Tier min met · pay up to \$1\.00/);
});

test("acceptance 5: overlapping tiers", async () => {
  const api = await renderApp();
  await openTriggers();
  for (const [row, from, to] of [
    [0, "0", "100"],
    [1, "50", "200"],
  ] as const) {
    await press("add-tier");
    await type(`tier-${row}-from`, from);
    await type(`tier-${row}-to`, to);
  }
  await press("save-triggers");

  expect(await screen.findByText("Overlaps the tier 50–200")).toBeOnTheScreen();
  expect(screen.getByText("Overlaps the tier 0–100")).toBeOnTheScreen();
  expect(api.callsTo("putSettings")).toEqual([]);

  await type("tier-1-from", "101");
  await press("save-triggers");
  await waitFor(() => expect(api.settings.tiers.map((tier) => tier.rankFrom)).toEqual([0, 101]));
});

test("acceptance 11: checksum", async () => {
  const api = await renderApp();
  await press("scan-type");
  for (const digit of "9780306406158") await press(`key-${digit}`);
  await press("key-enter");

  expect(screen.getByText("Invalid ISBN. The check digit doesn't match.")).toBeOnTheScreen();
  expect(phone.sounds).toEqual(["problem"]);
  expect(api.callsTo("postScan")).toEqual([]);
  expect(screen.getByTestId("today-tally")).toHaveTextContent(/Today 0/);

  await press("key-delete");
  await press("key-7");
  await press("key-enter");
  await expectBanner(/BUY/);
  expect(api.callsTo("postScan").map(({ body }) => body.source)).toEqual(["manual"]);
});

test("Triggers previews an edit, sends only what changed, and new scans use it", async () => {
  const api = await renderApp();
  await scanCode(ISBN);
  await expectBanner(/BUY/);
  await openTriggers();
  await type("min-profit", "$50");
  await type("rank-ceiling", "1,000,000");
  expect(screen.getByText("1 fewer buy in your last scan")).toBeOnTheScreen();
  await press("save-triggers");

  await waitFor(() => expect(screen.queryByTestId("triggers-screen")).toBeNull());
  expect(api.callsTo("putSettings").map(({ body }) => body)).toEqual([
    { minProfit: 5000, rankCeiling: 1_000_000, basedOn: 0, editedAt: expect.any(String) },
  ]);
  await scanCode(ISBN);
  await expectBanner(/REJECT/);
});

test("Triggers asks before it drops an edit", async () => {
  const api = await renderApp();
  await openTriggers();
  await press("typical-tiers");
  await press("back");
  await press("sheet-close");
  expect(screen.getByTestId("tier-3-min")).toHaveDisplayValue("15.00");

  await press("back");
  await press("sheet-confirm");
  await waitFor(() => expect(screen.queryByTestId("triggers-screen")).toBeNull());
  expect(api.settings.tiers).toEqual([]);
});
