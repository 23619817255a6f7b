import { BulkForm } from "@/components/bulk/BulkForm";
import { BulkResults } from "@/components/bulk/BulkResults";
import { PaidTool } from "@/components/gate/PaidTool";
import { useBulk } from "@/stores/bulk";

export function BulkScreen() {
  const check = useBulk((state) => state.check);
  return <PaidTool tool="bulk">{check ? <BulkResults check={check} /> : <BulkForm />}</PaidTool>;
}
