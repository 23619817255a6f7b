import { Router } from "express";
import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import type { Importer } from "./importer";
import { importHandler } from "./imports.controller";
import { createImportsService } from "./imports.service";

export function createImportsModule(
  context: Context,
  importers: Readonly<Record<string, Importer>>,
): Module {
  const service = createImportsService(context, importers);
  return { operator: Router().post("/imports/:kind", importHandler(service)) };
}
