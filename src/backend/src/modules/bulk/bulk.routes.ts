import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { BulkService } from "./bulk.service";

export const bulkEndpoints = (bulk: BulkService): Endpoint[] => [
  endpoint(api.postBulk, ({ user, body }) => bulk.check(user.id, body)),
];
