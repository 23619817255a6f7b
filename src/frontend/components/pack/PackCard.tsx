import { useState } from "react";
import { Button, Card, ConfirmSheet, Notice, SwitchRow, Text } from "@/components/ui";
import { useNow } from "@/hooks/useNow";
import { downloadPack, keepPricesOnly, removePack } from "@/services/pack";
import { usePack } from "@/stores/pack";
import { PackDownload } from "./PackDownload";
import { isOld, problemNotice, statusLine } from "./packWording";

export function PackCard() {
  const state = usePack();
  const now = useNow();
  const [isRemoving, setRemoving] = useState(false);
  const { installed, offered, download, problem, paused, pricesOnly } = state;
  const retry = { label: "Try again", onPress: () => downloadPack() };

  return (
    <Card testID="pack-card" title="Offline prices" icon="cloud-download-outline" gap="sm">
      <Text testID="pack-status">{statusLine(state, now)}</Text>
      {installed && isOld(installed, now) && !download && !problem && (
        <Text tone="borderline">
          {offered === undefined ? "Find a signal to update it." : "Your server has no newer pack."}
        </Text>
      )}
      {problem && (
        <Notice
          testID="pack-problem"
          {...problemNotice(problem, installed !== null)}
          action={retry}
        />
      )}
      {download && <PackDownload download={download} paused={paused} />}
      {paused && !download && !problem && offered !== null && (
        <Button
          testID="pack-resume"
          label={installed ? "Resume updates" : "Download"}
          onPress={() => downloadPack()}
        />
      )}
      {(installed ?? offered) && (
        <SwitchRow
          testID="pack-prices-only"
          label="Prices only"
          hint="Takes less space. Titles, title search and most watch words then need a signal."
          value={pricesOnly}
          onValueChange={keepPricesOnly}
        />
      )}
      {installed && (
        <Button
          testID="pack-remove"
          variant="secondary"
          label="Remove from this phone"
          onPress={() => setRemoving(true)}
        />
      )}
      <ConfirmSheet
        danger
        visible={isRemoving}
        title="Remove offline prices?"
        message="With no signal, scans will wait for their verdicts until you download them again."
        confirmLabel="Remove"
        onCancel={() => setRemoving(false)}
        onConfirm={() => {
          setRemoving(false);
          removePack();
        }}
      />
    </Card>
  );
}
