import { bookLabel, formatLedgerDate, formatMoney, type Purchase } from "@scanner/core";
import { useState, type ReactNode } from "react";
import { Row } from "@/components/ui";
import { useNow } from "@/hooks/useNow";
import { PaddedList } from "./PaddedList";
import { PurchaseSheet } from "./PurchaseSheet";

interface PurchaseListProps {
  header: ReactNode;
  purchases: readonly Purchase[];
}

export function PurchaseList({ header, purchases }: PurchaseListProps) {
  const today = useNow();
  const [editing, setEditing] = useState<Purchase>();
  return (
    <>
      <PaddedList
        header={header}
        items={purchases}
        keyOf={({ id }) => id}
        draw={(purchase) => (
          <Row
            boxed
            testID="purchase"
            title={bookLabel(purchase)}
            truncate={2}
            subtitle={`${purchase.quantity} × ${purchase.condition} · ${formatLedgerDate(purchase.date, today)}`}
            value={formatMoney(purchase.cost)}
            onPress={() => setEditing(purchase)}
          />
        )}
      />
      {editing && <PurchaseSheet purchase={editing} onClose={() => setEditing(undefined)} />}
    </>
  );
}
