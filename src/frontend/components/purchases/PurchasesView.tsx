import { byYear, countOf, totalsByShop, totalsOf, type Ledger } from "@scanner/core";
import { useState } from "react";
import { ExportSheet } from "@/components/exports/ExportSheet";
import { StartTripSheet } from "@/components/trips/StartTripSheet";
import { Button, Chip, ChipRow, EmptyState, Screen, ScreenHeading } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { PaddedList } from "./PaddedList";
import { PurchaseList } from "./PurchaseList";
import { TotalsRow } from "./TotalsRow";
import { TotalTiles } from "./TotalTiles";
import { TripList } from "./TripList";

const LISTS = ["Trips", "Shops", "Books"] as const;

export function PurchasesView({ ledger }: { ledger: Ledger }) {
  const openTab = useOpenTab();
  const [list, setList] = useState<(typeof LISTS)[number]>("Trips");
  const [chosenYear, setChosenYear] = useState<number>();
  const [sheet, setSheet] = useState<"export" | "start">();
  const close = () => setSheet(undefined);

  const years = byYear({ trips: ledger.trips(), purchases: ledger.purchases() });
  const shown = years.find(({ year }) => year === chosenYear) ?? years[0];

  const header = shown && (
    <>
      <ScreenHeading
        icon="receipt"
        title={`Purchases in ${shown.year}`}
        subtitle={countOf(shown.trips.length, "trip")}
      />
      <TotalTiles totals={totalsOf(shown)} />
    </>
  );

  return (
    <Screen
      testID="purchases-screen"
      scroll={!shown}
      summary={
        shown && (
          <ChipRow label="List and year">
            {LISTS.map((name) => (
              <Chip
                main
                key={name}
                testID={`list-${name.toLowerCase()}`}
                label={name}
                selected={name === list}
                onPress={() => setList(name)}
              />
            ))}
            {years.length > 1 &&
              years.map(({ year }) => (
                <Chip
                  key={year}
                  testID={`year-${year}`}
                  label={String(year)}
                  selected={year === shown.year}
                  onPress={() => setChosenYear(year)}
                />
              ))}
          </ChipRow>
        )
      }
      actions={
        <Button
          main
          testID="open-exports"
          variant={shown ? "primary" : "secondary"}
          icon="share-outline"
          label="Export"
          onPress={() => setSheet("export")}
        />
      }
    >
      {!shown ? (
        <EmptyState
          icon="receipt-outline"
          title="No purchases yet"
          message="Start a trip and scan. What you pay for at its till is kept here, for listing and for your taxes."
          action={{ label: "Start a trip", icon: "bag-handle", onPress: () => setSheet("start") }}
        />
      ) : list === "Trips" ? (
        <TripList key={shown.year} header={header} trips={shown.trips} ledger={ledger} />
      ) : list === "Books" ? (
        <PurchaseList key={shown.year} header={header} purchases={shown.purchases} />
      ) : (
        <PaddedList
          header={header}
          items={totalsByShop(shown)}
          keyOf={({ shop }) => shop}
          draw={(totals) => (
            <TotalsRow
              testID="shop"
              title={totals.shop}
              subtitle={countOf(totals.trips, "trip")}
              totals={totals}
            />
          )}
        />
      )}
      {sheet === "export" && <ExportSheet records={shown} onClose={close} />}
      {sheet === "start" && <StartTripSheet onClose={close} onStarted={() => openTab("Scan")} />}
    </Screen>
  );
}
