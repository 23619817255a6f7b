import { tallyLine, tillOf, type Trip } from "@scanner/core";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { Pill } from "@/components/scan/layout/Pill";
import { Touchable } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useLedger } from "@/hooks/useLedger";
import { StartTripSheet } from "./StartTripSheet";

/** Scan's tally during a trip. It opens the till. */
export function TripTally({ trip }: { trip: Trip }) {
  const navigation = useAppNavigation();
  const pile = useLedger({ tripId: trip.id }).data?.pileOf(trip.id) ?? [];
  const label = tallyLine(tillOf(pile, trip));
  return (
    <Touchable
      testID="trip-tally"
      aria-label={`${label}. Open the till`}
      style={styles.pill}
      onPress={() => navigation.navigate("Till", { tripId: trip.id })}
    >
      <Pill icon="bag-handle" label={label} />
    </Touchable>
  );
}

export function StartTripPill() {
  const [starting, setStarting] = useState(false);
  return (
    <>
      <Touchable
        testID="open-start-trip"
        aria-label="Start a trip"
        style={styles.pill}
        onPress={() => setStarting(true)}
      >
        <Pill icon="add" label="Trip" />
      </Touchable>
      {starting && <StartTripSheet onClose={() => setStarting(false)} />}
    </>
  );
}

const styles = StyleSheet.create({ pill: { justifyContent: "center" } });
