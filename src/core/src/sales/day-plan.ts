import { z } from "zod";
import {
  dayChangeSchema,
  planStartSchema,
  planStopSchema,
  stopChangeSchema,
  type DayPlan,
  type DayPlanSettings,
  type PlanStop,
} from "../api/day-plans";
import { calendarDate, uuid } from "../api/fields";

export const DEFAULT_DAY_SETTINGS: DayPlanSettings = {
  start: null,
  leaveTime: "08:00",
  visitMinutes: 45,
  byHand: false,
};

/**
 * One thing that the scout did to a day's plan. Stops are named by their sale, since a stop added
 * on two phones keeps only one of its two ids.
 */
export const planChangeSchema = z.discriminatedUnion("action", [
  z.object({
    action: z.literal("add"),
    date: calendarDate,
    stop: planStopSchema,
    start: planStartSchema.nullable(),
  }),
  z.object({ action: z.literal("remove"), date: calendarDate, saleId: uuid }),
  z.object({ action: z.literal("mark"), date: calendarDate, saleId: uuid, to: stopChangeSchema }),
  z.object({
    action: z.literal("arrange"),
    date: calendarDate,
    to: dayChangeSchema.omit({ stopIds: true }),
    saleIds: z.array(uuid).optional(),
  }),
]);
export type PlanChange = z.output<typeof planChangeSchema>;

export const stopFor = (
  plans: readonly DayPlan[] | undefined,
  saleId: string,
  date: string,
): PlanStop | undefined =>
  plans?.find((plan) => plan.date === date)?.stops.find((stop) => stop.saleId === saleId);

function changed(plan: DayPlan, change: PlanChange): DayPlan {
  const { stops } = plan;
  switch (change.action) {
    case "add": {
      if (stops.some(({ saleId }) => saleId === change.stop.saleId)) return plan;
      const stop = { ...change.stop, order: (stops.at(-1)?.order ?? -1) + 1 };
      const start = stops.length === 0 ? change.start : plan.start;
      return { ...plan, start, stops: [...stops, stop] };
    }
    case "remove":
      return { ...plan, stops: stops.filter(({ saleId }) => saleId !== change.saleId) };
    case "mark": {
      const mark = (stop: PlanStop) =>
        stop.saleId === change.saleId ? { ...stop, ...change.to } : stop;
      return { ...plan, stops: stops.map(mark) };
    }
    case "arrange": {
      const listed = (change.saleIds ?? []).flatMap((id) => stopFor([plan], id, plan.date) ?? []);
      const arranged = [...new Set([...listed, ...stops])];
      return { ...plan, ...change.to, stops: arranged.map((stop, order) => ({ ...stop, order })) };
    }
  }
}

/** The plans as the server will have them once it has taken `change`. Twice is the same as once. */
export function applyPlanChange(plans: readonly DayPlan[], change: PlanChange): DayPlan[] {
  const { date } = change;
  const plan = plans.find((it) => it.date === date) ?? { date, ...DEFAULT_DAY_SETTINGS, stops: [] };
  return [...plans.filter((it) => it.date !== date), changed(plan, change)]
    .filter(({ stops }) => stops.length > 0)
    .sort((a, b) => (a.date < b.date ? -1 : 1));
}
