import type { SaleFilters } from "@scanner/core";
import { create } from "zustand";

interface SaleSearch {
  filters: SaleFilters;
  /** The day of the plan on show. Without one, or without stops on it, it is the soonest. */
  planDate: string | null;
}

const FRESH: SaleSearch = {
  filters: { km: 25, dates: "any", categories: [] },
  planDate: null,
};

export const useSaleSearch = create<SaleSearch>(() => FRESH);

export const setSaleSearch = (change: Partial<SaleSearch>): void => useSaleSearch.setState(change);

export const setSaleFilters = (change: Partial<SaleFilters>): void =>
  useSaleSearch.setState(({ filters }) => ({ filters: { ...filters, ...change } }));

export const resetSaleSearch = (): void => setSaleSearch(FRESH);
