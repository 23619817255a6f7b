import type { DateFilter, Richness, SaleCategory } from "@scanner/core";
import type { IconName } from "@/components/ui";
import { cityName, type Origin } from "@/services/saleOrigin";

export const CATEGORY_ICONS: Record<SaleCategory, IconName> = {
  library: "library",
  estate: "home",
  online_auction: "globe",
  surplus: "cube",
  garage: "pricetag",
  thrift: "storefront",
};

export const DATE_FILTER_NAMES: Record<DateFilter, string> = {
  any: "Any date",
  today: "Today",
  weekend: "Weekend",
  fortnight: "14 days",
};

export const RICHNESS_HINTS: Record<Richness, string> = {
  low: "Few books",
  medium: "Some books",
  high: "Lots of books",
};

export const originName = ({ city }: Origin): string => (city ? cityName(city) : "your location");
