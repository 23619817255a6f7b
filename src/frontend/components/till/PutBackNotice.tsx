import { countOf, nameBooks, type Till } from "@scanner/core";
import { Notice } from "@/components/ui";
import { putBack } from "@/services/ledger";

export function PutBackNotice({ till }: { till: Till }) {
  const lines = till.lines.filter(({ goesBack }) => goesBack).map(({ line }) => line);
  if (lines.length === 0) return null;
  return (
    <Notice
      testID="put-back"
      kind="warning"
      title={`${countOf(lines.length, "book no longer pays", "books no longer pay")} at this total`}
      message={`Put back ${nameBooks(lines)}. Then check the total.`}
      action={{
        label: "Untick",
        onPress: () => putBack(lines),
      }}
    />
  );
}
