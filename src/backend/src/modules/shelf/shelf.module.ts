import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import type { BuybackService } from "../buyback/buyback.service";
import { shelfEndpoint } from "./shelf.controller";
import { createShelfService } from "./shelf.service";

export function createShelfModule(
  context: Context,
  { buyback }: { buyback: BuybackService },
): Module {
  const shelf = createShelfService(context, buyback);
  return { endpoints: [shelfEndpoint(shelf)], close: shelf.close };
}
