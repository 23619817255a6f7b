import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";

export function createShipmentsModule(_context: Context): Module {
  return {};
}
