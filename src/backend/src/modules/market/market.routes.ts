import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { MissingError } from "../../shared/errors";
import type { MarketService } from "./market.service";

export const marketEndpoints = (service: MarketService): Endpoint[] => [
  endpoint(api.getMarket, async ({ params: { isbn13 } }) => {
    const snapshot = (await service.lookUp([isbn13])).get(isbn13)?.snapshot;
    if (!snapshot) throw new MissingError("There is no market data for this book");
    return snapshot;
  }),
];
