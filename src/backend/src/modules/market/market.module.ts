import { createFixtureSource } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { marketEndpoints } from "./market.routes";
import { createMarketService, type MarketService } from "./market.service";

export function createMarketModule(context: Context): Module & { service: MarketService } {
  const service = createMarketService(
    context,
    context.config.demo ? createFixtureSource(context.clock) : null,
  );
  return { service, endpoints: marketEndpoints(service) };
}
