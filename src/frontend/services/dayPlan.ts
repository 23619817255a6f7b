import {
  api,
  calendarEntryFor,
  dayPlanSchema,
  applyPlanChange,
  blurred,
  DAY_IS_FULL,
  MAX_STOPS_A_DAY,
  planChangeSchema,
  stopFor,
  type DayPlan,
  type PlanChange,
  type PlanStart,
  type PlanStop,
  type SaleDay,
  type SaleEvent,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { z } from "zod";
import { findCalendarEntryId, saveCalendarEntry } from "@/device/calendar";
import { nextInstant, serverNow } from "./clock";
import { call } from "./http";
import { notify } from "./notices";
import { cityName, type Origin } from "./saleOrigin";
import { currentAccount, defineCopy, queueWork, type Feature } from "./sync";

const fetchPlans = () => call(api.listDayPlans, {});

export const dayPlans = defineCopy<DayPlan[]>({
  name: "day-plans",
  version: "plans",
  paid: true,
  schema: z.array(dayPlanSchema),
  empty: [],
  fetch: fetchPlans,
});

/** Gives the plans with the change made. One to a stop that has gone has nothing left to do. */
async function send(change: PlanChange): Promise<DayPlan[]> {
  const plans = dayPlans.confirmed() ?? (await fetchPlans());
  const { date } = change;
  const idOf = (saleId: string) => stopFor(plans, saleId, date)?.id;
  if (change.action === "add") {
    const { id, saleId, reminderId } = change.stop;
    const body = { id, saleId, date, reminderId, start: change.start };
    // It has another id if another phone added the sale first.
    return applyPlanChange(plans, { ...change, stop: await call(api.addPlanStop, { body }) });
  }
  if (change.action === "arrange") {
    const stopIds = change.saleIds?.flatMap((saleId) => idOf(saleId) ?? []);
    await call(api.changeDayPlan, { params: { date }, body: { ...change.to, stopIds } });
  } else {
    const id = idOf(change.saleId);
    if (!id) return plans;
    if (change.action === "remove") await call(api.removePlanStop, { params: { id } });
    else await call(api.changePlanStop, { params: { id }, body: change.to });
  }
  return applyPlanChange(plans, change);
}

export const planWork = dayPlans.defineWork<PlanChange>({
  name: "plan-change",
  noun: "plan change",
  schema: planChangeSchema,
  strict: true,
  layOver: applyPlanChange,
  send,
  refused(change, { message }) {
    const title =
      change.action === "add"
        ? `Not in your plan: ${change.stop.sale.title}`
        : "Your plan wasn't changed";
    notify({ kind: "error", title, message });
  },
});

export const dayPlanFeature: Feature = { areas: [dayPlans], work: [planWork] };

/** Shows at once, and is sent when there is signal. */
export const changePlan = (change: PlanChange): void =>
  void queueWork(planWork, randomUUID(), change);

export const plannedSale = (id: string): SaleEvent | undefined =>
  dayPlans
    .read()
    ?.flatMap(({ stops }) => stops)
    .find(({ saleId }) => saleId === id)?.sale;

export const startAt = (place: Origin): PlanStart =>
  place.city
    ? { lat: place.lat, lng: place.lng, city: cityName(place.city) }
    : { ...blurred(place), city: null };

/** A day's first stop makes `origin` its start. */
export async function addStop(sale: SaleEvent, day: SaleDay, origin: Origin | null): Promise<void> {
  // A calendar that can't be read is no reason to refuse the stop.
  const reminderId = await findCalendarEntryId(calendarEntryFor(sale, day, serverNow())).catch(
    () => null,
  );
  const { date } = day;
  const planned = dayPlans.read()?.find((plan) => plan.date === date)?.stops ?? [];
  if (planned.length >= MAX_STOPS_A_DAY) throw new Error(DAY_IS_FULL);
  const { userId } = currentAccount();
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
  changePlan({ action: "add", date, stop, start: origin && startAt(origin) });
}

export async function addToCalendar(sale: SaleEvent, day: SaleDay) {
  const entry = calendarEntryFor(sale, day, serverNow());
  const outcome = await saveCalendarEntry(entry);
  const stop = stopFor(dayPlans.read() ?? [], sale.id, day.date);
  if (stop && "entryId" in outcome && stop.reminderId !== outcome.entryId) {
    const to = { reminderId: outcome.entryId };
    changePlan({ action: "mark", date: day.date, saleId: sale.id, to });
  }
  return { entry, status: outcome.status };
}

export function markDone({ date, saleId }: PlanStop, done: boolean): void {
  const doneAt = done ? nextInstant() : null;
  changePlan({ action: "mark", date, saleId, to: { doneAt } });
}
