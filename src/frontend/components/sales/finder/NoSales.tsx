import { WIDEST_RADIUS_KM } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { EmptyState } from "@/components/ui";
import { sampleCityQuery } from "@/services/sales";
import { setSaleFilters } from "@/stores/saleSearch";
import { sampleCityAction } from "./sampleCityAction";

export function NoSales({ anyNearby }: { anyNearby: boolean }) {
  const sampleCity = useQuery(sampleCityQuery).data;
  if (anyNearby) {
    return (
      <EmptyState
        icon="funnel-outline"
        title="No sales match"
        message="There are others nearby."
        action={{
          label: `Show all within ${WIDEST_RADIUS_KM} km`,
          onPress: () => setSaleFilters({ km: WIDEST_RADIUS_KM, dates: "any", categories: [] }),
        }}
      />
    );
  }
  return (
    <EmptyState
      icon="map-outline"
      title={`No sales within ${WIDEST_RADIUS_KM} km`}
      message="Try another place, or look again later."
      {...sampleCityAction(sampleCity)}
    />
  );
}
