import { useState } from "react";
import { DaySheet } from "@/components/history/DaySheet";
import { HistoryFilters } from "@/components/history/HistoryFilters";
import { HistoryList } from "@/components/history/HistoryList";
import { HistorySearchField } from "@/components/history/HistorySearchField";
import { Button, Screen } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import type { HistoryView } from "@/services/history";

const NEWEST: HistoryView = { text: "", filter: null, dayMs: null, openBulks: [] };

export function HistoryScreen() {
  const navigation = useAppNavigation();
  const [view, setView] = useState(NEWEST);
  const [isPickingDay, setIsPickingDay] = useState(false);
  const change = (part: Partial<HistoryView>) => setView((before) => ({ ...before, ...part }));

  return (
    <Screen
      testID="history-screen"
      scroll={false}
      header={
        <HistorySearchField text={view.text} onChange={(text) => change({ text, dayMs: null })} />
      }
      summary={
        <HistoryFilters view={view} onChange={change} onJump={() => setIsPickingDay(true)} />
      }
      actions={
        <>
          <Button
            main
            testID="open-purchases"
            variant="secondary"
            label="Purchases"
            onPress={() => navigation.navigate("Purchases")}
          />
          <Button
            main
            testID="open-bulk"
            variant="secondary"
            label="Bulk check"
            onPress={() => navigation.navigate("Bulk")}
          />
        </>
      }
    >
      <HistoryList view={view} onChange={change} />
      {isPickingDay && (
        <DaySheet
          search={view}
          onPick={(dayMs) => change({ dayMs })}
          onClose={() => setIsPickingDay(false)}
        />
      )}
    </Screen>
  );
}
