import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { Platform } from "react-native";
import { signOut } from "@/services/auth";
import { openTab, phone, press, Refusal, renderApp, restartApp } from "@/testing";
import { otherPhone } from "@/testing/otherPhone";
import { salesDevice } from "@/testing/salesDevice";

const pacific = (time: string) => new Date(`2026-09-${time}-07:00`);

async function openSales(now: string, ...sales: object[]) {
  jest.useFakeTimers({ now: pacific(now), advanceTimers: true });
  const api = await renderApp({
    plan: "paid",
    prepare: (api) => sales.forEach((sale) => api.areas.sales.stubSale(sale)),
  });
  await openTab("sales");
  return api;
}

async function pressText(text: string) {
  const target = await screen.findByText(text);
  await act(async () => fireEvent.press(target));
}

const alarmTimes = ({ startDate, alarms }: any) =>
  alarms.map((alarm: any) => new Date(+startDate + alarm.relativeOffset * 60_000));

afterEach(() => jest.useRealTimers());

test("acceptance 10: calendar reminder, at 08:00", async () => {
  await openSales("11T08:00", {});
  await press("sale-row");
  await press("add-to-calendar");

  await screen.findByText("Reminder: Today at 9 AM.");
  const [event] = salesDevice.calendarEvents;
  expect(event).toMatchObject({
    calendarId: "own",
    title: "Fall book sale",
    startDate: pacific("12T10:00"),
    endDate: pacific("12T16:00"),
  });
  expect(alarmTimes(event)).toEqual([pacific("11T09:00")]);
});

test("acceptance 10: calendar reminder, at 15:00", async () => {
  await openSales("11T15:00", {});
  await press("sale-row");
  await press("add-to-calendar");

  await screen.findByText(/has passed, so there is a later one too: Today at 7 PM/);
  expect(salesDevice.calendarEvents.map(alarmTimes)).toEqual([
    [pacific("11T09:00"), pacific("11T19:00")],
  ]);
});

test("adding twice makes one entry, and the stop keeps its id", async () => {
  const api = await openSales("11T08:00", {});
  await press("sale-row");
  await press("add-to-calendar");
  await press("sheet-close");
  await press("add-to-calendar");
  await screen.findByText("Already in your calendar");
  await press("sheet-close");
  await press("add-to-plan");

  await screen.findByTestId("see-plan");
  expect(salesDevice.calendarEvents).toHaveLength(1);
  await waitFor(() => expect(api.areas.sales.stops()).toMatchObject([{ reminderId: "event-1" }]));
});

test("a refused calendar explains itself, and once allowed the stop gets its entry", async () => {
  salesDevice.calendarAllowed = false;
  const api = await openSales("11T08:00", {});
  await press("sale-row");
  await press("add-to-plan");
  await press("add-to-calendar");
  await screen.findByText("Calendar access is off");
  expect(screen.getByText("Open settings")).toBeOnTheScreen();
  expect(salesDevice.calendarEvents).toEqual([]);

  salesDevice.calendarAllowed = true;
  await press("sheet-close");
  await press("add-to-calendar");
  await waitFor(() => expect(api.areas.sales.stops()).toMatchObject([{ reminderId: "event-1" }]));
});

test("with location refused the scout picks a city, which is remembered", async () => {
  salesDevice.position = null;
  await openSales("11T08:00", { title: "Ozarks sale", lat: 37.31, lng: -93.3 });
  await screen.findByText("Location is off");
  await press("choose-place");
  fireEvent.changeText(screen.getByTestId("city-input"), "springfield");
  await pressText("Missouri");
  await screen.findByText("10.0 km");

  await restartApp();
  await openTab("sales");
  await screen.findByText("1 sale near Springfield, Missouri");
});

test("the server gets only a rough position, and the list shows the exact distance", async () => {
  salesDevice.position = { lat: 34.0544, lng: -118.25 };
  const api = await openSales("11T08:00", {});
  await screen.findByText("0.5 km");
  expect(api.callsTo("findSales")[0].query).toEqual({ lat: 34.05, lng: -118.25, km: 51 });
});

const saturday = (closes: string | null, opens: string | null = "09:00") => [
  { day: "2026-09-12", opens, closes, bagSale: false },
];
const THREE_SALES = [
  { title: "Library", lat: 34.05 + 2 / 111.2, schedule: saturday("17:00") },
  { title: "Estate", lng: -118.25 + 4 / 92.1, schedule: saturday("15:00") },
  { title: "Garage", lat: 34.05 - 8 / 111.2, schedule: saturday("10:00") },
];

async function planThreeSales() {
  for (const { title } of THREE_SALES) {
    await pressText(title);
    await press("add-to-plan");
    await screen.findByTestId("see-plan");
    await press("back");
  }
  await press("open-plan");
}

const route = () =>
  screen.getAllByTestId("plan-stop").map((card) => {
    const [title] = within(card).getAllByText(/Library|Estate|Garage/);
    return title!.props.children;
  });
const pressOn = (index: number, testID: string) =>
  act(async () => fireEvent.press(screen.getAllByTestId(testID)[index]!));

