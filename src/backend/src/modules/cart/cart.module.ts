import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { createBuybackService } from "../buyback/buyback.service";
import { cartEndpoints } from "./cart.routes";
import { createCartService } from "./cart.service";

export function createCartModule(context: Context): Module {
  return { endpoints: cartEndpoints(createCartService(context, createBuybackService(context))) };
}
