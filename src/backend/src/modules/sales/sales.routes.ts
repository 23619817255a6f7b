import { api, type City } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { CitiesService } from "./cities/cities.service";
import type { PlanStopsService } from "./plan-stops.service";
import type { SalesService } from "./sales.service";

export const salesEndpoints = (sales: SalesService): Endpoint[] => [
  endpoint(api.findSales, ({ query: { km, ...centre } }) => sales.findNear(centre, km)),
  endpoint(api.getSale, ({ params }) => sales.get(params.id)),
];

export const cityEndpoints = (cities: CitiesService, sampleCity: City | null): Endpoint[] => [
  endpoint(api.findCities, ({ query }) => cities.find(query.q)),
  endpoint(api.getSampleCity, () => sampleCity),
];

export const planStopEndpoints = (stops: PlanStopsService): Endpoint[] => [
  endpoint(api.listPlanStops, ({ user }) => stops.list(user.id)),
  endpoint(api.addPlanStop, ({ user, body }) => stops.add(user.id, body)),
  endpoint(api.setPlanStopReminder, ({ user, params, body }) =>
    stops.setReminder(user.id, params.id, body.reminderId),
  ),
  endpoint(api.removePlanStop, ({ user, params }) => stops.remove(user.id, params.id)),
  endpoint(api.orderPlanStops, ({ user, params, body }) =>
    stops.reorder(user.id, params.date, body.stopIds),
  ),
];
