import { useScrollToTop } from "@react-navigation/native";
import type { Verdict } from "@scanner/core";
import { useRef } from "react";
import { StyleSheet, View } from "react-native";
import {
  EmptyState,
  List,
  type ListRef,
  LoadingState,
  Notice,
  ScreenHeading,
  Stack,
} from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { useOpenTab } from "@/hooks/routes";
import { useHistory } from "@/hooks/useHistory";
import { messageOf } from "@/services/http";
import type { LocalScan } from "@/services/scans";
import { space } from "@/theme";
import { HistoryRow } from "./HistoryRow";
import { UnsentNotice } from "./UnsentNotice";

interface HistoryListProps {
  verdict: Verdict | undefined;
}

/** New scans arrive at the top, where they should show instead of landing above the fold. */
const FOLLOW_TOP = { disabled: true };

export function HistoryList({ verdict }: HistoryListProps) {
  const { rows, local, error, isLoading, canFetchMore, fetchMore, reload } = useHistory(verdict);
  const list = useRef<ListRef<LocalScan>>(null);
  useScrollToTop(list);

  const footer = error ? (
    <Notice
      icon="cloud-offline-outline"
      title="Showing only what's on this phone"
      message={messageOf(error)}
      action={{ label: "Try again", onPress: reload }}
    />
  ) : (
    (isLoading || canFetchMore) && <LoadingState label="Loading scans…" />
  );

  return (
    <List
      ref={list}
      testID="history-list"
      data={rows}
      keyExtractor={(scan) => scan.id}
      renderItem={({ item }) => (
        <View style={styles.spaced}>
          <HistoryRow scan={item} />
        </View>
      )}
      ListHeaderComponent={
        <Stack style={styles.spaced}>
          <ScreenHeading title="History" icon="time-outline" />
          <UnsentNotice scans={local} />
        </Stack>
      }
      ListEmptyComponent={footer ? null : <NoScans verdict={verdict} />}
      ListFooterComponent={footer ? <View style={styles.spaced}>{footer}</View> : null}
      onEndReached={fetchMore}
      onEndReachedThreshold={2}
      maintainVisibleContentPosition={FOLLOW_TOP}
    />
  );
}

function NoScans({ verdict }: HistoryListProps) {
  const openTab = useOpenTab();
  return (
    <EmptyState
      testID="history-empty"
      icon="barcode-outline"
      title={verdict ? `No ${STATUS_LOOKS[verdict].word} scans yet` : "No scans yet"}
      message="Every book you scan shows up here, on all your devices."
      action={{ label: "Scan a book", variant: "secondary", onPress: () => openTab("Scan") }}
    />
  );
}

const styles = StyleSheet.create({
  spaced: { paddingBottom: space.sm },
});
