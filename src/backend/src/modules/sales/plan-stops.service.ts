import {
  canBeAStop,
  daysBetween,
  localTime,
  MAX_STOPS_A_DAY,
  saleDayOn,
  shiftDate,
  type api,
  type PlanStop,
  type RouteInput,
  type SaleEvent,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  deleteStopsBefore,
  findStop,
  insertStop,
  listStopsFrom,
  listStopsOn,
  renumberStops,
  updateStop,
  type StoredStop,
} from "../../shared/database/repositories/plan-stops.repository";
import { findListing } from "../../shared/database/repositories/sales.repository";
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

export function createPlanStopsService({ db, clock }: Context) {
  const toPlanStop = ({ listing, removed, ...stop }: StoredStop): PlanStop => ({
    ...stop,
    sale: toSaleEvent(listing, clock()),
  });

  /** No zone is still on an earlier date. */
  const earliestToday = () => shiftDate(clock().toISOString().slice(0, 10), -1);

  return {
    async list(userId: string): Promise<PlanStop[]> {
      const stops = (await listStopsFrom(db, userId, earliestToday())).map(toPlanStop);
      return stops.filter(({ date, sale }) => date >= localTime(sale, clock()).date);
    },

    add: (userId: string, { id, saleId, date, reminderId = null }: NewStop): Promise<PlanStop> =>
      withUserLock(db, userId, async (tx) => {
        const earlier = await findStop(tx, userId, id);
        if (earlier?.removed) throw new ClashError("That stop was removed from the plan");
        if (earlier) return toPlanStop(earlier);

        const listing = await findListing(tx, saleId);
        if (!listing) throw noSuchSale();
        checkVisit(toSaleEvent(listing, clock()), date, clock());

        const planned = await listStopsOn(tx, userId, date);
        const same = planned.find((stop) => stop.saleId === saleId);
        if (same) return toPlanStop(same);
        if (planned.length >= MAX_STOPS_A_DAY) {
          throw refuse("date", `A day holds at most ${MAX_STOPS_A_DAY} stops. Remove one first`);
        }

        const order = (planned.at(-1)?.order ?? -1) + 1;
        const stop = { userId, id, saleId, date, order, reminderId, removed: false };
        await deleteStopsBefore(tx, userId, earliestToday());
        await insertStop(tx, stop);
        return toPlanStop({ ...stop, listing });
      }),

    async setReminder(userId: string, id: string, reminderId: string | null): Promise<PlanStop> {
      const stop = await findStop(db, userId, id);
      if (!stop || stop.removed) throw new MissingError("There is no such stop in your plan");
      await updateStop(db, userId, id, { reminderId });
      return toPlanStop({ ...stop, reminderId });
    },

    async remove(userId: string, id: string): Promise<null> {
      await updateStop(db, userId, id, { removed: true, reminderId: null });
      return null;
    },

    /** Ids that aren't stops of that day are ignored, since another device may have removed them. */
    reorder: (userId: string, date: string, stopIds: string[]): Promise<null> =>
      withUserLock(db, userId, async (tx) => {
        const planned = (await listStopsOn(tx, userId, date)).map(({ id }) => id);
        const listed = stopIds.filter((id) => planned.includes(id));
        await renumberStops(tx, userId, [...new Set([...listed, ...planned])]);
        return null;
      }),
  };
}

export type PlanStopsService = ReturnType<typeof createPlanStopsService>;
