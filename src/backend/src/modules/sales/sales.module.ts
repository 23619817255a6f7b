import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";

export function createSalesModule(_context: Context): Module {
  return {};
}
