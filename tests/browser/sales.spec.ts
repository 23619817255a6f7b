import { readFile } from "node:fs/promises";
import { expect, test } from "./support";
import { setTime } from "./support/clock";
import { addToPlan, arizonaTime, listSales, saleDate, saleRow, standingAt } from "./support/sales";

const stamp = (time: Date) => time.toISOString().replace(/[-:]|\.000/g, "");

for (const { now, lng, reminders, says } of [
  { now: "08:00", lng: -100, reminders: ["09:00"], says: "Reminder: Today at 9 AM" },
  { now: "15:00", lng: -102, reminders: ["09:00", "19:00"], says: "later one too: Today at 7 PM" },
]) {
  test(`acceptance 10: calendar reminder, at ${now}`, async ({ openPhone }) => {
    // The sale's own clock counts, not the phone's.
    const phone = await openPhone({ ...standingAt(lng), timezoneId: "Asia/Tokyo" });
    const { page } = phone;
    const title = "Books; maps, and more \\ less";
    await listSales(phone, lng, [{ title, km: 2, day: 1, opens: "10:00", closes: "16:00" }]);
    await setTime(phone, arizonaTime(0, now));
    await phone.openTab("sales");
    await expect(saleRow(phone, title)).toContainText("Tomorrow · 10 AM–4 PM");
    await saleRow(phone, title).click();

    const downloading = page.waitForEvent("download");
    await phone.tap("add-to-calendar");
    const lines = (await readFile(await (await downloading).path(), "utf8")).split("\r\n");

    expect(lines).toContain("SUMMARY:Books\\; maps\\, and more \\\\ less");
    expect(lines).toContain(`DTSTART:${stamp(arizonaTime(1, "10:00"))}`);
    expect(lines.filter((line) => line.startsWith("TRIGGER"))).toEqual(
      reminders.map((time) => `TRIGGER;VALUE=DATE-TIME:${stamp(arizonaTime(0, time))}`),
    );
    await expect(page.getByTestId("calendar-outcome")).toContainText(says);
  });
}

test("a sale with unknown hours makes an all-day calendar file", async ({ openPhone }) => {
  const phone = await openPhone(standingAt(-103));
  await listSales(phone, -103, [{ title: "Permit", km: 2, day: 1 }]);
  await phone.openTab("sales");
  await saleRow(phone, "Permit").click();
  const downloading = phone.page.waitForEvent("download");
  await phone.tap("add-to-calendar");
  const lines = (await readFile(await (await downloading).path(), "utf8")).split("\r\n");
  const [from, to] = [1, 2].map((day) => saleDate(day).replaceAll("-", ""));
  expect(lines).toContain(`DTSTART;VALUE=DATE:${from}`);
  expect(lines).toContain(`DTEND;VALUE=DATE:${to}`);
});

test("a scout filters the sales, plans a day, and finds the plan on another device", async ({
  openPhone,
}) => {
  const phone = await openPhone(standingAt(-104));
  const { page } = phone;
  await listSales(phone, -104, [
    { title: "Afternoon", km: 1, day: 0, opens: "13:00", closes: "16:00" },
    { title: "Morning", km: 6.9, day: 0, opens: "08:00", closes: "12:00", category: "estate" },
    { title: "Dawn", km: 20, day: 0, opens: "06:00", closes: "08:15" },
    { title: "Distant", km: 40, day: 0 },
  ]);
  await phone.openTab("sales");
  await expect(page.getByTestId("sale-row")).toHaveText([/1\.0 km/, /6\.9 km/, /20\.0 km/]);
  for (const title of ["Afternoon", "Dawn", "Morning"]) await addToPlan(phone, title);

  await phone.tap("filter-km");
  await page.getByRole("button", { name: "10 km", exact: true }).click();
  await phone.tap("filter-categories");
  await page.getByRole("button", { name: "Estate sale", exact: true }).click();
  await phone.tap("sheet-close");
  await expect(page.getByTestId("sale-row")).toHaveText([/Morning/]);

  await phone.tap("open-plan");
  await expect(page.getByTestId("plan-stop")).toHaveText([
    /1\. Morning.*Arrive8:12 AMWaitNoneLeave8:57 AM/s,
    /2\. Afternoon.*Arrive9:08 AMWait3 h 52 minLeave1:45 PM/s,
    /Dawn.*closes before you can get there/s,
  ]);
  const saved = async () =>
    (await phone.user.get("/plan/stops")).data.map((stop: any) => stop.sale.title);
  await page.getByRole("button", { name: "Remove Dawn" }).click();
  await expect.poll(saved).toEqual(["Afternoon", "Morning"]);

  const faraway = await openPhone({ user: phone.user });
  await faraway.openTab("sales");
  await faraway.tap("open-plan");
  await faraway.page.getByText("1. Morning").click();
  await expect(faraway.page.getByTestId("sale-detail")).toContainText("Test list");
});

test("without location the scout enters a city, and is led to the samples", async ({
  openPhone,
}) => {
  const phone = await openPhone({ plan: "paid" });
  const { page } = phone;
  await phone.openTab("sales");
  await expect(page.getByText("Location is off")).toBeVisible();
  await phone.tap("choose-place");
  await page.getByTestId("city-input").fill("st louis, mo");
  await phone.tap("city-choice");
  await expect(page.getByText("Near St. Louis, Missouri")).toBeVisible();
  await phone.tap("sample-city");
  await expect(page.getByTestId("sale-row").first()).toContainText("Sample data");
});

test("offline, Sales says so, and keeps a list that it already has", async ({ openPhone }) => {
  const phone = await openPhone(standingAt(-106));
  const { page, context } = phone;
  await listSales(phone, -106, [{ title: "Porch sale", km: 3, day: 0 }]);
  await context.setOffline(true);
  await phone.openTab("sales");
  await expect(page.getByTestId("error-state")).toContainText("You're offline");

  await context.setOffline(false);
  await expect(saleRow(phone, "Porch sale")).toBeVisible();

  await context.setOffline(true);
  await saleRow(phone, "Porch sale").click();
  await expect(page.getByTestId("sale-detail")).toContainText("hours unknown");
  await page.clock.setSystemTime(Date.now() + 90_000);
  await phone.tap("back");
  await expect(page.getByTestId("stale-notice")).toContainText("You're offline");
  await expect(saleRow(phone, "Porch sale")).toBeVisible();
});

test("a pin opens its sale, and pins that crowd each other offer a choice", async ({
  openPhone,
}) => {
  const phone = await openPhone({ ...standingAt(-110), hasTouch: true });
  const { page } = phone;
  await listSales(phone, -110, [
    { title: "Next door", km: 0.2, day: 0 },
    { title: "Down the road", km: 0.6, day: 0 },
    { title: "Out of town", km: 24.9, day: 0 },
  ]);
  await phone.openTab("sales");
  const map = page.getByTestId("drawn-map");
  await map.tap();
  await expect(page.getByTestId("pin-choice")).toHaveText([/Next door/, /Down the road/]);
  await page.getByTestId("pin-choice").last().click();
  await expect(page.getByTestId("sale-detail")).toContainText("Down the road");
  await phone.tap("back");

  const { width } = (await map.boundingBox())!;
  await map.tap({ position: { x: width / 2 + 23, y: 14 } });
  await expect(page.getByTestId("sale-detail")).toContainText("Out of town");
});
