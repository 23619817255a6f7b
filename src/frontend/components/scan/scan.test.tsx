import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Modal, Platform, Vibration } from "react-native";
import { SECOND_TAP_MS } from "@/components/ui";
import { useCameraZoom } from "@/stores/cameraZoom";
import { setScannerMode } from "@/stores/scannerMode";
import { openTab, phone, press, renderApp, scanCode } from "@/testing";
import { camera, holdInView, startCamera } from "@/testing/camera";

const BUY = "9780306406157";
const UPC = "078073003501";

const step = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const expectBanner = (text: RegExp) =>
  waitFor(() => expect(screen.getByTestId("verdict-banner")).toHaveTextContent(text));

beforeEach(() => jest.useFakeTimers());
afterEach(() =>
  act(async () => {
    setScannerMode(false);
    useCameraZoom.setState(useCameraZoom.getInitialState());
  }),
);

test("a UPC held up straight after a BUY takes the banner, aloud", async () => {
  await renderApp();
  await holdInView([BUY], 1);
  await expectBanner(/BUY/);
  await holdInView([UPC], 2);
  await expectBanner(Platform.OS === "android" ? /Not a book.*Thumb over it/ : /Not a book/);
  expect(phone.sounds).toEqual(["buy", "problem"]);
});

test("a BUY on the watch list sounds, feels and reads as BUY, but look", async () => {
  const buzz = jest.spyOn(Vibration, "vibrate").mockImplementation(() => {});
  await renderApp({ settings: { watchWords: ["coding"] } });
  await scanCode(BUY);
  await expectBanner(/BUY.*But look: on your watch list.*\$.*Rank/);
  await step(2000);
  expect(phone.sounds).toEqual(["look"]);
  expect(buzz.mock.calls.flat(2)).toEqual(
    Platform.OS === "ios" ? [400, 400, 400, 400] : [0, 110, 120, 110, 120, 110, 120, 400],
  );
});

test("a scanner that sends no Enter still scans, or is refused aloud", async () => {
  await renderApp();
  const field = screen.getByTestId("scanner-input", { includeHiddenElements: true });
  for (const [keys, waitMs] of [
    ["97", 5000],
    [BUY, 1000],
    ["9780306406158", 5000],
  ] as const) {
    for (let count = 1; count <= keys.length; count++) {
      fireEvent.changeText(field, keys.slice(0, count));
    }
    await step(waitMs);
  }
  expect(phone.sounds).toEqual(["buy", "problem"]);
});

test("the torch lights again when the camera comes back", async () => {
  await renderApp();
  await startCamera();
  await press("scan-torch");
  await openTab("cart");
  await openTab("scan");
  await startCamera();
  expect(camera.isTorchLit).toBe(true);
});

test("each zoom step magnifies, and an iPhone starts on Near so that it can focus", async () => {
  await renderApp();
  expect(camera.zoomFactor > 1).toBe(Platform.OS === "ios");
  await press("scan-more");
  const factors = [];
  for (const zoom of ["off", "near", "far"]) {
    await press(`zoom-${zoom}`);
    factors.push(camera.zoomFactor);
  }
  const [off, near, far] = factors;
  expect([off, near! > 1.3, far! > 1.3 * near!]).toEqual([1, true, true]);
});

test("Android's Back leaves the pocket lock on", async () => {
  await renderApp();
  await act(async () => setScannerMode(true));
  await press("scan-lock");
  await act(async () => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  expect(screen.queryByTestId("touch-lock") !== null).toBe(Platform.OS === "android");
});

test("the cost in force is on Scan, and is changed on our keypad", async () => {
  await renderApp({ settings: { bookCost: 200 } });
  expect(screen.getByTestId("scan-cost")).toHaveTextContent(/\$2\.00/);
  await press("scan-cost");
  const field = screen.getByTestId("book-cost");
  expect(field).toHaveProp("showSoftInputOnFocus", false);
  await act(async () => fireEvent(field, "focus"));
  for (const key of ["point", "7", "5", "done"]) await press(`key-${key}`);
  await waitFor(() => expect(screen.getByTestId("scan-cost")).toHaveTextContent(/\$0\.75/));
});

test("a second tap on the same spot does nothing for a moment", async () => {
  await renderApp();
  const tap = (testID: string) =>
    act(async () =>
      fireEvent.press(screen.getByTestId(testID), { nativeEvent: { pageX: 150, pageY: 700 } }),
    );
  await tap("scan-type");
  await tap("sheet-close");
  expect(screen.getByTestId("keypad")).toBeOnTheScreen();
  await step(SECOND_TAP_MS);
  await tap("sheet-close");
  expect(screen.queryByTestId("keypad")).toBeNull();
  await step(SECOND_TAP_MS);
});

test("an iPhone that keeps its keyboard down is told how to get it back", async () => {
  await renderApp({ plan: "paid" });
  await openTab("history");
  await press("open-bulk");
  const list = await screen.findByTestId("bulk-text");
  await act(async () => fireEvent(list, "focus"));
  await step(1000);
  expect(screen.queryByText(/A paired scanner hides it/) !== null).toBe(Platform.OS === "ios");
});
