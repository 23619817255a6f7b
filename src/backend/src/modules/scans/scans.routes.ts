import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { createScansRepository } from "../../shared/database/repositories/scans.repository";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../../shared/module";
import { createScansService, type ScanDependencies, type ScansService } from "./scans.service";
import { createSyncService, type SyncService } from "./sync.service";

const scanEndpoints = (scans: ScansService, sync: SyncService): Endpoint[] => [
  endpoint(api.postScan, ({ user, body }) => scans.record(user.id, body)),
  endpoint(api.getScanChanges, ({ user, query }) => sync.changes(user.id, query.since)),
  endpoint(api.getHistory, ({ user, query }) => sync.history(user.id, query.before, query.verdict)),
  endpoint(api.getScan, ({ user, params }) => scans.get(user.id, params.id)),
  endpoint(api.deleteScan, async ({ user, params }) => {
    await scans.delete(user.id, params.id);
    return null;
  }),
];

export function createScansModule(
  { db, log }: Context,
  dependencies: ScanDependencies,
): Module & { service: ScansService } {
  const repository = createScansRepository(db);
  const service = createScansService(repository, dependencies, log);
  return { service, endpoints: scanEndpoints(service, createSyncService(repository)) };
}
