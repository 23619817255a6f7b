import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createSyncService, type SyncDependencies, type SyncService } from "./sync.service";

export function createSyncModule(
  context: Context,
  dependencies: SyncDependencies,
): Module & { service: SyncService } {
  const service = createSyncService(context, dependencies);
  return {
    service,
    endpoints: [
      endpoint(api.getScanChanges, ({ user, query }) => service.changes(user, query)),
      endpoint(api.getHistory, ({ user, query }) => service.history(user.id, query)),
    ],
  };
}
