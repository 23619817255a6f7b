import { Card, Chip, ChipRow, Divider, SwitchRow, Text, type IconName } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { playSignal, type Signal } from "@/services/signals";
import { useSettings } from "@/stores/settings";
import { saveSetting } from "./saveSetting";

const SAMPLES: { signal: Signal; label: string; icon: IconName }[] = [
  { signal: "buy", label: "Buy", icon: STATUS_LOOKS.buy.icon },
  { signal: "borderline", label: "Borderline", icon: STATUS_LOOKS.borderline.icon },
  { signal: "reject", label: "Reject", icon: STATUS_LOOKS.reject.icon },
  { signal: "offer", label: "Cash offer", icon: "cart" },
  { signal: "queued", label: "Queued", icon: STATUS_LOOKS.queued.icon },
  { signal: "problem", label: "No data or error", icon: STATUS_LOOKS["no-data"].icon },
];

export function SignalSettings() {
  const { soundOn, vibrateOn } = useSettings();
  return (
    <Card title="Sound and vibration" icon="volume-high-outline" gap="sm">
      <SwitchRow
        testID="sound-switch"
        label="Sound"
        hint="Plays in silent mode, over your music"
        value={soundOn}
        onValueChange={(on) => saveSetting({ soundOn: on })}
      />
      <Divider />
      <SwitchRow
        testID="vibrate-switch"
        label="Vibration"
        hint="3 pulses buy, 2 borderline, 1 reject"
        value={vibrateOn}
        onValueChange={(on) => saveSetting({ vibrateOn: on })}
      />
      {(soundOn || vibrateOn) && (
        <>
          <Divider />
          <Text variant="label">Try them</Text>
          <ChipRow wrap label="Try a signal">
            {SAMPLES.map(({ signal, ...chip }) => (
              <Chip
                key={signal}
                testID={`try-${signal}`}
                onPress={() => playSignal(signal)}
                {...chip}
              />
            ))}
          </ChipRow>
        </>
      )}
    </Card>
  );
}
