import { api } from "@scanner/core";
import { Router } from "express";
import type { Context } from "../../shared/context";
import type { Database } from "../../shared/database/database";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createPackStorage } from "./pack-storage";
import { createPackService } from "./pack.service";
import { createTitleSearch } from "./title-search.service";

/** `patientDb` has no time limit on a query, and keeps a build off the requests' connections. */
export function createPackModule(context: Context, patientDb: Database) {
  const patient = { ...context, db: patientDb };
  const storage = createPackStorage(patient);
  const service = createPackService(patient, storage);
  const search = createTitleSearch(context, createPackStorage(context));

  const module: Module = {
    endpoints: [
      endpoint(api.getPack, service.describe),
      endpoint(api.getPackPiece, async ({ params, query }) => ({
        gzip: await service.readPiece(params.sha256),
        unpack: query.unpack !== undefined,
      })),
      endpoint(api.findBooks, ({ query }) => search.find(query.q)),
    ],
    operator: Router().post("/pack", async (_request, response) => {
      response.json({ data: await service.buildNow() });
    }),
    close: async () => void (await Promise.all([service.close(), search.close()])),
  };
  return { ...module, service };
}
