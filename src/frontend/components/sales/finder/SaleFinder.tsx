import { useState } from "react";
import { Button, Screen } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useOrigin, usePlanStops } from "@/hooks/useSales";
import { FilterBar } from "./FilterBar";
import { NoOrigin } from "./NoOrigin";
import { PlaceSheet } from "../place/PlaceSheet";
import { SaleList } from "./SaleList";

export function SaleFinder() {
  const navigation = useAppNavigation();
  const { origin, missing } = useOrigin();
  const stopCount = usePlanStops().data?.length ?? 0;
  const [choosingPlace, setChoosingPlace] = useState(false);
  return (
    <Screen
      testID="sales-screen"
      {...(origin ? { scroll: false } : { title: "Sales", icon: "map" })}
      summary={origin && <FilterBar />}
      actions={
        <>
          <Button
            main
            testID="choose-place"
            variant={origin ? "secondary" : "primary"}
            label={origin ? "Change place" : "Enter a city"}
            onPress={() => setChoosingPlace(true)}
          />
          <Button
            main
            testID="open-plan"
            variant={origin ? "primary" : "secondary"}
            label={stopCount > 0 ? `Plan my day (${stopCount})` : "Plan my day"}
            onPress={() => navigation.navigate("Plan")}
          />
        </>
      }
    >
      {origin ? <SaleList origin={origin} /> : <NoOrigin missing={missing} />}
      {choosingPlace && <PlaceSheet onClose={() => setChoosingPlace(false)} />}
    </Screen>
  );
}
