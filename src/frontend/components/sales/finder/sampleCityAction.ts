import type { City } from "@scanner/core";
import { inCity, searchFrom } from "@/services/saleOrigin";

/** An empty state's button that leads to the demo's sales. There is none outside the demo. */
export const sampleCityAction = (city: City | null | undefined) =>
  city && {
    action: {
      testID: "sample-city",
      variant: "secondary" as const,
      label: `See sample sales in ${city.name}`,
      onPress: () => void searchFrom(inCity(city)),
    },
  };
