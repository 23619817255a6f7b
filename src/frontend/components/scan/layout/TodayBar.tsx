import { countOf, formatCount, formatMoney } from "@scanner/core";
import { usePackWarning } from "@/components/pack/usePackWarning";
import { StartTripKey, TripTally } from "@/components/trips/TripTally";
import { Inline } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useCart } from "@/hooks/useCart";
import { useOpenTrip } from "@/hooks/useLedger";
import { useTodayTally, useUnsentScans } from "@/hooks/useScans";
import { StatusCell } from "./StatusCell";

/** One row of one height whatever it holds, so that the viewfinder never moves. */
export function TodayBar() {
  const { books, buys } = useTodayTally();
  const trip = useOpenTrip();
  return (
    <Inline>
      {trip ? (
        <TripTally trip={trip} />
      ) : (
        <StatusCell
          kind="tally"
          testID="today-tally"
          label={`Today ${formatCount(books)} · ${countOf(buys, "buy")}`}
        />
      )}
      <MostPressing />
      {!trip && <StartTripKey />}
    </Inline>
  );
}

function MostPressing() {
  const openTab = useOpenTab();
  const { failed } = useUnsentScans();
  const packWarning = usePackWarning();
  const { total } = useCart();
  if (failed > 0) {
    return (
      <StatusCell
        kind="alert"
        testID="failed-scans"
        label={`${countOf(failed, "scan")}\nnot sent`}
        accessibilityHint="Opens History"
        onPress={() => openTab("History")}
      />
    );
  }
  if (packWarning) {
    return (
      <StatusCell
        kind="alert"
        testID="pack-notice"
        label={packWarning}
        accessibilityHint="Opens offline prices in Account"
        onPress={() => openTab("Account")}
      />
    );
  }
  return total > 0 && <StatusCell testID="scan-cart-total" label={`Cart\n${formatMoney(total)}`} />;
}