test("the sale that closes early goes first, and the scout may reorder and tick off stops", async () => {
  await openSales("12T08:00", ...THREE_SALES);
  await planThreeSales();
  expect(route()).toEqual(["1. Garage", "2. Estate", "3. Library"]);

  await pressOn(0, "stop-later");
  await waitFor(() => expect(route()).toEqual(["1. Estate", "Garage", "2. Library"]));
  expect(screen.getByTestId("stop-missed")).toHaveTextContent(/In this order/);
  await press("plan-best-order");
  await waitFor(() => expect(route()[0]).toBe("1. Garage"));

  await pressOn(0, "stop-done");
  await waitFor(() => expect(route()).toEqual(["2. Estate", "3. Library"]));
  expect(screen.getByTestId("plan-basis")).toHaveTextContent(/Start now from your last stop/);
  expect(screen.getByText("8.9 km · 16 min")).toBeOnTheScreen();
  await press("stop-undo");
  await waitFor(() => expect(route()).toHaveLength(3));
});

test("a plan keeps its start and timing over a restart and a look at another city", async () => {
  await openSales("11T08:00", ...THREE_SALES);
  await planThreeSales();
  await press("plan-timing");
  await pressText("1 h 30 min");
  await press("sheet-close");
  expect(await screen.findByTestId("stop-cut-short")).toHaveTextContent(/Only 1 h here/);

  await press("back");
  await press("choose-place");
  fireEvent.changeText(screen.getByTestId("city-input"), "springfield");
  await pressText("Missouri");
  await restartApp();
  await openTab("sales");
  await press("open-plan");
  expect(await screen.findByTestId("plan-basis")).toHaveTextContent(/1 h 30 min a visit/);
  expect(route()).toEqual(["1. Garage", "2. Estate", "3. Library"]);
});

test("changes made with no signal show at once, outlast a restart, and reach another phone", async () => {
  const api = await openSales("12T08:00", ...THREE_SALES);
  await screen.findByText("Garage");
  const other = await otherPhone(api);
  await act(async () => api.setOffline(true));
  await planThreeSales();
  await pressOn(0, "stop-done");
  await waitFor(() => expect(route()).toHaveLength(2));
  await pressOn(1, "stop-remove");

  await restartApp();
  await openTab("sales");
  await press("open-plan");
  await screen.findByText("5 changes will be sent when there is signal.");
  expect(route()).toEqual(["2. Estate"]);

  await act(async () => api.setOffline(false));
  const stopsThere = () =>
    other.dayPlans.read()?.[0]?.stops.map(({ sale, doneAt }) => [sale.title, doneAt !== null]);
  await waitFor(
    () =>
      expect(stopsThere()).toEqual([
        ["Estate", false],
        ["Garage", true],
      ]),
    { timeout: 15_000 },
  );
});

test("a queued stop that the server refuses leaves the plan, with the cause", async () => {
  const api = await openSales("11T08:00", {});
  api.handlers.addPlanStop = () => {
    throw new Refusal(422, "The sale isn't open on that day");
  };
  await press("sale-row");
  await press("add-to-plan");
  await screen.findByText("Not in your plan: Fall book sale");
  await screen.findByTestId("add-to-plan");
});

test("a sale with unknown hours makes an all-day entry", async () => {
  await openSales("11T08:00", { schedule: saturday(null, null) });
  await press("sale-row");
  await press("add-to-calendar");
  await screen.findByText("Reminder: Today at 9 AM.");
  const startDate = Platform.OS === "ios" ? new Date(2026, 8, 12) : new Date("2026-09-12");
  expect(salesDevice.calendarEvents).toMatchObject([
    { allDay: true, startDate, alarms: [{ relativeOffset: -15 * 60 }] },
  ]);
});

test("the plan and its sales open after a start with no signal, until sign-out", async () => {
  const api = await openSales("12T08:00", {});
  await press("sale-row");
  await press("add-to-plan");
  await screen.findByTestId("see-plan");
  await act(async () => api.setOffline(true));

  await restartApp();
  await openTab("sales");
  await press("open-plan");
  expect(await screen.findByTestId("plan-stop")).toHaveTextContent(/Leave10:45 AM/);
  expect(await screen.findByTestId("stale-notice")).toHaveTextContent(/offline/);
  await pressText("1. Fall book sale");
  await screen.findByText("Town list");

  await act(signOut);
  expect((await phone.storage.getAllKeys()).join()).not.toMatch(/plan/i);
});

test("the stops that release 1.0.0 stored open with no signal", async () => {
  const api = await openSales("12T08:00", {});
  await press("sale-row");
  await press("add-to-plan");
  await waitFor(() => expect(api.areas.sales.stops()).toHaveLength(1));
  await act(async () => api.setOffline(true));
  const [{ doneAt, sale, ...stop }] = api.areas.sales.stops() as [any];
  const stored = [{ ...stop, sale: { ...sale, title: "Stored sale" } }];
  await phone.storage.setItem(`v1/user/${api.user.id}/plan`, JSON.stringify(stored));

  await restartApp();
  await openTab("sales");
  await press("open-plan");
  await screen.findByText("1. Stored sale");
});

test("only My location may bring up the dialog that switches location on", async () => {
  salesDevice.locationOn = false;
  await openSales("11T08:00", {});
  await screen.findByText("Can't find your location");
  expect(salesDevice.locationDialogs).toBe(0);
  await press("choose-place");
  await pressText("My location");
  expect(salesDevice.locationDialogs).toBe(1);
});

test("a hidden calendar, whose reminders never sound, isn't used", async () => {
  salesDevice.calendarsHidden = true;
  await openSales("11T08:00", {});
  await press("sale-row");
  await press("add-to-calendar");
  await screen.findByText("No calendar to add it to");
});

test("a list whose sales have all ended doesn't promise others nearby", async () => {
  await openSales("12T17:00", {});
  await screen.findByText("No sales within 50 km");
});
