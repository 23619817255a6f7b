import { bookLabel } from "@scanner/core";
import { useRef } from "react";
import { View } from "react-native";
import Swipeable from "react-native-gesture-handler/ReanimatedSwipeable";
import { Button, Icon, Inline, Text } from "@/components/ui";
import type { ScanLine } from "@/data/scanLines";
import { useAppNavigation } from "@/hooks/routes";
import { deleteScan, retryScan, UNDO_MS } from "@/services/scans";
import { offerUndo } from "@/services/undo";
import { radius, size, themedStyles } from "@/theme";
import { ScanRow } from "./ScanRow";

interface HistoryRowProps {
  line: ScanLine;
}

export function HistoryRow({ line }: HistoryRowProps) {
  const navigation = useAppNavigation();
  const name = bookLabel(line);

  // In a browser a drag ends with a click, which must not open the scan.
  const isSwiping = useRef(false);
  const endSwipe = () => setTimeout(() => (isSwiping.current = false));

  function open() {
    if (isSwiping.current) return;
    navigation.navigate("Detail", { scanId: line.id });
  }

  function retry() {
    retryScan(line.id);
  }

  function remove() {
    offerUndo({
      group: "scans",
      title: (count) => (count === 1 ? "Scan deleted" : `${count} scans deleted`),
      undo: deleteScan(line.id),
      withinMs: UNDO_MS,
    });
  }

  return (
    // The list reuses rows, and the key keeps a swiped-open one from passing to another scan.
    <Swipeable
      key={line.id}
      rightThreshold={size.column}
      renderRightActions={() => <DeleteUnderlay />}
      onSwipeableOpenStartDrag={() => (isSwiping.current = true)}
      onSwipeableWillClose={endSwipe}
      onSwipeableWillOpen={() => {
        remove();
        endSwipe();
      }}
    >
      <ScanRow
        line={line}
        onPress={open}
        trailing={
          <Inline handed>
            {(line.state === "no-data" || line.state === "not-sent") && (
              <RowButton id="scan-retry" icon="refresh" label={`Retry ${name}`} onPress={retry} />
            )}
            <RowButton
              id="scan-delete"
              icon="trash-outline"
              label={`Delete ${name}`}
              onPress={remove}
            />
          </Inline>
        }
      />
    </Swipeable>
  );
}

interface RowButtonProps {
  id: string;
  icon: "refresh" | "trash-outline";
  label: string;
  onPress: () => void;
}

function RowButton({ id, ...button }: RowButtonProps) {
  return <Button compact iconOnly variant="secondary" testID={id} {...button} />;
}

function DeleteUnderlay() {
  return (
    <View aria-hidden style={useStyles().underlay}>
      <Icon name="trash" on="reject" />
      <Text variant="label" on="reject" maxScale={1}>
        Delete
      </Text>
    </View>
  );
}

const useStyles = themedStyles(({ tones }) => ({
  underlay: {
    width: size.wideColumn,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.control,
    backgroundColor: tones.reject.fill,
  },
}));
