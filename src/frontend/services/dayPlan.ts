import {
  api,
  calendarEntryFor,
  dayPlanSchema,
  applyPlanChange,
  blurred,
  stopFor,
  type DayPlan,
  type PlanChange,
  type PlanStart,
  type PlanStop,
  type SaleDay,
  type SaleEvent,
} from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";
import { z } from "zod";
import { findCalendarEntryId, saveCalendarEntry } from "@/device/calendar";
import { reportCrash } from "@/device/crashReports";
import { onAccountChange, useSession } from "@/stores/session";
import { call } from "./http";
import { queryClient } from "./queryClient";
import { cityName, type Origin } from "./saleOrigin";
import { userArea, userStorage } from "./userStorage";

const STORED_NAME = "plan";
const storedSchema = z.array(dayPlanSchema);

/** Only a copy for following the plan without a signal: the server still has it if this fails. */
function store(stops: DayPlan[]): DayPlan[] {
  userStorage.write(STORED_NAME, z.encode(storedSchema, stops)).catch(() => {});
  return stops;
}

export const dayPlansQuery = queryOptions({
  queryKey: ["plan-stops"],
  queryFn: async ({ signal }) => store(await call(api.listDayPlans, {}, { signal })),
});

// Between two looks at the plan, the scout may scan for hours.
queryClient.setQueryDefaults(dayPlansQuery.queryKey, { gcTime: Infinity });

async function showStored(userId: string): Promise<void> {
  const stored = await userArea(userId).read(STORED_NAME, storedSchema);
  if (!stored || useSession.getState().user?.id !== userId) return;
  queryClient.setQueryData(dayPlansQuery.queryKey, (newer) => newer ?? stored, { updatedAt: 0 });
}

onAccountChange((user) => {
  if (user) showStored(user.id).catch(reportCrash);
});

const plansNow = () => queryClient.getQueryData(dayPlansQuery.queryKey);

export const plannedSale = (id: string): SaleEvent | undefined =>
  plansNow()
    ?.flatMap(({ stops }) => stops)
    .find(({ saleId }) => saleId === id)?.sale;

/** Shows a change that the server has accepted, without waiting to read the plans again. */
export async function changePlan(change: PlanChange): Promise<void> {
  await send(change, plansNow() ?? []);
  await queryClient.cancelQueries(dayPlansQuery);
  queryClient.setQueryData(dayPlansQuery.queryKey, (plans = []) =>
    store(applyPlanChange(plans, change)),
  );
  void queryClient.invalidateQueries(dayPlansQuery);
}

/** A change to a stop that is no longer in `plans` has nothing left to do. */
async function send(change: PlanChange, plans: DayPlan[]): Promise<void> {
  const { date } = change;
  const idOf = (saleId: string) => stopFor(plans, saleId, date)?.id;
  if (change.action === "add") {
    const { id, saleId, reminderId } = change.stop;
    await call(api.addPlanStop, { body: { id, saleId, date, reminderId, start: change.start } });
  } else if (change.action === "arrange") {
    const stopIds = change.saleIds?.flatMap((saleId) => idOf(saleId) ?? []);
    await call(api.changeDayPlan, { params: { date }, body: { ...change.to, stopIds } });
  } else {
    const id = idOf(change.saleId);
    if (!id) return;
    if (change.action === "remove") await call(api.removePlanStop, { params: { id } });
    else await call(api.changePlanStop, { params: { id }, body: change.to });
  }
}

export const startAt = (place: Origin): PlanStart =>
  place.city
    ? { lat: place.lat, lng: place.lng, city: cityName(place.city) }
    : { ...blurred(place), city: null };

/** A day's first stop makes `origin` its start. */
export async function addStop(sale: SaleEvent, day: SaleDay, origin: Origin | null): Promise<void> {
  // A calendar that can't be read is no reason to refuse the stop.
  const reminderId = await findCalendarEntryId(calendarEntryFor(sale, day, new Date())).catch(
    () => null,
  );
  const { date } = day;
  const userId = useSession.getState().user?.id ?? "";
  const stop = {
    id: randomUUID(),
    userId,
    saleId: sale.id,
    date,
    order: 0,
    reminderId,
    doneAt: null,
    sale,
  };
  await changePlan({ action: "add", date, stop, start: origin && startAt(origin) });
}

export async function addToCalendar(sale: SaleEvent, day: SaleDay) {
  const entry = calendarEntryFor(sale, day, new Date());
  const outcome = await saveCalendarEntry(entry);
  const stop = stopFor(plansNow(), sale.id, day.date);
  if (stop && "entryId" in outcome && stop.reminderId !== outcome.entryId) {
    const to = { reminderId: outcome.entryId };
    changePlan({ action: "mark", date: day.date, saleId: sale.id, to }).catch(() => null);
  }
  return { entry, status: outcome.status };
}

export function markDone({ date, saleId }: PlanStop, done: boolean): void {
  const doneAt = done ? new Date().toISOString() : null;
  void changePlan({ action: "mark", date, saleId, to: { doneAt } });
}
