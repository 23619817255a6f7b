import { phone as mockPhone } from "../phone";

jest.mock("expo-audio", () => ({
  setAudioModeAsync: jest.fn(async () => {}),
  createAudioPlayer: (name: string) => ({
    seekTo: async () => {},
    play: () => mockPhone.sounds.push(name),
  }),
}));

jest.mock("expo-haptics", () => ({
  ImpactFeedbackStyle: { Light: "light", Medium: "medium", Heavy: "heavy" },
  impactAsync: jest.fn(async () => {}),
}));
