import {
  canBeAStop,
  distanceKm,
  firstDayPassing,
  formatKm,
  SALE_CATEGORY_NAMES,
  stopFor,
  upcomingDays,
  type SaleEvent,
} from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { StartTripButton } from "@/components/trips/StartTripButton";
import { LoadingState, Notice, Screen, Stack, Text } from "@/components/ui";
import { useNow } from "@/hooks/useNow";
import { useDayPlans, useOrigin } from "@/hooks/useSales";
import { saleQuery } from "@/services/sales";
import { useSaleSearch } from "@/stores/saleSearch";
import { CalendarButton } from "./CalendarButton";
import { LoadFailure } from "../LoadFailure";
import { PlanButton } from "./PlanButton";
import { SaleBadges } from "../SaleBadges";
import { SaleDays } from "./SaleDays";
import { SaleFacts } from "./SaleFacts";
import { CATEGORY_ICONS } from "../saleLooks";

export function SaleView({ saleId }: { saleId: string }) {
  const { data: sale, error, refetch } = useQuery(saleQuery(saleId));
  if (sale) return <LoadedSale key={sale.id} sale={sale} />;
  return (
    <Screen title="Sale">
      {error ? <LoadFailure error={error} onRetry={refetch} /> : <LoadingState />}
    </Screen>
  );
}

function LoadedSale({ sale }: { sale: SaleEvent }) {
  const now = useNow();
  const { origin } = useOrigin();
  const plans = useDayPlans().data;
  const dates = useSaleSearch((search) => search.filters.dates);
  const [picked, setPicked] = useState<string | null>(null);

  const days = upcomingDays(sale, now);
  const day =
    days.find(({ date }) => date === picked) ??
    days.find(({ date }) => stopFor(plans, sale.id, date)) ??
    firstDayPassing(sale, dates, now) ??
    days[0];
  const away = origin ? ` · ${formatKm(distanceKm(origin, sale))}` : "";
  return (
    <Screen
      testID="sale-detail"
      icon={CATEGORY_ICONS[sale.category]}
      title={sale.title}
      subtitle={SALE_CATEGORY_NAMES[sale.category] + away}
      summary={day && <CalendarButton sale={sale} day={day} now={now} />}
      actions={day && canBeAStop(sale) && <PlanButton sale={sale} day={day} now={now} />}
    >
      <Stack gap="sm">
        <Text selectable>{canBeAStop(sale) ? sale.address : `Pickup at ${sale.address}`}</Text>
        <SaleBadges sale={sale} />
        {!canBeAStop(sale) && (
          <Text variant="caption" tone="muted">
            Bidding is online, so this can’t be a stop in your plan.
          </Text>
        )}
      </Stack>
      {day ? (
        <SaleDays sale={sale} days={days} chosen={day} now={now} onChoose={setPicked} />
      ) : (
        <Notice title="This sale has ended" message={sale.hours} />
      )}
      {day && canBeAStop(sale) && <StartTripButton saleId={sale.id} title={sale.title} />}
      <SaleFacts sale={sale} />
    </Screen>
  );
}
