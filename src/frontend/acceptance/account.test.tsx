import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { focusManager } from "@tanstack/react-query";
import { readdirSync } from "node:fs";
import { secureStore } from "@/device/secureStore";
import { signOut } from "@/services/auth";
import { deviceDisk } from "@/testing/deviceDisk";
import { takeOffer } from "@/services/cart";
import { TOKEN_KEY } from "@/services/credentials";
import * as history from "@/hooks/useHistory";
import { readScan } from "@/services/scans";
import { saveSettings } from "@/services/settings";
import { useSettings } from "@/stores/settings";
import { openTab, phone, press, renderApp, restartApp, scanCode, startFakeApi } from "@/testing";

const BUY = "9780306406157";
const REJECT = "9780743273565";

const step = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const stored = () => JSON.stringify([...phone.storage.values]);
const databases = () => readdirSync(deviceDisk.path(""), { recursive: true }).join();

async function signIn() {
  phone.signInCode = "code";
  await press("sign-in");
  await screen.findByTestId("tab-scan");
}

beforeEach(() => jest.useFakeTimers());

test("signing in uses PKCE, and keeps the token in the keychain alone", async () => {
  const api = await renderApp({ signedIn: false, settings: { minProfit: 1234 } });
  await press("sign-in");
  await step(100);
  expect(screen.queryByText("Couldn't sign you in")).toBeNull();
  await signIn();

  expect(Object.fromEntries(new URL(phone.openedPages[1]!).searchParams)).toMatchObject({
    code_challenge_method: "S256",
    redirect_uri: "bookscanner://signed-in",
    prompt: "login",
  });
  expect(phone.keychain.get(TOKEN_KEY)).toBe(api.token);
  expect(stored()).not.toContain(api.token);
  expect(useSettings.getState().minProfit).toBe(1234);
});

test("a sign-in that can't reach the server says so", async () => {
  const api = await renderApp({ signedIn: false });
  api.setOffline(true);
  phone.signInCode = "code";
  await press("sign-in");
  expect(await screen.findByText("Couldn't sign you in")).toBeOnTheScreen();
  expect(screen.getByText("Check your connection and try again.")).toBeOnTheScreen();
});

test("a first visit with no connection says so, until there is one", async () => {
  const api = await renderApp({ signedIn: false, prepare: (api) => api.setOffline(true) });
  await screen.findByText("Can't reach the server");
  api.setOffline(false);
  await step(10_000);
  expect(screen.queryByText("Can't reach the server")).toBeNull();
});

test("offline, the app opens on the last plan and settings, and sends edits later", async () => {
  const api = await renderApp({ plan: "beta", betaUntil: "2999-12-01", settings: { feePct: 9 } });
  api.setOffline(true);
  await act(() => saveSettings({ minProfit: 725 }));
  await restartApp();
  await openTab("account");
  expect(screen.getByTestId("plan-line")).toHaveTextContent("Beta until 2999-12-01");
  expect(useSettings.getState()).toMatchObject({ feePct: 9, minProfit: 725 });

  api.settings = { ...api.settings, shipCost: 333 };
  await act(async () => api.setOffline(false));
  await step(10_000);
  expect(api.settings).toMatchObject({ minProfit: 725, shipCost: 333 });
  expect(useSettings.getState()).toEqual(api.settings);
});

test("a slow answer doesn't undo a newer edit", async () => {
  const api = await renderApp();
  api.delayMs = 1000;
  await act(() => saveSettings({ bookCost: 100 }));
  await step(500);
  await act(() => saveSettings({ bookCost: 200 }));
  await step(600);
  expect(useSettings.getState().bookCost).toBe(200);
  await step(2000);
  expect(api.settings.bookCost).toBe(200);
});

test("an expired token leads to sign-in, after which the queue and sync carry on", async () => {
  const api = await renderApp();
  api.token = null;
  focusManager.setFocused(false);
  await scanCode(BUY);
  await screen.findByText("Please sign in again");
  expect(phone.keychain.size).toBe(0);

  await signIn();
  await waitFor(() => expect(api.scans.size).toBe(1));
  await step(1000);
  const { id } = api.record({ isbn13: REJECT });
  await step(5000);
  expect(await act(() => readScan(id))).toBe(true);
});

