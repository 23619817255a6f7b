let runningCameras = 0;

export const isCameraRunning = (): boolean => runningCameras > 0;

/** Counts a camera as running until the returned function is called. */
export function markCameraRunning(): () => void {
  runningCameras++;
  return () => {
    runningCameras--;
  };
}
