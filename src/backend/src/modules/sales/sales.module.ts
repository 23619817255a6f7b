import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { createCitiesService } from "./cities/cities.service";
import { readPermitsFile } from "./import/permits-file";
import { readSalesFile } from "./import/sales-file";
import { storeListings } from "./import/store-listings";
import { createPlanStopsService } from "./plan-stops.service";
import { cityEndpoints, planStopEndpoints, salesEndpoints } from "./sales.routes";
import { createSalesService } from "./sales.service";
import { SAMPLE_CITY } from "./sample-sales";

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
