import { BulkView } from "@/components/bulk/BulkView";
import { PaidTool } from "@/components/gate/PaidTool";

export function BulkScreen() {
  return (
    <PaidTool tool="bulk">
      <BulkView />
    </PaidTool>
  );
}
