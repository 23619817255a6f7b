import { act, cleanup, fireEvent, render, screen } from "@testing-library/react-native";
import { App } from "@/App";
import { TOKEN_KEY } from "@/services/credentials";
import { queryClient } from "@/services/queryClient";
import { stopApp } from "@/services/startUp";
import { useDisplay } from "@/stores/display";
import { useSession } from "@/stores/session";
import { startFakeApi, type AccountOptions, type FakeApi } from "./fakeApi";
import { phone } from "./phone";

interface AppOptions extends AccountOptions {
  signedIn?: boolean;
  /** Runs before the app starts. */
  prepare?: (api: FakeApi) => void;
}

/** Starts the whole app on a fake API, signed in and on Scan. */
export async function renderApp({ signedIn = true, prepare, ...account }: AppOptions = {}) {
  const api = startFakeApi(account);
  if (signedIn) phone.keychain.set(TOKEN_KEY, api.token!);
  prepare?.(api);
  await launch();
  return api;
}

/** Closes the app and opens it again on the same storage. */
export async function restartApp() {
  screen.unmount();
  await stopApp();
  await launch();
}

export async function press(testID: string) {
  const target = await screen.findByTestId(testID);
  await act(async () => fireEvent.press(target));
}

export const openTab = (tab: "scan" | "sales" | "cart" | "history" | "account") =>
  press(`tab-${tab}`);

/** Types a code as a hardware scanner does, ending with Enter. */
export async function scanCode(text: string) {
  const input = await screen.findByTestId("scanner-input", { includeHiddenElements: true });
  await act(async () => {
    fireEvent.changeText(input, text);
    fireEvent(input, "submitEditing", { nativeEvent: { text } });
  });
}

async function launch() {
  render(<App />);
  await screen.findByTestId(/^(tab-scan|sign-in)$/);
  await act(async () => {});
}

afterEach(async () => {
  // Unmounted first, or the sign-in screen would start calls that outlive the test.
  cleanup();
  await stopApp();
  queryClient.clear();
  useSession.setState(useSession.getInitialState());
  useDisplay.setState(useDisplay.getInitialState());
});
