import { countOf, formatSaleDay, localTime, type DayPlan } from "@scanner/core";
import { Chip, ChipRow, EmptyState, LoadingState, Notice, Screen } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useNow } from "@/hooks/useNow";
import { useDayPlans } from "@/hooks/useSales";
import { planWork } from "@/services/dayPlan";
import { useIsOnline, useUnsent } from "@/services/sync";
import { setSaleSearch, useSaleSearch } from "@/stores/saleSearch";
import { DayRouteView } from "./DayRouteView";
import { LoadFailure } from "../LoadFailure";
import { TimingButton } from "./TimingButton";

const HEADING = { testID: "plan-screen", icon: "navigate", title: "Plan my day" } as const;

/** Without the days that have passed since the plans were read. */
const plannedDays = (plans: DayPlan[], now: Date) =>
  plans.flatMap((plan) => {
    const zone = plan.stops[0]?.sale;
    if (!zone || plan.date < localTime(zone, now).date) return [];
    return { ...plan, name: formatSaleDay(zone, plan.date, now) };
  });

export function DayPlanner() {
  const now = useNow();
  const openTab = useOpenTab();
  const { data, error, refetch } = useDayPlans();
  const isOnline = useIsOnline();
  const unsent = useUnsent(planWork);
  const planDate = useSaleSearch((search) => search.planDate);
  const retry = () => void refetch();

  const days = plannedDays(data ?? [], now);
  const day = days.find(({ date }) => date === planDate) ?? days[0];
  if (!day) {
    return (
      <Screen {...HEADING}>
        {error ? (
          <LoadFailure error={error} onRetry={retry} />
        ) : data ? (
          <EmptyState
            icon="navigate-outline"
            title="No stops yet"
            message="Open a sale and tap Add to plan. Your stops show here in route order."
            action={{ label: "Find sales", onPress: () => openTab("Sales") }}
          />
        ) : (
          <LoadingState />
        )}
      </Screen>
    );
  }
  return (
    <Screen
      {...HEADING}
      subtitle={`${day.name} · ${countOf(day.stops.length, "stop")}`}
      actions={<TimingButton plan={day} />}
      summary={
        days.length > 1 && (
          <ChipRow label="Day">
            {days.map(({ date, name }) => (
              <Chip
                key={date}
                label={name}
                selected={date === day.date}
                onPress={() => setSaleSearch({ planDate: date })}
              />
            ))}
          </ChipRow>
        )
      }
    >
      {!isOnline && (
        <Notice
          testID="stale-notice"
          icon="cloud-offline-outline"
          title="You're offline"
          message={
            unsent.length > 0
              ? `${countOf(unsent.length, "change")} will be sent when there is signal.`
              : "You can still follow the plan and change it."
          }
        />
      )}
      <DayRouteView plan={day} now={now} />
    </Screen>
  );
}
