import { camera as mockCamera } from "../camera";
import { phone as mockPhone } from "../phone";

jest.mock("expo-camera", () => {
  const { createElement, useEffect } = require("react");
  const { Platform, View } = require("react-native");
  const answer = async () => ({ granted: mockPhone.cameraAllowed });

  function CameraView(props: { enableTorch: boolean; zoom: number; onCameraReady?: () => void }) {
    const { enableTorch, zoom, onCameraReady } = props;
    // iOS sets the torch only when the prop changes, and it stays dark unless the session runs.
    useEffect(() => {
      mockCamera.isTorchLit = enableTorch && (Platform.OS === "android" || mockCamera.isRunning);
    }, [enableTorch]);
    useEffect(() => {
      const { maxZoom } = mockCamera;
      mockCamera.zoomFactor = Platform.OS === "ios" ? maxZoom ** zoom : Math.max(1, zoom * maxZoom);
      mockCamera.onReady = onCameraReady;
    });
    useEffect(() => () => void (mockCamera.isRunning = false), []);
    return createElement(View, props);
  }

  return {
    CameraView,
    Camera: {
      requestCameraPermissionsAsync: jest.fn(answer),
      getCameraPermissionsAsync: jest.fn(answer),
    },
  };
});
