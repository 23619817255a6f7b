import { UPGRADE_PATH } from "@scanner/core";
import { focusManager } from "@tanstack/react-query";
import { openPage } from "@/device/browser";
import { serverUrl } from "./http";
import { notify } from "./notices";
import { queryClient, USER_QUERY_KEY } from "./queryClient";

const UPGRADE_POLL_MS = 5000;

export function openUpgradePage(): void {
  const address = serverUrl + UPGRADE_PATH;
  openPage(address).catch(() =>
    notify({ kind: "error", title: "Can't open the browser", message: `Go to ${address}` }),
  );
}

/** Asks for the user often, for someone who may be upgrading. Returns a function that stops. */
export function watchSubscription(): () => void {
  const refresh = () => {
    if (!focusManager.isFocused()) return;
    void queryClient.invalidateQueries({ queryKey: USER_QUERY_KEY }, { cancelRefetch: false });
  };
  refresh();
  const timer = setInterval(refresh, UPGRADE_POLL_MS);
  return () => clearInterval(timer);
}