test("signing out warns of unsent scans, and keeps them for their owner alone", async () => {
  const first = await renderApp({ email: "first@example.com", settings: { minProfit: 4321 } });
  await scanCode(REJECT);
  first.setOffline(true);
  await scanCode(BUY);
  await openTab("account");
  await press("sign-out");
  expect(await screen.findByText("1 scan not sent yet")).toBeOnTheScreen();
  await press("sheet-confirm");
  await screen.findByTestId("sign-in");
  expect(stored()).not.toMatch(new RegExp(`first@|${REJECT}`));

  const second = startFakeApi({ email: "second@example.com" });
  await signIn();
  await step(20_000);
  await openTab("history");
  expect(await screen.findByText("No scans yet")).toBeOnTheScreen();
  expect(useSettings.getState()).toEqual(second.settings);
  expect(second.scans.size).toBe(0);
  await openTab("account");
  await press("sign-out");
  await waitFor(() => expect(second.token).toBeNull());

  first.setOffline(false);
  globalThis.fetch = first.fetch;
  await signIn();
  await waitFor(() => expect(first.scans.size).toBe(2));
});

test("deleting the account needs the server, and then leaves nothing on the phone", async () => {
  const api = await renderApp();
  await scanCode(REJECT);
  api.setOffline(true);
  await scanCode(BUY);
  await openTab("account");
  await press("delete-account");
  await press("sheet-confirm");
  await screen.findByText("Couldn't confirm the deletion");
  expect(stored()).toContain(BUY);

  api.setOffline(false);
  await press("sheet-confirm");
  await screen.findByText("Your account is deleted");
  expect(screen.getByTestId("sign-in")).toBeOnTheScreen();
  expect(api.callsTo("deleteMe")).toHaveLength(1);
  expect(phone.keychain.size).toBe(0);
  expect(stored()).not.toContain(api.user.id);
});

test("an account deleted on another device is erased from this one", async () => {
  const api = await renderApp();
  await scanCode(REJECT);
  await step(5000);
  expect(databases()).toContain(api.user.id);
  api.handlers.deleteMe!({});
  await screen.findByText("Your account is deleted");
  await step(1000);
  expect(stored() + databases()).not.toContain(api.user.id);
});

test("a sign-out that the app's closing cut short is finished at the next start", async () => {
  const api = await renderApp();
  await scanCode(REJECT);
  await step(5000);
  jest.spyOn(secureStore, "remove").mockRejectedValueOnce(new Error("Killed"));
  await act(() => signOut().catch(() => {}));
  expect(databases()).toContain(api.user.id);
  await restartApp();
  expect(screen.getByTestId("sign-in")).toBeOnTheScreen();
  expect(stored() + databases()).not.toContain(api.user.id);
});

test("signing out warns of unsent cart changes", async () => {
  const api = await renderApp();
  api.setOffline(true);
  await act(async () => takeOffer(api.offers.get(REJECT)!, null));
  await openTab("account");
  await press("sign-out");
  expect(await screen.findByText("1 cart change not sent yet")).toBeOnTheScreen();
});

test("a crash offers a way back to scanning", async () => {
  jest.spyOn(console, "error").mockImplementation(() => {});
  const api = await renderApp();
  const fault = jest.spyOn(history, "useHistory").mockImplementation(() => {
    throw new Error("Planted");
  });
  await openTab("history");
  fault.mockRestore();
  fireEvent.press(await screen.findByText("Back to scanning"));
  await scanCode(BUY);
  await waitFor(() => expect(api.scans.size).toBe(1));
  jest.mocked(console.error).mockRestore();
});

test("an unconfirmed address gets a reminder on Account, until it is confirmed", async () => {
  const api = await renderApp({ prepare: (fake) => void (fake.user.emailVerified = false) });
  await openTab("account");
  const send = await screen.findByText("Email me a link");
  await act(async () => fireEvent.press(send));
  await screen.findByText(/^Sent\./);
  expect(api.callsTo("postConfirmation")).toHaveLength(1);

  api.user.emailVerified = true;
  await step(10_000);
  expect(screen.queryByTestId("confirm-email")).toBeNull();
});
