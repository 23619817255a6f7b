import { z } from "zod";
import { calendarDate, count, idParams, instant, textLine, uuid } from "./fields";
import type { Route } from "./route";
import { clockTime, positionSchema, saleEventSchema } from "./sales";

export const MAX_STOPS_A_DAY = 25;
export const DAY_IS_FULL = `A day holds at most ${MAX_STOPS_A_DAY} stops. Remove one first`;

/** Less time than this at a sale isn't worth the drive. */
export const SHORTEST_VISIT_MINUTES = 10;

const stopStateSchema = z.object({
  /** The id of an entry in the scout's own calendar. */
  reminderId: textLine(300).nullable(),
  /** When the scout marked it as visited. */
  doneAt: instant.nullable(),
});

export const stopChangeSchema = stopStateSchema.exactPartial();
export type StopChange = z.output<typeof stopChangeSchema>;

export const planStopSchema = z.object({
  id: uuid,
  userId: z.string(),
  saleId: uuid,
  date: calendarDate,
  /** Rises within its date: as last arranged by hand, then stops added since. */
  order: count,
  ...stopStateSchema.shape,
  sale: saleEventSchema,
});
export type PlanStop = z.output<typeof planStopSchema>;

export const planStartSchema = positionSchema.extend({
  /** Null where the start is the scout's own position. */
  city: textLine(200).nullable(),
});
export type PlanStart = z.output<typeof planStartSchema>;

const visitMessage = `Must be ${SHORTEST_VISIT_MINUTES} to 480 minutes`;

const settingsSchema = z.object({
  start: planStartSchema.nullable(),
  /** The earliest start, on the sales' own clock. */
  leaveTime: clockTime,
  visitMinutes: z
    .int(visitMessage)
    .min(SHORTEST_VISIT_MINUTES, visitMessage)
    .max(480, visitMessage),
  /** The stops go by their `order`, and not in the order that the planner finds. */
  byHand: z.boolean(),
});
export type DayPlanSettings = z.output<typeof settingsSchema>;

export const dayChangeSchema = settingsSchema.exactPartial().extend({
  /** Stops that aren't listed come last. */
  stopIds: z.array(uuid).max(MAX_STOPS_A_DAY, DAY_IS_FULL).optional(),
});
export type DayChange = z.output<typeof dayChangeSchema>;

export const dayPlanSchema = z.object({
  date: calendarDate,
  ...settingsSchema.shape,
  /** By `order`, and never empty. */
  stops: z.array(planStopSchema),
});
export type DayPlan = z.output<typeof dayPlanSchema>;

export const dayPlanRoutes = {
  listDayPlans: {
    method: "GET",
    path: "/plan/days",
    summary: "The plans for today and later, soonest first, each with its stops",
    access: "paid",
    response: z.array(dayPlanSchema),
  },
  changeDayPlan: {
    method: "PUT",
    path: "/plan/days/:date",
    summary: "Change a day's start, timing or order. What is left out stays",
    access: "paid",
    params: z.object({ date: calendarDate }),
    body: dayChangeSchema,
    response: z.null(),
  },
  listPlanStops: {
    method: "GET",
    path: "/plan/stops",
    summary: "The stops planned for today and later, each with its sale",
    access: "paid",
    response: z.array(planStopSchema),
  },
  addPlanStop: {
    method: "POST",
    path: "/plan/stops",
    summary: "Plan a visit. A sale that is already a stop on that date stays one stop",
    access: "paid",
    body: z.object({
      id: uuid,
      saleId: uuid,
      date: calendarDate,
      reminderId: stopStateSchema.shape.reminderId.optional(),
      /** Becomes the day's start if this is its first stop. */
      start: planStartSchema.nullable().optional(),
    }),
    response: planStopSchema,
  },
  changePlanStop: {
    method: "PUT",
    path: "/plan/stops/:id",
    summary: "Mark a stop as done, or keep the id of its calendar entry. What is left out stays",
    access: "paid",
    params: idParams,
    body: stopChangeSchema,
    response: planStopSchema,
  },
  removePlanStop: {
    method: "DELETE",
    path: "/plan/stops/:id",
    summary: "Take a stop out of the plan",
    access: "paid",
    params: idParams,
    response: z.null(),
  },
} as const satisfies Record<string, Route>;
