import { api } from "@scanner/core";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import type { BuybackService } from "./buyback.service";

export const buybackEndpoints = (buyback: BuybackService): Endpoint[] => [
  endpoint(api.getBuyback, async ({ user, params: { isbn13 } }) => {
    const offers = await buyback.quote(user.id, [isbn13]);
    return offers.get(isbn13) ?? null;
  }),
];
