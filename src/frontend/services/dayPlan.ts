import {
  api,
  calendarEntryFor,
  planStopSchema,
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
import { userArea, userStorage } from "./userStorage";

const STORED_NAME = "plan";
const storedSchema = z.array(planStopSchema);

/** Only a copy for following the plan without a signal: the server still has it if this fails. */
function store(stops: PlanStop[]): PlanStop[] {
  userStorage.write(STORED_NAME, z.encode(storedSchema, stops)).catch(() => {});
  return stops;
}

export const planQuery = queryOptions({
  queryKey: ["plan-stops"],
  queryFn: async ({ signal }) => store(await call(api.listPlanStops, {}, { signal })),
});

// Between two looks at the plan, the scout may scan for hours.
queryClient.setQueryDefaults(planQuery.queryKey, { gcTime: Infinity });

async function showStored(userId: string): Promise<void> {
  const stored = await userArea(userId).read(STORED_NAME, storedSchema);
  if (!stored || useSession.getState().user?.id !== userId) return;
  queryClient.setQueryData(planQuery.queryKey, (newer) => newer ?? stored, { updatedAt: 0 });
}

onAccountChange((user) => {
  if (user) showStored(user.id).catch(reportCrash);
});

export const stopFor = (stops: readonly PlanStop[] | undefined, saleId: string, date: string) =>
  stops?.find((stop) => stop.saleId === saleId && stop.date === date);

/** Shows a change that the server has accepted, without waiting to read the plan again. */
async function showChange(id: string, stop: PlanStop | null): Promise<void> {
  await queryClient.cancelQueries(planQuery);
  queryClient.setQueryData(planQuery.queryKey, (stops = []) =>
    store([...stops.filter((other) => other.id !== id), ...(stop ? [stop] : [])]),
  );
  void queryClient.invalidateQueries(planQuery);
}

export async function addStop(sale: SaleEvent, day: SaleDay): Promise<void> {
  // A calendar that can't be read is no reason to refuse the stop.
  const reminderId = await findCalendarEntryId(calendarEntryFor(sale, day, new Date())).catch(
    () => null,
  );
  const body = { id: randomUUID(), saleId: sale.id, date: day.date, reminderId };
  const stop = await call(api.addPlanStop, { body });
  await showChange(stop.id, stop);
}

export async function removeStop(id: string): Promise<void> {
  await call(api.removePlanStop, { params: { id } });
  await showChange(id, null);
}

export async function saveRouteOrder(date: string, stopIds: string[]): Promise<void> {
  await call(api.orderPlanStops, { params: { date }, body: { stopIds } });
  await queryClient.invalidateQueries(planQuery);
}

async function keepReminderId(saleId: string, date: string, reminderId: string): Promise<void> {
  const stop = stopFor(await queryClient.fetchQuery(planQuery), saleId, date);
  if (!stop || stop.reminderId === reminderId) return;
  const params = { id: stop.id };
  await showChange(stop.id, await call(api.setPlanStopReminder, { params, body: { reminderId } }));
}

/** Works offline. The plan then lacks the entry's id until the sale is added again. */
export async function addToCalendar(sale: SaleEvent, day: SaleDay) {
  const entry = calendarEntryFor(sale, day, new Date());
  const outcome = await saveCalendarEntry(entry);
  if ("entryId" in outcome) keepReminderId(sale.id, day.date, outcome.entryId).catch(() => null);
  return { entry, status: outcome.status };
}
