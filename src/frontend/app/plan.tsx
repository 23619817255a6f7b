import { PaidTool } from "@/components/gate/PaidTool";
import { DayPlanner } from "@/components/sales/plan/DayPlanner";

export function PlanScreen() {
  return (
    <PaidTool tool="sales">
      <DayPlanner />
    </PaidTool>
  );
}
