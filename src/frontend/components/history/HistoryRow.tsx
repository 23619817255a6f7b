import { scanLabel } from "@scanner/core";
import { useRef } from "react";
import { View } from "react-native";
import Swipeable from "react-native-gesture-handler/ReanimatedSwipeable";
import { Button, Icon, Stack, Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { deleteScan, keepScan, retryScan, UNDO_MS, type LocalScan } from "@/services/scans";
import { offerUndo } from "@/services/undo";
import { radius, size, themedStyles } from "@/theme";
import { ScanRow } from "./ScanRow";

interface HistoryRowProps {
  scan: LocalScan;
}

export function HistoryRow({ scan }: HistoryRowProps) {
  const navigation = useAppNavigation();
  const name = scanLabel(scan);

  // In a browser a drag ends with a click, which must not open the scan.
  const isSwiping = useRef(false);
  const endSwipe = () => setTimeout(() => (isSwiping.current = false));

  function open() {
    if (isSwiping.current) return;
    keepScan(scan);
    navigation.navigate("Detail", { scanId: scan.id });
  }

  function retry() {
    keepScan(scan);
    retryScan(scan.id);
  }

  function remove() {
    offerUndo({
      group: "scans",
      title: (count) => (count === 1 ? "Scan deleted" : `${count} scans deleted`),
      undo: deleteScan(scan),
      withinMs: UNDO_MS,
    });
  }

  return (
    // The list reuses rows, and the key keeps a swiped-open one from passing to another scan.
    <Swipeable
      key={scan.id}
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
        scan={scan}
        onPress={open}
        trailing={
          <Stack gap="sm">
            {scan.state === "failed" && (
              <RowButton id="scan-retry" icon="refresh" label={`Retry ${name}`} onPress={retry} />
            )}
            <RowButton
              id="scan-delete"
              icon="trash-outline"
              label={`Delete ${name}`}
              onPress={remove}
            />
          </Stack>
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
