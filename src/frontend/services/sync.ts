import { focusManager, onlineManager, QueryObserver } from "@tanstack/react-query";
import { AppState } from "react-native";
import { watchConnection } from "@/device/network";
import { queryClient, USER_QUERY_KEY } from "./queryClient";
import { pushScans, syncScans } from "./scans";
import { syncSettings } from "./settings";

const SCANS_POLL_MS = 3000;
const SETTINGS_POLL_MS = 9000;
const USER_POLL_MS = 60_000;

/** Runs now, then on a timer in the foreground, on coming to the front and on reconnecting. */
function poll(queryKey: string[], everyMs: number, work: () => Promise<void>): () => void {
  const observer = new QueryObserver(queryClient, {
    queryKey,
    queryFn: () => work().then(() => null),
    refetchInterval: everyMs,
    retry: false,
  });
  return observer.subscribe(() => {});
}

/** Keeps scans, settings and the user in step with the server. Returns a function that stops. */
export function startSync(refreshUser: () => Promise<void>): () => void {
  const appState = AppState.addEventListener("change", (state) =>
    focusManager.setFocused(state === "active"),
  );
  queryClient.mount();
  const stops = [
    () => queryClient.unmount(),
    () => {
      appState.remove();
      // Stopped in the background, it would otherwise never poll after the next sign-in.
      focusManager.setFocused(undefined);
    },
    watchConnection((connected) => {
      onlineManager.setOnline(connected);
      if (connected) pushScans();
    }),
    poll(["scan-changes"], SCANS_POLL_MS, syncScans),
    poll(["settings"], SETTINGS_POLL_MS, syncSettings),
    poll(USER_QUERY_KEY, USER_POLL_MS, refreshUser),
  ];
  pushScans();
  return () => stops.forEach((stop) => stop());
}
