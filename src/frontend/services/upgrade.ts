import { UPGRADE_PATH } from "@scanner/core";
import { openPage } from "@/device/browser";
import { serverUrl } from "./http";
import { notify } from "./notices";

export function openUpgradePage(): void {
  const address = serverUrl + UPGRADE_PATH;
  openPage(address).catch(() =>
    notify({ kind: "error", title: "Can't open the browser", message: `Go to ${address}` }),
  );
}
