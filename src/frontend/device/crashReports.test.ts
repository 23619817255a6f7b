import { reportCrash, startCrashReports } from "./crashReports";

const mockExtra = { hasFirebase: false };
const mockCrashlytics = { getCrashlytics: jest.fn(), recordError: jest.fn() };

jest.mock("expo-constants", () => ({
  get expoConfig() {
    return { extra: mockExtra };
  },
}));
jest.mock("@react-native-firebase/crashlytics", () => mockCrashlytics);

test("a build without Firebase's files never touches Crashlytics", () => {
  startCrashReports();
  reportCrash(new Error("Lost"));
  expect(mockCrashlytics.getCrashlytics).not.toHaveBeenCalled();
});

test("a report holds the error's type and frames, and nothing of its message", () => {
  mockExtra.hasFirebase = true;
  reportCrash(new RangeError("No such street for scout@example.com\n    at 12 Elm Street"));
  const report: Error = mockCrashlytics.recordError.mock.calls[0][1];
  expect(report.message).toBe("RangeError");
  expect(report.stack).toContain("crashReports.test");
  expect(report.stack).not.toMatch(/scout@|Elm/);
});

test("uncaught errors and unhandled rejections lose their messages too", () => {
  const enablePromiseRejectionTracker = jest.fn();
  const crashlyticsHandler = jest.fn();
  const setGlobalHandler = jest.fn();
  mockExtra.hasFirebase = true;
  Object.assign(globalThis, {
    __DEV__: false,
    HermesInternal: { enablePromiseRejectionTracker },
    ErrorUtils: { getGlobalHandler: () => crashlyticsHandler, setGlobalHandler },
  });
  startCrashReports();

  setGlobalHandler.mock.calls[0][0](new TypeError("scout@example.com"), true);
  expect(crashlyticsHandler).toHaveBeenCalledWith(new Error("TypeError"), true);
  enablePromiseRejectionTracker.mock.calls[0][0].onUnhandled(1, "scout@example.com");
  expect(mockCrashlytics.recordError.mock.calls[0][1].message).toBe("Thrown value");
});
