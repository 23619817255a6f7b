import {
  canBeAStop,
  DAY_IS_FULL,
  daysBetween,
  DEFAULT_DAY_SETTINGS,
  localTime,
  MAX_STOPS_A_DAY,
  saleDayOn,
  shiftDate,
  type api,
  type DayChange,
  type DayPlan,
  type PlanStop,
  type RouteInput,
  type SaleEvent,
  type StopChange,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import type { Transaction } from "../../shared/database/database";
import {
  deletePlansBefore,
  findStop,
  insertStop,
  listDaySettings,
  listStopsFrom,
  listStopsOn,
  renumberStops,
  saveDaySettings,
  updateStop,
  type StoredStop,
} from "../../shared/database/repositories/day-plans.repository";
import { findListing } from "../../shared/database/repositories/sales.repository";
import { bumpVersion } from "../../shared/database/repositories/versions.repository";
import { withUserLock } from "../../shared/database/user-lock";
import { ClashError, MissingError, BadInputError } from "../../shared/errors";
import { toSaleEvent } from "./sale-events";
import { noSuchSale } from "./sales.service";

type NewStop = RouteInput<typeof api.addPlanStop>["body"];

const MAX_DAYS_AHEAD = 365;

const refuse = (field: string, message: string) => new BadInputError(message, [{ field, message }]);

function checkVisit(sale: SaleEvent, date: string, now: Date): void {
  if (!canBeAStop(sale)) throw refuse("saleId", "An online auction isn't a stop");
  if (daysBetween(localTime(sale, now).date, date) > MAX_DAYS_AHEAD) {
    throw refuse("date", "Plan at most a year ahead");
  }
  const day = saleDayOn(sale, date);
  if (!day) throw refuse("date", "The sale isn't open on that day");
  if (day.end <= now) throw refuse("date", "The sale has closed for that day");
}

export function createDayPlansService({ db, clock }: Context) {
  const toPlanStop = ({ listing, removed, doneAt, ...stop }: StoredStop): PlanStop => ({
    ...stop,
    doneAt: doneAt?.toISOString() ?? null,
    sale: toSaleEvent(listing, clock()),
  });

  /** No zone is still on an earlier date. */
  const earliestToday = () => shiftDate(clock().toISOString().slice(0, 10), -1);

  const change = <Result>(userId: string, work: (tx: Transaction) => Promise<Result>) =>
    withUserLock(db, userId, async (tx) => {
      await bumpVersion(tx, userId, "plans");
      return work(tx);
    });

  async function listStops(userId: string): Promise<PlanStop[]> {
    const stops = (await listStopsFrom(db, userId, earliestToday())).map(toPlanStop);
    return stops.filter(({ date, sale }) => date >= localTime(sale, clock()).date);
  }

  return {
    listStops,

    async list(userId: string): Promise<DayPlan[]> {
      const stops = await listStops(userId);
      const settings = await listDaySettings(db, userId);
      return [...new Set(stops.map(({ date }) => date))].map((date) => ({
        date,
        ...(settings.get(date) ?? DEFAULT_DAY_SETTINGS),
        stops: stops.filter((stop) => stop.date === date),
      }));
    },

    addStop: (userId: string, { id, saleId, date, reminderId = null, start = null }: NewStop) =>
      change(userId, async (tx): Promise<PlanStop> => {
        const earlier = await findStop(tx, userId, id);
        if (earlier?.removed) throw new ClashError("That stop was removed from the plan");
        if (earlier) return toPlanStop(earlier);

        const listing = await findListing(tx, saleId);
        if (!listing) throw noSuchSale();
        checkVisit(toSaleEvent(listing, clock()), date, clock());

        const planned = await listStopsOn(tx, userId, date);
        const same = planned.find((stop) => stop.saleId === saleId);
        if (same) return toPlanStop(same);
        if (planned.length >= MAX_STOPS_A_DAY) throw refuse("date", DAY_IS_FULL);

        await deletePlansBefore(tx, userId, earliestToday());
        if (planned.length === 0) {
          await saveDaySettings(tx, userId, date, { ...DEFAULT_DAY_SETTINGS, start });
        }
        const order = (planned.at(-1)?.order ?? -1) + 1;
        const stop = { userId, id, saleId, date, order, reminderId, doneAt: null, removed: false };
        await insertStop(tx, stop);
        return toPlanStop({ ...stop, listing });
      }),

    changeStop: (userId: string, id: string, asked: StopChange) =>
      change(userId, async (tx): Promise<PlanStop> => {
        const stored = await findStop(tx, userId, id);
        if (!stored || stored.removed) throw new MissingError("There is no such stop in your plan");
        const stop = toPlanStop(stored);
        const { reminderId = stop.reminderId, doneAt = stop.doneAt } = asked;
        await updateStop(tx, userId, id, { reminderId, doneAt: doneAt ? new Date(doneAt) : null });
        return { ...stop, reminderId, doneAt };
      }),

    removeStop: (userId: string, id: string) =>
      change(userId, async (tx) => {
        await updateStop(tx, userId, id, { removed: true, reminderId: null });
        return null;
      }),

    /** Stops that aren't in that day's plan are ignored: another device may have removed them. */
    changeDay: (userId: string, date: string, { stopIds = [], ...asked }: DayChange) =>
      change(userId, async (tx) => {
        const planned = (await listStopsOn(tx, userId, date)).map(({ id }) => id);
        if (planned.length === 0) return null;
        const listed = stopIds.filter((id) => planned.includes(id));
        await renumberStops(tx, userId, [...new Set([...listed, ...planned])]);
        const settings = (await listDaySettings(tx, userId)).get(date) ?? DEFAULT_DAY_SETTINGS;
        await saveDaySettings(tx, userId, date, { ...settings, ...asked });
        return null;
      }),
  };
}

export type DayPlansService = ReturnType<typeof createDayPlansService>;
