import { VERDICTS, type Verdict } from "@scanner/core";
import { useState } from "react";
import { HistoryList } from "@/components/history/HistoryList";
import { Button, Chip, ChipRow, Screen } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";

const LABELS = { all: "All", buy: "Buy", borderline: "Borderline", reject: "Reject" };

export function HistoryScreen() {
  const navigation = useAppNavigation();
  const [verdict, setVerdict] = useState<Verdict>();
  return (
    <Screen
      testID="history-screen"
      scroll={false}
      summary={
        <ChipRow label="Filter by verdict">
          {[undefined, ...VERDICTS].map((choice) => (
            <Chip
              main
              key={choice ?? "all"}
              testID={`history-filter-${choice ?? "all"}`}
              label={LABELS[choice ?? "all"]}
              selected={choice === verdict}
              onPress={() => setVerdict(choice)}
            />
          ))}
        </ChipRow>
      }
      actions={
        <Button
          main
          testID="open-bulk"
          variant="secondary"
          icon="list-outline"
          label="Bulk check"
          onPress={() => navigation.navigate("Bulk")}
        />
      }
    >
      <HistoryList key={verdict} verdict={verdict} />
    </Screen>
  );
}
