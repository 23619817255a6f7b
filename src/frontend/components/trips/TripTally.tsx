import { tallyLine, tillOf, type Trip } from "@scanner/core";
import { useState } from "react";
import { StatusCell } from "@/components/scan/layout/StatusCell";
import { useAppNavigation } from "@/hooks/routes";
import { useLedger } from "@/hooks/useLedger";
import { StartTripSheet } from "./StartTripSheet";

/** Scan's tally during a trip. It opens the till. */
export function TripTally({ trip }: { trip: Trip }) {
  const navigation = useAppNavigation();
  const pile = useLedger({ tripId: trip.id }).data?.pileOf(trip.id) ?? [];
  const label = tallyLine(tillOf(pile, trip));
  return (
    <StatusCell
      kind="tally"
      icon="bag-handle"
      label={label}
      testID="trip-tally"
      aria-label={`${label}. Open the till`}
      onPress={() => navigation.navigate("Till", { tripId: trip.id })}
    />
  );
}

export function StartTripKey() {
  const [starting, setStarting] = useState(false);
  return (
    <>
      <StatusCell
        icon="add"
        label="Trip"
        testID="open-start-trip"
        aria-label="Start a trip"
        onPress={() => setStarting(true)}
      />
      {starting && <StartTripSheet onClose={() => setStarting(false)} />}
    </>
  );
}
