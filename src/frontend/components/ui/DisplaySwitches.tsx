import { setDisplay, useDisplay } from "@/stores/display";
import { SwitchRow } from "./SwitchRow";

export function SunlightSwitch() {
  return (
    <SwitchRow
      testID="sunlight-switch"
      icon="sunny-outline"
      label="Sunlight mode"
      hint="Stronger contrast for glare"
      value={useDisplay((display) => display.sunlight)}
      onValueChange={(sunlight) => setDisplay({ sunlight })}
    />
  );
}

export function LeftHandSwitch() {
  return (
    <SwitchRow
      testID="left-hand-switch"
      icon="hand-left-outline"
      label="Left-hand layout"
      hint="Mirrors the bottom buttons"
      value={useDisplay((display) => display.leftHanded)}
      onValueChange={(leftHanded) => setDisplay({ leftHanded })}
    />
  );
}
