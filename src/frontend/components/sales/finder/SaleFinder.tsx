import { stopsLeft } from "@scanner/core";
import { useState } from "react";
import { Button, Screen } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useDayPlans, useOrigin } from "@/hooks/useSales";
import { searchFrom } from "@/services/saleOrigin";
import { FilterBar } from "./FilterBar";
import { NoOrigin } from "./NoOrigin";
import { PlaceSheet } from "../place/PlaceSheet";
import { SaleList } from "./SaleList";

export function SaleFinder() {
  const navigation = useAppNavigation();
  const { origin, missing } = useOrigin();
  const stopCount = (useDayPlans().data ?? []).flatMap(stopsLeft).length;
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
      {choosingPlace && (
        <PlaceSheet
          title="Search near"
          onChoose={(place) => void searchFrom(place)}
          onClose={() => setChoosingPlace(false)}
        />
      )}
    </Screen>
  );
}
