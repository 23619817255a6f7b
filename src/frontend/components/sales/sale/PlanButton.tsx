import { formatSaleDay, stopFor, type SaleDay, type SaleEvent } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { Button } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useDayPlans, useOrigin } from "@/hooks/useSales";
import { addStop } from "@/services/dayPlan";
import { notify } from "@/services/notices";
import { setSaleSearch } from "@/stores/saleSearch";

export function PlanButton({ sale, day, now }: { sale: SaleEvent; day: SaleDay; now: Date }) {
  const navigation = useAppNavigation();
  const planned = stopFor(useDayPlans().data, sale.id, day.date);
  const { origin } = useOrigin();
  const adding = useMutation({
    mutationFn: () => addStop(sale, day, origin),
    onSuccess: () => {
      const message = formatSaleDay(sale, day.date, now);
      notify({ kind: "success", title: "Added to your plan", message });
    },
    onError: (error) => notify({ kind: "error", title: "Not added", message: error.message }),
  });
  const seePlan = () => {
    setSaleSearch({ planDate: day.date });
    navigation.navigate("Plan", undefined, { pop: true });
  };
  return planned ? (
    <Button testID="see-plan" icon="checkmark" label="See plan" onPress={seePlan} />
  ) : (
    <Button
      testID="add-to-plan"
      icon="add"
      label="Add to plan"
      busy={adding.isPending}
      onPress={() => adding.mutate()}
    />
  );
}
