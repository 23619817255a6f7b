import { PaidTool } from "@/components/gate/PaidTool";
import { SaleView } from "@/components/sales/sale/SaleView";
import type { ScreenProps } from "@/hooks/routes";

export function SaleDetailScreen({ route }: ScreenProps<"SaleDetail">) {
  return (
    <PaidTool tool="sales">
      <SaleView saleId={route.params.saleId} />
    </PaidTool>
  );
}
