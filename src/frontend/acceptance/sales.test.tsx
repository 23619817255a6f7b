import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { signOut } from "@/services/auth";
import { openTab, phone, press, renderApp, restartApp } from "@/testing";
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
  expect(api.areas.sales.stops()).toMatchObject([{ reminderId: "event-1" }]);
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

test("a stop that can't be saved says so and isn't shown as planned", async () => {
  const api = await openSales("11T08:00", {});
  await press("sale-row");
  await act(async () => api.setOffline(true));
  await press("add-to-plan");
  await screen.findByText("Not added");
  expect(screen.queryByTestId("see-plan")).toBeNull();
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
