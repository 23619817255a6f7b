import {
  applyPlanChange,
  nearestFirst,
  stopFor,
  type City,
  type DayPlan,
  type PlanChange,
  type SaleEvent,
} from "@scanner/core";
import { randomUUID } from "node:crypto";
import { aSale } from "../../../../core/src/testing/sale-builders";
import { Refusal, type Handlers, type World } from "../world";

const CITIES: City[] = [
  { name: "Springfield", region: "Illinois", lat: 39.8, lng: -89.64 },
  { name: "Springfield", region: "Missouri", lat: 37.22, lng: -93.3 },
];

export function createArea(world: World) {
  const sales: SaleEvent[] = [];
  let plans: DayPlan[] = [];
  world.watched.plans = () => plans;
  const stops = () => plans.flatMap((plan) => plan.stops);
  const stopWith = (id: string) => stops().find((stop) => stop.id === id);

  function apply(change: PlanChange): null {
    plans = applyPlanChange(plans, change);
    return null;
  }

  function saleWith(id: string) {
    const sale = sales.find((it) => it.id === id);
    if (!sale) throw new Refusal(404, "There is no such sale");
    return sale;
  }

  const handlers: Handlers = {
    findSales: ({ query }) => nearestFirst(sales, query, query.km),
    getSale: ({ params }) => saleWith(params.id),
    findCities: ({ query }) =>
      CITIES.filter(({ name }) => name.toLowerCase() === query.q.toLowerCase()),
    getSampleCity: () => null,
    listDayPlans: () => plans,
    listPlanStops: stops,
    addPlanStop({ body: { reminderId = null, start = null, ...body } }) {
      const { date, saleId } = body;
      const sale = saleWith(saleId);
      const stop = { ...body, reminderId, doneAt: null, sale, userId: world.user.id, order: 0 };
      apply({ action: "add", date, stop, start });
      return stopFor(plans, saleId, date)!;
    },
    changePlanStop({ params, body }) {
      const stop = stopWith(params.id);
      if (!stop) throw new Refusal(404, "There is no such stop in your plan");
      apply({ action: "mark", date: stop.date, saleId: stop.saleId, to: body });
      return stopWith(params.id)!;
    },
    removePlanStop({ params }) {
      const stop = stopWith(params.id);
      return stop ? apply({ action: "remove", date: stop.date, saleId: stop.saleId }) : null;
    },
    changeDayPlan({ params: { date }, body: { stopIds = [], ...to } }) {
      const saleIds = stopIds.flatMap((id) => stopWith(id)?.saleId ?? []);
      return apply({ action: "arrange", date, to, saleIds });
    },
  };

  /** Lists a sale; by default one in Los Angeles on 12 September 2026. */
  const stubSale = (values: Partial<SaleEvent> = {}) =>
    void sales.push(aSale({ id: randomUUID(), ...values }));

  return { handlers, stops, stubSale };
}
