import { api, readIsbnList, triggersOf } from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { readClipboard } from "@/device/clipboard";
import { useBulk } from "@/stores/bulk";
import { onAccountChange, useSession } from "@/stores/session";
import { useSettings } from "@/stores/settings";
import { call, messageOf } from "./http";
import { rememberScans } from "./scans";

/** Five hundred scans with their ladders are a few megabytes, maybe on a weak signal. */
const CHECK_TIMEOUT_MS = 60_000;

export const clearBulk = (): void => useBulk.setState(useBulk.getInitialState());

onAccountChange(clearBulk);

// The refusal that led to the gate is no longer true once the plan has changed.
useSession.subscribe(({ user }, before) => {
  if (user?.plan !== before.user?.plan) useBulk.setState({ error: null });
});

export const setBulkText = (text: string): void => useBulk.setState({ text, error: null });

export async function pasteIntoBulk(): Promise<void> {
  const pasted = await readClipboard().catch(() => "");
  if (pasted.trim() === "") {
    return useBulk.setState({ error: "Nothing to paste. Copy a list, or paste it into the box" });
  }
  setBulkText([useBulk.getState().text.trimEnd(), pasted].filter(Boolean).join("\n"));
}

export async function checkBulk(): Promise<void> {
  const { text, checkId, checking } = useBulk.getState();
  if (checking) return;
  const list = readIsbnList(text);
  if (!list.ok) return useBulk.setState({ error: list.message });

  const id = checkId ?? randomUUID();
  const isCurrent = () => useBulk.getState().checkId === id;
  useBulk.setState({ checkId: id, checking: true, error: null });
  try {
    const body = { id, text, triggers: triggersOf(useSettings.getState()) };
    const check = await call(api.postBulk, { body }, { timeoutMs: CHECK_TIMEOUT_MS });
    rememberScans(check.results);
    if (isCurrent()) useBulk.setState({ check, checkId: null, checking: false });
  } catch (error) {
    if (isCurrent()) useBulk.setState({ error: messageOf(error), checking: false });
  }
}
