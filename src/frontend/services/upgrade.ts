import { api, UPGRADE_PATH } from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { openPage } from "@/device/browser";
import { useSession } from "@/stores/session";
import { call, serverUrl } from "./http";
import { notify } from "./notices";

export const upgradeHelpQuery = queryOptions({
  queryKey: ["upgrade-help"],
  queryFn: ({ signal }) => call(api.getUpgradeHelp, {}, { signal }),
});

/** The link carries the account's id, since anyone can sign up with another's address. */
export function openUpgradePage(): void {
  const account = encodeURIComponent(useSession.getState().user?.id ?? "");
  const address = `${serverUrl}${UPGRADE_PATH}?account=${account}`;
  openPage(address).catch(() =>
    notify({ kind: "error", title: "Can't open the browser", message: `Go to ${address}` }),
  );
}
