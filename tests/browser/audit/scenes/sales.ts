import type { Phone } from "../../support";
import { setTime } from "../../support/clock";
import { addToPlan, arizonaTime, listSales, saleRow, standingAt } from "../../support/sales";
import type { Scene } from "../scene";

const LONG_TITLE =
  "Friends of the Rancho Santa Margarita and Coto de Caza Public Libraries Semiannual Book, Record and Puzzle Sale";

async function openSamples(phone: Phone) {
  await phone.openTab("sales");
  await phone.tap("sample-city");
  await saleRow(phone, "big book sale").waitFor();
}

const paid = { plan: "paid" } as const;

export const scenes: Scene[] = [
  { name: "sales: list", screen: "Sales", phone: paid, open: openSamples },
  {
    name: "sales: choosing among pins",
    screen: "Sales",
    phone: paid,
    async open(phone) {
      await openSamples(phone);
      await phone.tap("drawn-map");
      await phone.page.getByTestId("pin-choice").first().waitFor();
    },
  },
  {
    name: "sales: choosing a city",
    screen: "Sales",
    phone: paid,
    async open(phone) {
      await phone.openTab("sales");
      await phone.tap("choose-place");
      await phone.page.getByTestId("city-input").fill("Springfield");
      await phone.page.getByTestId("city-choice").first().waitFor();
    },
  },
  {
    name: "sales: choosing kinds",
    screen: "Sales",
    phone: paid,
    async open(phone) {
      await openSamples(phone);
      await phone.tap("filter-categories");
      await phone.page.getByRole("button", { name: "Thrift store", exact: true }).click();
    },
  },
  {
    name: "sales: location off",
    screen: "Sales",
    phone: paid,
    async open(phone) {
      await phone.openTab("sales");
      await phone.page.getByTestId("sample-city").waitFor();
    },
  },
  {
    name: "sales: one sale",
    screen: "SaleDetail",
    phone: paid,
    async open(phone) {
      await openSamples(phone);
      await saleRow(phone, "big book sale").click();
      await phone.page.getByTestId("add-to-plan").waitFor();
    },
  },
  {
    name: "sales: a planned day",
    screen: "Plan",
    phone: standingAt(-108),
    async open(phone) {
      const sales = [
        { title: LONG_TITLE, km: 4, day: 0, opens: "11:30", closes: "16:00" },
        { title: "Early estate sale", km: 20, day: 0, opens: "06:00", closes: "08:00" },
        { title: "Sunday sale", km: 22, day: 1 },
      ];
      await listSales(phone, -108, sales);
      await phone.openTab("sales");
      for (const { title } of sales) await addToPlan(phone, title);
      await phone.tap("open-plan");
      await phone.page.getByTestId("plan-basis").waitFor();
      await phone.page.getByText("Added to your plan").waitFor({ state: "hidden" });
    },
  },
  {
    name: "sales: a day under way",
    screen: "Plan",
    phone: standingAt(-109),
    async open(phone) {
      const sales = [
        { title: LONG_TITLE, km: 1, day: 0, opens: "08:00", closes: "16:00" },
        { title: "Short sale", km: 5, day: 0, opens: "10:00", closes: "10:20" },
        { title: "Afternoon sale", km: 9, day: 0, opens: "13:00", closes: "16:00" },
      ];
      await listSales(phone, -109, sales);
      await phone.openTab("sales");
      for (const { title } of sales) await addToPlan(phone, title);
      await setTime(phone, arizonaTime(0, "08:00"));
      await phone.tap("open-plan");
      await phone.page.getByTestId("stop-done").first().click();
      await phone.page.getByTestId("plan-stop-done").waitFor();
      await phone.page.getByText("Added to your plan").waitFor({ state: "hidden" });
    },
  },
];
