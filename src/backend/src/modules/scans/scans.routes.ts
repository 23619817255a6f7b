import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { ScansService } from "./scans.service";
import type { SyncService } from "./sync.service";

export const scanEndpoints = (scans: ScansService, sync: SyncService): Endpoint[] => [
  endpoint(api.postScan, ({ user, body }) => scans.record(user.id, body)),
  endpoint(api.getScanChanges, ({ user, query }) => sync.changes(user.id, query.since)),
  endpoint(api.getHistory, ({ user, query }) => sync.history(user.id, query.before, query.verdict)),
  endpoint(api.getScan, ({ user, params }) => scans.get(user.id, params.id)),
  endpoint(api.deleteScan, async ({ user, params }) => {
    await scans.delete(user.id, params.id);
    return null;
  }),
];
