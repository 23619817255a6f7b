import { api, type RouteOutput, type Scan, type ScanRequest } from "@scanner/core";
import { call } from "../http";

/** A dead signal seldom fails; it hangs. A healthy server answers a scan well within this. */
const SEND = { timeoutMs: 10_000 };

/** The calls that the queue and sync make. Each rejects with an `ApiError`. */
export interface ScanServer {
  post(request: ScanRequest): Promise<Scan>;
  delete(id: string): Promise<unknown>;
  ping(): Promise<unknown>;
  changes(since: string): Promise<RouteOutput<typeof api.getScanChanges>>;
  history(before?: string): Promise<RouteOutput<typeof api.getHistory>>;
}

export const scanServer: ScanServer = {
  post: (body) => call(api.postScan, { body }, SEND),
  delete: (id) => call(api.deleteScan, { params: { id } }, SEND),
  ping: () => call(api.getHealth, {}, SEND),
  changes: (since) => call(api.getScanChanges, { query: { since } }),
  history: (before) => call(api.getHistory, { query: { before } }),
};
