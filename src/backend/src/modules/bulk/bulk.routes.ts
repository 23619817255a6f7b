import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import type { ScansService } from "../scans/scans.service";
import { createBulkService, type BulkService } from "./bulk.service";

const bulkEndpoints = (bulk: BulkService): Endpoint[] => [
  endpoint(api.postBulk, ({ user, body }) => bulk.check(user.id, body)),
];

export const createBulkModule = (context: Context, { scans }: { scans: ScansService }): Module => ({
  endpoints: bulkEndpoints(createBulkService(context, scans)),
});
