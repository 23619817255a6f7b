import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { impactAsync } from "expo-haptics";
import { useKeepAwake } from "expo-keep-awake";
import { openSettings } from "expo-linking";
import { AccessibilityInfo, Platform, Vibration } from "react-native";
import { IN_HAND_MS } from "@/services/scanning";
import { setScannerMode } from "@/stores/scannerMode";
import { openTab, phone, press, renderApp, restartApp, scanCode } from "@/testing";
import { holdInView } from "@/testing/camera";

const BUY = "9780306406157";
const BORDERLINE = "9780374533557";
const OFFERED = "9780743273565";
const UNKNOWN = "9791038704022";
const UPC = "078073003501";

const step = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const banner = () => screen.getByTestId("verdict-banner");
const expectBanner = (text: RegExp) => waitFor(() => expect(banner()).toHaveTextContent(text));

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
});
afterEach(() => act(async () => setScannerMode(false)));

test("a held book scans once beside its UPC, and a rescan says so", async () => {
  const api = await renderApp();
  await holdInView([UPC, BUY], 6);
  expect(banner()).toHaveTextContent(/BUY.*Sample data/);
  expect(api.scans.size).toBe(1);
  expect(screen.queryByTestId("scan-note")).toBeNull();

  await holdInView([], 5);
  await holdInView([BUY], 1);
  expect(screen.getByTestId("scan-note")).toHaveTextContent(/Already scanned today/);
  expect(screen.getByTestId("today-tally")).toHaveTextContent("Today 1 · 1 buy");

  await holdInView([BORDERLINE, BUY], 4);
  expect(screen.getByTestId("scan-note")).toHaveTextContent(/Two books in view/);

  await openTab("cart");
  expect(screen.queryByTestId("camera", { includeHiddenElements: true })).toBeNull();
});

test("each outcome has its own sound, and verdicts vibrate and are announced", async () => {
  const announce = jest.spyOn(AccessibilityInfo, "announceForAccessibility");
  const buzz = jest.spyOn(Vibration, "vibrate").mockImplementation(() => {});
  // iOS mutes haptics while the camera runs. Android takes a pattern of pauses and pulses.
  const felt = () => buzz.mock.calls.flat(2).length / (Platform.OS === "ios" ? 1 : 2);
  const api = await renderApp();
  const pulses = [];
  for (const code of [BUY, BORDERLINE, OFFERED, UNKNOWN, UPC]) {
    buzz.mockClear();
    await scanCode(code);
    await step(1500);
    pulses.push(felt());
  }
  api.setOffline(true);
  await scanCode("9780262033848");
  await expectBanner(/Queued/);

  expect(phone.sounds).toEqual(["buy", "borderline", "offer", "problem", "problem", "queued"]);
  expect(pulses).toEqual([3, 2, 1, 0, 0]);
  expect(announce.mock.calls[0]![0]).toMatch(/^BUY\. \+\$13\.02\. Error-Correction Coding/);
  expect(announce).toHaveBeenCalledTimes(6);
});

test("the toggles silence it", async () => {
  const buzz = jest.spyOn(Vibration, "vibrate").mockImplementation(() => {});
  await renderApp({ settings: { soundOn: false, vibrateOn: false } });
  await scanCode(BUY);
  await step(1500);
  expect(banner()).toHaveTextContent(/BUY/);
  expect([phone.sounds, buzz.mock.calls, jest.mocked(impactAsync).mock.calls]).toEqual([
    [],
    [],
    [],
  ]);
});

test("a camera verdict that has stood a while is marked as the last scan", async () => {
  await renderApp();
  await holdInView([BUY], 2);
  await step(IN_HAND_MS);
  expect(screen.getByTestId("scan-note")).toHaveTextContent(/Last scan, at/);
  await holdInView([BORDERLINE], 1);
  expect(screen.queryByTestId("scan-note")).toBeNull();
});

test("a slow BUY takes neither banner nor speaker, and is listed across a restart", async () => {
  const api = await renderApp();
  await scanCode(BORDERLINE);
  await expectBanner(/BORDERLINE/);
  api.delayMs = 1500;
  await scanCode(BUY);
  expect(banner()).toHaveTextContent(/Checking/);
  api.delayMs = 0;
  await scanCode(OFFERED);
  await step(2000);

  expect(banner()).toHaveTextContent(/REJECT/);
  expect(phone.sounds).toEqual(["borderline", "offer"]);
  await restartApp();
  expect(await screen.findByTestId("go-back-count")).toHaveTextContent("1");
  await press("scan-more");
  await press("open-go-back");
  expect(screen.getByTestId("go-back-book")).toHaveTextContent(/Error-Correction.*\+\$13\.02/);

  await press("go-back-book");
  await press("back");
  await press("go-back-clear");
  expect(screen.queryByTestId("go-back-book")).toBeNull();
  await act(async () => fireEvent.press(screen.getByText("Undo")));
  await press("go-back-done");
  expect(screen.queryByTestId("go-back-book")).toBeNull();
});

test("an offline backlog resolves in silence, and its BUYs are listed", async () => {
  const api = await renderApp();
  api.setOffline(true);
  await scanCode(BORDERLINE);
  await step(100);
  await scanCode(BUY);
  await step(IN_HAND_MS + 1000);
  await act(async () => api.setOffline(false));

  expect(await screen.findByTestId("go-back-count")).toHaveTextContent("1");
  expect(phone.sounds).toEqual(["queued", "queued"]);
});

test("an offline verdict is marked, and listed if the server makes it a BUY", async () => {
  const api = await renderApp();
  await scanCode(BORDERLINE);
  await expectBanner(/BORDERLINE/);
  api.setOffline(true);
  await scanCode(BORDERLINE);
  await step(100);
  expect(screen.getByTestId("scan-note")).toHaveTextContent(/Offline verdict/);

  await scanCode(UPC);
  api.stubBook(BORDERLINE, { buyBox: 5000, salesRank: 100 });
  await act(async () => api.setOffline(false));
  expect(await screen.findByTestId("go-back-count")).toHaveTextContent("1");
});

test("a scan that arrives before the field was cleared counts once", async () => {
  const api = await renderApp();
  await scanCode(BUY);
  await scanCode(BUY + BORDERLINE);
  await expectBanner(/BORDERLINE/);
  expect([...api.scans.values()].map((scan) => scan.isbn13)).toEqual([BUY, BORDERLINE]);
});

test("without the camera there is manual entry, a way to settings, and the scanner", async () => {
  phone.cameraAllowed = false;
  phone.clipboard = "ISBN 0-374-53355-5";
  await renderApp();
  await press("open-settings");
  expect(openSettings).toHaveBeenCalled();

  await press("manual-entry");
  await press("key-paste");
  await press("key-enter");
  await expectBanner(/BORDERLINE/);
  await scanCode(BUY);
  await expectBanner(/BUY/);
});

test("scanner mode stops the camera, keeps the screen on, and locks", async () => {
  await renderApp();
  await press("scan-more");
  await press("scanner-mode");
  await press("sheet-close");
  expect(screen.queryByTestId("camera")).toBeNull();
  expect(useKeepAwake).toHaveBeenCalled();

  await press("scan-lock");
  await scanCode(BORDERLINE);
  await scanCode(BUY);
  await expectBanner(/BUY/);
  expect(screen.getByTestId("recent-scan")).toHaveTextContent(/Thinking, Fast and Slow/);
  await press("unlock");
  await act(async () => fireEvent(screen.getByTestId("unlock"), "longPress"));
  expect(screen.queryByTestId("touch-lock")).toBeNull();
});
