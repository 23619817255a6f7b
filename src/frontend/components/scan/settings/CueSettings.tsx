import { Card, Chip, ChipRow, Divider, SwitchRow, Text, type IconName } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { playCue, type Cue } from "@/services/cues";
import { useSettings } from "@/stores/settings";
import { saveSetting } from "./saveSetting";

const SAMPLES: { cue: Cue; label: string; icon: IconName }[] = [
  { cue: "buy", label: "Buy", icon: STATUS_LOOKS.buy.icon },
  { cue: "look", label: "Buy, but look", icon: "eye" },
  { cue: "borderline", label: "Borderline", icon: STATUS_LOOKS.borderline.icon },
  { cue: "reject", label: "Reject", icon: STATUS_LOOKS.reject.icon },
  { cue: "offer", label: "Cash offer", icon: "cart" },
  { cue: "queued", label: "Queued", icon: STATUS_LOOKS.queued.icon },
  { cue: "problem", label: "No data or error", icon: STATUS_LOOKS["no-data"].icon },
];

export function CueSettings() {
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
        hint="3 pulses buy, 2 borderline, 1 reject. A 4th, long one: buy, but look"
        value={vibrateOn}
        onValueChange={(on) => saveSetting({ vibrateOn: on })}
      />
      {(soundOn || vibrateOn) && (
        <>
          <Divider />
          <Text variant="label">Try them</Text>
          <ChipRow wrap label="Try a cue">
            {SAMPLES.map(({ cue, ...chip }) => (
              <Chip key={cue} testID={`try-${cue}`} onPress={() => playCue(cue)} {...chip} />
            ))}
          </ChipRow>
        </>
      )}
    </Card>
  );
}
