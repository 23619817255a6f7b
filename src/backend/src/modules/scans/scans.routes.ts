import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createScansService, type ScanDependencies, type ScansService } from "./scans.service";

export function createScansModule(
  context: Context,
  dependencies: ScanDependencies,
): Module & { service: ScansService } {
  const service = createScansService(context, dependencies);
  return {
    service,
    endpoints: [
      endpoint(api.postScan, ({ user, body }) => service.record(user.id, body)),
      endpoint(api.postScanBatch, ({ user, body }) => service.recordBatch(user.id, body.scans)),
      endpoint(api.getScanRecords, ({ user, query }) => service.find(user.id, query.ids)),
      endpoint(api.getScan, ({ user, params }) => service.get(user.id, params.id)),
      endpoint(api.deleteScan, async ({ user, params }) => {
        await service.delete(user.id, params.id);
        return null;
      }),
    ],
  };
}
