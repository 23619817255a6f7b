import { PaidTool } from "@/components/gate/PaidTool";
import { SaleFinder } from "@/components/sales/finder/SaleFinder";

export function SalesScreen() {
  return (
    <PaidTool tool="sales">
      <SaleFinder />
    </PaidTool>
  );
}
