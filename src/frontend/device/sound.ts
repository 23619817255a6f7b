import { createAudioPlayer, setAudioModeAsync, type AudioPlayer } from "expo-audio";
import { SOUND_FILES, SOUND_NAMES, type SoundName } from "./soundFiles";

const players = new Map<SoundName, AudioPlayer>();

function playerOf(name: SoundName): AudioPlayer {
  // iOS otherwise closes the audio session after each sound, and reopening it delays the next.
  const player =
    players.get(name) ?? createAudioPlayer(SOUND_FILES[name], { keepAudioSessionActive: true });
  players.set(name, player);
  return player;
}

/** Loads every sound, and lets them play in silent mode and over the scout's music. */
export async function prepareSounds(): Promise<void> {
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: "mixWithOthers" });
  SOUND_NAMES.forEach(playerOf);
}

export async function playSound(name: SoundName): Promise<void> {
  const player = playerOf(name);
  await player.seekTo(0);
  player.play();
}
