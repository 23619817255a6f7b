import type { Settings } from "@scanner/core";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { saveSettings } from "@/services/settings";

/** For controls that save as they are changed. */
export function saveSetting(patch: Partial<Settings>): void {
  saveSettings(patch).catch((error: unknown) =>
    notify({ kind: "error", title: "Not saved", message: messageOf(error) }),
  );
}
