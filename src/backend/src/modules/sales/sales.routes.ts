import { api, type City } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createCitiesService, type CitiesService } from "./cities/cities.service";
import { readPermitsFile } from "./import/permits-file";
import { readSalesFile } from "./import/sales-file";
import { storeListings } from "./import/store-listings";
import { createDayPlansService, type DayPlansService } from "./day-plans.service";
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

const dayPlanEndpoints = (plans: DayPlansService): Endpoint[] => [
  endpoint(api.listDayPlans, ({ user }) => plans.list(user.id)),
  endpoint(api.changeDayPlan, ({ user, params, body }) =>
    plans.changeDay(user.id, params.date, body),
  ),
  endpoint(api.listPlanStops, ({ user }) => plans.listStops(user.id)),
  endpoint(api.addPlanStop, ({ user, body }) => plans.addStop(user.id, body)),
  endpoint(api.changePlanStop, ({ user, params, body }) =>
    plans.changeStop(user.id, params.id, body),
  ),
  endpoint(api.removePlanStop, ({ user, params }) => plans.removeStop(user.id, params.id)),
];

export function createSalesModule(context: Context): Module {
  const { dataDir, demo } = context.config;
  const sales = createSalesService(context);
  return {
    endpoints: [
      ...salesEndpoints(sales),
      ...cityEndpoints(createCitiesService(), demo ? SAMPLE_CITY : null),
      ...dayPlanEndpoints(createDayPlansService(context)),
    ],
    importers: {
      sales: (job) => storeListings(job, readSalesFile(job), dataDir),
      permits: (job) => storeListings(job, readPermitsFile(job), dataDir),
    },
    seedDemo: sales.addSamples,
  };
}
