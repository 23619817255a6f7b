import { countOf, formatCount, formatMoney } from "@scanner/core";
import { FailedScansPill } from "@/components/history/FailedScansPill";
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
  return (
    <Inline wrap justify="space-between">
      {trip ? (
        <TripTally trip={trip} />
      ) : (
        <Pill
          testID="today-tally"
          label={`Today ${formatCount(books)} · ${countOf(buys, "buy")}`}
        />
      )}
      <FailedScansPill />
      {!trip && total > 0 && <Pill testID="scan-cart-total" label={`Cart ${formatMoney(total)}`} />}
      {!trip && <StartTripPill />}
    </Inline>
  );
}
