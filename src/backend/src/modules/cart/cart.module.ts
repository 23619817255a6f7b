import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import type { BuybackService } from "../buyback/buyback.service";
import { cartEndpoints } from "./cart.routes";
import { createCartService } from "./cart.service";

export function createCartModule(
  context: Context,
  { buyback }: { buyback: BuybackService },
): Module {
  return { endpoints: cartEndpoints(createCartService(context, buyback)) };
}
