export const SOUND_FILES = {
  buy: require("../assets/sounds/buy.wav"),
  look: require("../assets/sounds/look.wav"),
  borderline: require("../assets/sounds/borderline.wav"),
  reject: require("../assets/sounds/reject.wav"),
  offer: require("../assets/sounds/offer.wav"),
  queued: require("../assets/sounds/queued.wav"),
  problem: require("../assets/sounds/problem.wav"),
} satisfies Record<string, number>;

export type SoundName = keyof typeof SOUND_FILES;

export const SOUND_NAMES = Object.keys(SOUND_FILES) as SoundName[];
