import { AWKWARD, type Phone } from "../../support";
import { scanDrawnShelf } from "../../support/shelf";
import type { Scene } from "../scene";

const paid = { plan: "paid" } as const;

async function pasteList(phone: Phone) {
  await phone.openTab("history");
  await phone.tap("open-bulk");
  const entries = [AWKWARD.reject, AWKWARD.buy, AWKWARD.buy, "9".repeat(90)];
  await phone.page.getByTestId("bulk-text").fill(entries.join("\n"));
}

export const scenes: Scene[] = [
  { name: "tools: gate", screen: "Sales", open: (phone) => phone.openTab("sales") },
  {
    name: "tools: gate after a beta",
    screen: "Sales",
    phone: { plan: "beta", betaUntil: "2020-05-31" },
    open: (phone) => phone.openTab("sales"),
  },
  {
    name: "tools: upgrade page",
    screen: null,
    open: async ({ page }) => void (await page.goto(`/upgrade?account=${"f".repeat(32)}`)),
  },
  { name: "tools: bulk list", screen: "Bulk", phone: paid, open: pasteList },
  {
    name: "tools: bulk results",
    screen: "Bulk",
    phone: paid,
    async open(phone) {
      await pasteList(phone);
      await phone.tap("bulk-check");
      await phone.page.getByTestId("bulk-invalid").waitFor();
    },
  },
  {
    name: "tools: bulk lines not checked",
    screen: "Bulk",
    phone: paid,
    async open(phone) {
      await pasteList(phone);
      await phone.tap("bulk-check");
      await phone.page.getByRole("button", { name: "Show" }).click();
    },
  },
  {
    name: "tools: shelf empty",
    screen: "Shelf",
    phone: paid,
    open: (phone) => phone.tap("scan-shelf"),
  },
  { name: "tools: pull list", screen: "Shelf", phone: paid, open: scanDrawnShelf },
  {
    name: "tools: edition",
    screen: "Shelf",
    phone: paid,
    async open(phone) {
      await scanDrawnShelf(phone);
      await phone.tap("confirm-edition");
      await phone.page.getByTestId("edition-sheet").waitFor();
    },
  },
  {
    name: "tools: another book pulled",
    screen: "Shelf",
    phone: paid,
    async open(phone) {
      await scanDrawnShelf(phone);
      await phone.tap("confirm-edition");
      await phone.page.getByTestId("edition-isbn").fill(AWKWARD.buy);
      await phone.tap("edition-check");
      await phone.page.getByText("1 worth reselling").waitFor();
      await phone.page.getByRole("heading", { name: "Shelf scan" }).scrollIntoViewIfNeeded();
    },
  },
];
