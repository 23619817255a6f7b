import { act, fireEvent, screen } from "@testing-library/react-native";
import { Platform } from "react-native";

const FRAME_MS = 600;

const fresh = () => ({
  isRunning: false,
  isTorchLit: false,
  maxZoom: Platform.OS === "ios" ? 16 : 8,
  zoomFactor: 1,
  onReady: undefined as (() => void) | undefined,
});

/** What the mocked camera is doing. */
export const camera = fresh();

beforeEach(() => void Object.assign(camera, fresh()));

/** The session starts, some time after its view is mounted. */
export async function startCamera() {
  await screen.findByTestId("camera");
  camera.isRunning = true;
  await act(async () => camera.onReady?.());
}

/** Needs fake timers. Android reports one barcode a frame: here, each in turn. */
export async function holdInView(codes: string[], frames: number) {
  for (let frame = 0; frame < frames; frame++) {
    const seen = codes.filter((_, at) => Platform.OS === "ios" || at === frame % codes.length);
    for (const data of seen) {
      await act(async () => fireEvent(screen.getByTestId("camera"), "barcodeScanned", { data }));
    }
    await act(() => jest.advanceTimersByTimeAsync(FRAME_MS));
  }
}
