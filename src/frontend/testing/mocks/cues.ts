import { phone as mockPhone } from "../phone";

jest.mock("expo-camera", () => {
  const answer = async () => ({ granted: mockPhone.cameraAllowed });
  return {
    CameraView: require("react-native").View,
    Camera: {
      requestCameraPermissionsAsync: jest.fn(answer),
      getCameraPermissionsAsync: jest.fn(answer),
    },
  };
});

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
