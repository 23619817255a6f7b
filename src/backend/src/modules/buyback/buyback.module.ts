import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { buybackEndpoints } from "./buyback.routes";
import { createBuybackService, type BuybackService } from "./buyback.service";

export function createBuybackModule(context: Context): Module & { service: BuybackService } {
  const service = createBuybackService(context);
  return { service, endpoints: buybackEndpoints(service) };
}
