import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import type { ScansService } from "../scans/scans.service";
import { bulkEndpoints } from "./bulk.routes";
import { createBulkService } from "./bulk.service";

export const createBulkModule = (context: Context, { scans }: { scans: ScansService }): Module => ({
  endpoints: bulkEndpoints(createBulkService(context, scans)),
});
