import { api, type City } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../../shared/module";
import { createCitiesService, type CitiesService } from "./cities/cities.service";
import { readPermitsFile } from "./import/permits-file";
import { readSalesFile } from "./import/sales-file";
import { storeListings } from "./import/store-listings";
import { createPlanStopsService, type PlanStopsService } from "./plan-stops.service";
import { createSalesService, type SalesService } from "./sales.service";
import { SAMPLE_CITY } from "./sample-sales";

const salesEndpoints = (sales: SalesService): Endpoint[] => [
  endpoint(api.findSales, ({ query: { km, ...centre } }) => sales.findNear(centre, km)),
  endpoint(api.getSale, ({ params }) => sales.get(params.id)),
];

const cityEndpoints = (cities: CitiesService, sampleCity: City | null): Endpoint[] => [
  endpoint(api.findCities, ({ query }) => cities.find(query.q)),
  endpoint(api.getSampleCity, () => sampleCity),
];

const planStopEndpoints = (stops: PlanStopsService): Endpoint[] => [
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

export function createSalesModule(context: Context): Module {
  const { dataDir, demo } = context.config;
  const sales = createSalesService(context);
  return {
    endpoints: [
      ...salesEndpoints(sales),
      ...cityEndpoints(createCitiesService(), demo ? SAMPLE_CITY : null),
      ...planStopEndpoints(createPlanStopsService(context)),
    ],
    importers: {
      sales: (job) => storeListings(job, readSalesFile(job), dataDir),
      permits: (job) => storeListings(job, readPermitsFile(job), dataDir),
    },
    seedDemo: sales.addSamples,
  };
}
