import { nearestFirst, type City, type PlanStop, type SaleEvent } from "@scanner/core";
import { randomUUID } from "node:crypto";
import { aSale } from "../../../../core/src/testing/sale-builders";
import { Refusal, type Handlers, type World } from "../world";

const CITIES: City[] = [
  { name: "Springfield", region: "Illinois", lat: 39.8, lng: -89.64 },
  { name: "Springfield", region: "Missouri", lat: 37.22, lng: -93.3 },
];

export function createArea(world: World) {
  const sales: SaleEvent[] = [];
  const stops = new Map<string, PlanStop>();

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
    listPlanStops: () => [...stops.values()],
    addPlanStop({ body: { reminderId = null, ...body } }) {
      const sale = saleWith(body.saleId);
      const stop = { ...body, reminderId, sale, userId: world.user.id, order: stops.size };
      stops.set(stop.id, stop);
      return stop;
    },
    setPlanStopReminder: ({ params, body }) => Object.assign(stops.get(params.id)!, body),
    removePlanStop({ params }) {
      stops.delete(params.id);
      return null;
    },
    orderPlanStops({ body }) {
      body.stopIds.forEach((id, order) => Object.assign(stops.get(id) ?? {}, { order }));
      return null;
    },
  };

  /** Lists a sale; by default one in Los Angeles on 12 September 2026. */
  const stubSale = (values: Partial<SaleEvent> = {}) =>
    void sales.push(aSale({ id: randomUUID(), ...values }));

  return { handlers, stops, stubSale };
}
