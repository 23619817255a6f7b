import { createAudioPlayer, setAudioModeAsync, type AudioPlayer } from "expo-audio";

/* eslint-disable @typescript-eslint/no-require-imports -- Metro bundles assets through require. */
const FILES = {
  buy: require("../assets/sounds/buy.wav"),
  borderline: require("../assets/sounds/borderline.wav"),
  reject: require("../assets/sounds/reject.wav"),
  offer: require("../assets/sounds/offer.wav"),
  queued: require("../assets/sounds/queued.wav"),
  problem: require("../assets/sounds/problem.wav"),
} satisfies Record<string, number>;
/* eslint-enable @typescript-eslint/no-require-imports */

export type SoundName = keyof typeof FILES;

const players = new Map<SoundName, AudioPlayer>();

function playerOf(name: SoundName): AudioPlayer {
  // iOS otherwise closes the audio session after each sound, and reopening it delays the next.
  const player =
    players.get(name) ?? createAudioPlayer(FILES[name], { keepAudioSessionActive: true });
  players.set(name, player);
  return player;
}

/** Loads every sound, and lets them play in silent mode and over the scout's music. */
export async function prepareSounds(): Promise<void> {
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: "mixWithOthers" });
  for (const name of Object.keys(FILES) as SoundName[]) playerOf(name);
}

export async function playSound(name: SoundName): Promise<void> {
  const player = playerOf(name);
  await player.seekTo(0);
  player.play();
}
