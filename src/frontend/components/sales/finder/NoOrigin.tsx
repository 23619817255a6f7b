import { useQuery } from "@tanstack/react-query";
import { EmptyState, LoadingState } from "@/components/ui";
import type { NoPosition } from "@/device/location";
import { sampleCityQuery } from "@/services/sales";
import { NO_POSITION_TITLES } from "../permissionHelp";
import { sampleCityAction } from "./sampleCityAction";

export function NoOrigin({ missing }: { missing: NoPosition | null }) {
  const sampleCity = useQuery(sampleCityQuery).data;
  if (!missing) return <LoadingState label="Finding your location…" />;
  return (
    <EmptyState
      icon="location-outline"
      title={NO_POSITION_TITLES[missing]}
      message="Enter a city to see the sales near it."
      {...sampleCityAction(sampleCity)}
    />
  );
}
