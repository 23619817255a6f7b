import { useScrollToTop } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { EmptyState, ErrorState, List, LoadingState, type ListRef } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useHistory } from "@/hooks/useHistory";
import type { HistoryEntry } from "@/services/history";
import { space } from "@/theme";
import { BulkRow } from "./BulkRow";
import { DayHeading } from "./DayHeading";
import type { HistoryViewProps } from "./HistoryFilters";
import { HistoryRow } from "./HistoryRow";
import { UnsentNotice } from "./UnsentNotice";

/** New scans arrive at the top, where they should show instead of landing above the fold. */
const FOLLOW_TOP = { disabled: true };

export function HistoryList({ view, onChange }: HistoryViewProps) {
  const { entries, error, refetch, readMore } = useHistory(view);
  const list = useRef<ListRef<HistoryEntry>>(null);
  useScrollToTop(list);
  useEffect(
    () => list.current?.scrollToOffset({ offset: 0, animated: false }),
    [view.text, view.filter, view.dayMs],
  );

  function draw(entry: HistoryEntry) {
    if (entry.kind === "scan") return <HistoryRow line={entry.line} />;
    if (entry.kind === "day") return <DayHeading startMs={entry.startMs} tally={entry.tally} />;
    const { bulk, isOpen } = entry;
    const others = view.openBulks.filter((time) => time !== bulk.scannedAtMs);
    const openBulks = isOpen ? others : [...others, bulk.scannedAtMs];
    return <BulkRow bulk={bulk} isOpen={isOpen} onPress={() => onChange({ openBulks })} />;
  }

  if (error) return <ErrorState message="Can't read the scans on this phone." onRetry={refetch} />;
  if (!entries) return <LoadingState label="Loading scans…" />;
  return (
    <List
      ref={list}
      testID="history-list"
      data={entries}
      keyExtractor={({ key }) => key}
      getItemType={({ kind }) => kind}
      renderItem={({ item }) => <View style={styles.spaced}>{draw(item)}</View>}
      ListHeaderComponent={<UnsentNotice />}
      ListEmptyComponent={<NoScans view={view} onChange={onChange} />}
      onEndReached={readMore}
      onEndReachedThreshold={2}
      maintainVisibleContentPosition={FOLLOW_TOP}
    />
  );
}

function NoScans({ view, onChange }: HistoryViewProps) {
  const openTab = useOpenTab();
  if (view.text.trim() === "" && view.filter === null && view.dayMs === null) {
    return (
      <EmptyState
        testID="history-empty"
        icon="barcode-outline"
        title="No scans yet"
        message="Every book you scan shows up here, on all your devices."
        action={{ label: "Scan a book", variant: "secondary", onPress: () => openTab("Scan") }}
      />
    );
  }
  return (
    <EmptyState
      testID="history-empty"
      icon="search-outline"
      title="No scans match"
      message={view.text.trim() ? "Try fewer words, or the ISBN." : "Try another filter."}
      action={{
        label: "Show all",
        variant: "secondary",
        onPress: () => onChange({ text: "", filter: null, dayMs: null }),
      }}
    />
  );
}

const styles = StyleSheet.create({ spaced: { paddingBottom: space.sm } });
