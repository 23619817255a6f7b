import { LedgerGate } from "@/components/purchases/LedgerGate";
import { PurchasesView } from "@/components/purchases/PurchasesView";

export function PurchasesScreen() {
  return <LedgerGate scope="all">{(ledger) => <PurchasesView ledger={ledger} />}</LedgerGate>;
}
