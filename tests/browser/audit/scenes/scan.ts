import { AWKWARD, expect, type Phone } from "../../support";
import { importOldBooks, OLD } from "../../support/old-books";
import type { Scene } from "../scene";

const SAMPLE = "9780786965601";
const BORDERLINE = "9780374533557";
const UPC = "078073003501";

const see = (phone: Phone, testId: string) => phone.page.getByTestId(testId).first().waitFor();

async function useScannerMode(phone: Phone) {
  await phone.tap("scan-more");
  await phone.tap("scanner-mode");
  await phone.tap("sheet-close");
  for (const isbn of [BORDERLINE, AWKWARD.buy, AWKWARD.reject]) await phone.scanForVerdict(isbn);
}

async function scanOldBook(phone: Phone, isbn: string) {
  await importOldBooks(phone.server);
  await phone.scanForVerdict(isbn);
}

async function openTriggers(phone: Phone) {
  await phone.openTab("account");
  await phone.tap("open-triggers");
}

const onScan = (name: string, open: Scene["open"], phone?: Scene["phone"]): Scene => ({
  name: `scan: ${name}`,
  screen: "Scan",
  open,
  ...(phone && { phone }),
});

export const scenes: Scene[] = [
  onScan("empty", (phone) => see(phone, `sample-${BORDERLINE}`)),
  onScan("buy", (phone) => phone.scanForVerdict(AWKWARD.buy)),
  onScan("borderline", (phone) => phone.scanForVerdict(AWKWARD.borderline)),
  onScan("reject scanned twice", async (phone) => {
    await phone.scanForVerdict(AWKWARD.reject);
    await phone.scanForVerdict(AWKWARD.reject);
    await phone.tap("add-offer");
    await expect(phone.page.getByTestId("add-offer")).toContainText("in cart");
  }),
  onScan("sample book", (phone) => phone.scanForVerdict(SAMPLE)),
  ...Object.entries(OLD).map(([name, isbn]) =>
    onScan(`old data, ${name}`, async (phone) => {
      await scanOldBook(phone, isbn);
      await expect(phone.page.getByTestId("banner-tag")).toHaveText("16 mo old");
      await expect(phone.page.getByTestId("banner-caution")).toContainText("+");
    }),
  ),
  onScan("wrong keyboard layout", (phone) => phone.scan("(&*)&$#@&#%^%")),
  onScan("no camera", (phone) => phone.scan(UPC), { permissions: [] }),
  onScan("keypad", async (phone) => {
    await phone.tap("scan-type");
    await phone.scan("9780306406158");
  }),
  onScan("more", (phone) => phone.tap("scan-more")),
  onScan("cost", (phone) => phone.tap("scan-cost")),
  onScan("go back list", async (phone) => {
    await phone.context.setOffline(true);
    for (const code of [AWKWARD.buy, SAMPLE, UPC]) await phone.scan(code);
    await phone.context.setOffline(false);
    await expect(phone.page.getByTestId("go-back-count")).toHaveText("2");
    await phone.tap("scan-more");
    await phone.tap("open-go-back");
  }),
  onScan("scanner mode", useScannerMode),
  onScan("scanner mode, but look", async (phone) => {
    await useScannerMode(phone);
    await scanOldBook(phone, OLD["but look"]);
  }),
  onScan("touch lock", async (phone) => {
    await useScannerMode(phone);
    await phone.tap("scan-lock");
    await phone.scanForVerdict(BORDERLINE);
  }),
  { name: "triggers: defaults", screen: "Triggers", open: openTriggers },
  {
    name: "triggers: overlapping tiers",
    screen: "Triggers",
    async open(phone) {
      await openTriggers(phone);
      await phone.tap("add-tier");
      await phone.tap("add-tier");
      await phone.page.getByTestId("tier-1-from").fill("50");
      await phone.page.getByTestId("tier-1-to").fill("2,000,000,000");
      await phone.tap("save-triggers");
      await phone.tap("key-done");
      await phone.page.getByText("Fix the marked tiers to save").waitFor();
    },
  },
];
