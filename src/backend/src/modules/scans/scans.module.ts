import type { Context } from "../../shared/context";
import { createScansRepository } from "../../shared/database/repositories/scans.repository";
import type { Module } from "../../shared/module";
import { scanEndpoints } from "./scans.routes";
import { createScansService, type ScanDependencies, type ScansService } from "./scans.service";
import { createSyncService } from "./sync.service";

export function createScansModule(
  { db, log }: Context,
  dependencies: ScanDependencies,
): Module & { service: ScansService } {
  const repository = createScansRepository(db);
  const service = createScansService(repository, dependencies, log);
  return { service, endpoints: scanEndpoints(service, createSyncService(repository)) };
}
