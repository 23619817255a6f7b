import { Asset } from "expo-asset";
import { SOUND_FILES, SOUND_NAMES, type SoundName } from "./soundFiles";

// expo-audio's browser player drops the promise of `play()`, and never reloads a failed file.
const players = new Map<SoundName, HTMLAudioElement>();

function playerOf(name: SoundName): HTMLAudioElement {
  const player = players.get(name) ?? new Audio(Asset.fromModule(SOUND_FILES[name]).uri);
  players.set(name, player);
  return player;
}

export async function prepareSounds(): Promise<void> {
  SOUND_NAMES.forEach(playerOf);
}

export async function playSound(name: SoundName): Promise<void> {
  const player = playerOf(name);
  if (player.error) player.load();
  player.currentTime = 0;
  await player.play();
}
