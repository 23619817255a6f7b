import { countOf } from "@scanner/core";
import { format } from "date-fns";
import { Icon, Row } from "@/components/ui";
import type { BulkLine } from "@/data/history";

interface BulkRowProps {
  bulk: BulkLine;
  isOpen: boolean;
  onPress: () => void;
}

/** A whole bulk check, whose books unfold beneath it. */
export function BulkRow({ bulk: { books, buys, scannedAtMs }, isOpen, onPress }: BulkRowProps) {
  return (
    <Row
      boxed
      testID="history-bulk"
      icon="list-outline"
      title="Bulk check"
      subtitle={`${countOf(books, "book")} · ${countOf(buys, "buy")} · ${format(scannedAtMs, "h:mm a")}`}
      aria-expanded={isOpen}
      trailing={<Icon name={isOpen ? "chevron-up" : "chevron-down"} size="md" tone="muted" />}
      onPress={onPress}
    />
  );
}
