import { countOf, formatCount, formatMoney } from "@scanner/core";
import { StartTripPill, TripTally } from "@/components/trips/TripTally";
import { Inline } from "@/components/ui";
import { useCart } from "@/hooks/useCart";
import { useOpenTrip } from "@/hooks/useLedger";
import { useTodayTally } from "@/hooks/useScans";
import { Pill } from "./Pill";

export function TodayBar() {
  const { books, buys } = useTodayTally();
  const { total } = useCart();
  const trip = useOpenTrip();
  if (trip) return <TripTally trip={trip} />;
  return (
    <Inline justify="space-between">
      <Pill testID="today-tally" label={`Today ${formatCount(books)} · ${countOf(buys, "buy")}`} />
      {total > 0 && <Pill testID="scan-cart-total" label={`Cart ${formatMoney(total)}`} />}
      <StartTripPill />
    </Inline>
  );
}
