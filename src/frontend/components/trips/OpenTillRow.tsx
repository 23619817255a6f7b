import type { Trip } from "@scanner/core";
import { Row } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";

/** The way to the till for a thumb that can't reach the tally. */
export function OpenTillRow({ trip }: { trip: Trip }) {
  const navigation = useAppNavigation();
  return (
    <Row
      testID="open-till"
      icon="bag-handle-outline"
      title="Go to the till"
      subtitle={trip.shop}
      truncate={1}
      onPress={() => navigation.navigate("Till", { tripId: trip.id })}
    />
  );
}
