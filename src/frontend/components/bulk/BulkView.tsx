import { PAID_TOOLS } from "@scanner/core";
import { useEffect } from "react";
import { LoadingState, Screen } from "@/components/ui";
import { restoreBulk } from "@/services/bulk";
import { useBulk } from "@/stores/bulk";
import { BulkForm } from "./BulkForm";
import { BulkResults } from "./BulkResults";

export function BulkView() {
  const isRestored = useBulk((state) => state.isRestored);
  const check = useBulk((state) => state.check);
  useEffect(restoreBulk, []);
  if (isRestored) return check ? <BulkResults check={check} /> : <BulkForm />;
  return (
    <Screen title={PAID_TOOLS.bulk.name} icon="list">
      <LoadingState />
    </Screen>
  );
}
