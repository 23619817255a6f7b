import {
  boxesAround,
  MAX_SALES_FOUND,
  nearestFirst,
  type NearbySale,
  type Position,
  type SaleEvent,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  findListing,
  findListingsIn,
  upsertListings,
} from "../../shared/database/repositories/sales.repository";
import { MissingError } from "../../shared/errors";
import { toSaleEvent, withEnd } from "./sale-events";
import { sampleListings } from "./sample-sales";

export const noSuchSale = () => new MissingError("There is no such sale");

export function createSalesService({ db, clock }: Context) {
  return {
    async findNear(centre: Position, km: number): Promise<NearbySale[]> {
      const now = clock();
      const boxes = boxesAround(centre, km);
      const listings = await findListingsIn(db, { boxes, centre, now, limit: MAX_SALES_FOUND });
      return nearestFirst(listings, centre, km).map((listing) => ({
        ...toSaleEvent(listing, now),
        distanceKm: listing.distanceKm,
      }));
    },

    async get(id: string): Promise<SaleEvent> {
      const listing = await findListing(db, id);
      if (!listing) throw noSuchSale();
      return toSaleEvent(listing, clock());
    },

    async addSamples(): Promise<void> {
      await upsertListings(db, sampleListings(clock()).map(withEnd));
    },
  };
}

export type SalesService = ReturnType<typeof createSalesService>;
