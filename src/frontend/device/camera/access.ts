import { Camera } from "expo-camera";
import { useEffect, useState } from "react";
import { AppState } from "react-native";

export type CameraAccess = "asking" | "granted" | "denied";

const accessFrom = (answer: Promise<{ granted: boolean }>): Promise<CameraAccess> =>
  answer.then(
    ({ granted }) => (granted ? "granted" : "denied"),
    () => "denied",
  );

/** Asks for the camera once. After a refusal it looks again whenever the app comes to the front. */
export function useCameraAccess(): { access: CameraAccess; askAgain: () => void } {
  const [access, setAccess] = useState<CameraAccess>("asking");

  useEffect(() => {
    void accessFrom(Camera.requestCameraPermissionsAsync()).then(setAccess);
  }, []);

  useEffect(() => {
    if (access !== "denied") return;
    const subscription = AppState.addEventListener("change", (state) => {
      if (state === "active") void accessFrom(Camera.getCameraPermissionsAsync()).then(setAccess);
    });
    return () => subscription.remove();
  }, [access]);

  return {
    access,
    askAgain: () => void accessFrom(Camera.requestCameraPermissionsAsync()).then(setAccess),
  };
}
