import {
  api,
  bulkCheckSchema,
  readIsbnList,
  SNAPSHOT_FRESH_MS,
  type Triggers,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { z } from "zod";
import { deletedAmong } from "@/data/scans";
import { readClipboard } from "@/device/clipboard";
import { BULK_ORDERS, useBulk, type BulkState } from "@/stores/bulk";
import { statusOf } from "./callFailure";
import { serverNow } from "./clock";
import { call, messageOf } from "./http";
import { keepState } from "./keptState";
import { onScansDeleted, rememberScans } from "./scans";
import { triggersInForce } from "./settings";
import { currentAccount, type Feature } from "./sync";
import { offerUndo } from "./undo";

/** Five hundred scans with their ladders are a few megabytes, maybe on a weak signal. */
const CHECK_TIMEOUT_MS = 60_000;

const listSchema = z.object({
  text: z.string(),
  run: z.object({ id: z.string(), scannedAt: z.string(), triggersJson: z.string() }).nullable(),
  order: z.enum(BULK_ORDERS),
});
/** Apart from the list, which is saved at every key. */
const resultsSchema = z.object({ check: bulkCheckSchema.nullable() });

let restoring: Promise<(() => void)[]> | null = null;

function keepResults(isKept: (id: string) => boolean): void {
  const { check } = useBulk.getState();
  if (!check || check.results.every(({ id }) => isKept(id))) return;
  useBulk.setState({ check: { ...check, results: check.results.filter(({ id }) => isKept(id)) } });
}

async function restore(): Promise<(() => void)[]> {
  const account = currentAccount();
  try {
    const stops = [
      await keepState(account, "bulk-list", useBulk, listSchema),
      await keepState(account, "bulk-results", useBulk, resultsSchema),
    ];
    const ids = useBulk.getState().check?.results.map(({ id }) => id) ?? [];
    const deleted = new Set(await deletedAmong(account.db, ids));
    keepResults((id) => !deleted.has(id));
    return [...stops, onScansDeleted((gone) => keepResults((id) => !gone.includes(id)))];
  } finally {
    useBulk.setState({ isRestored: true });
  }
}

/** Waits for the screen to ask: the results are too much to read before the first scan. */
export function restoreBulk(): void {
  restoring ??= restore().catch(() => []);
}

export const bulkFeature: Feature = {
  open: () => async () => {
    for (const stop of (await restoring) ?? []) stop();
    restoring = null;
    useBulk.setState(useBulk.getInitialState());
  },
};

export function clearBulk(): void {
  const { text, run, check, order } = useBulk.getState();
  useBulk.setState({ ...useBulk.getInitialState(), isRestored: true });
  offerUndo({
    group: "bulk",
    title: () => "List cleared",
    undo: () => useBulk.setState({ text, run, check, order, checking: false, error: null }),
  });
}

export const setBulkText = (text: string): void => useBulk.setState({ text, error: null });

export async function pasteIntoBulk(): Promise<void> {
  const pasted = await readClipboard().catch(() => "");
  if (pasted.trim() === "") {
    return useBulk.setState({ error: "Nothing to paste. Copy a list, or paste it into the box" });
  }
  setBulkText([useBulk.getState().text.trimEnd(), pasted].filter(Boolean).join("\n"));
}

/** The list's earlier verdicts stand until the triggers change or its prices are due a refresh. */
function runFor(run: BulkState["run"], triggers: Triggers): NonNullable<BulkState["run"]> {
  const [now, triggersJson] = [serverNow(), JSON.stringify(triggers)];
  const stands =
    run?.triggersJson === triggersJson && +now - Date.parse(run.scannedAt) < SNAPSHOT_FRESH_MS;
  return stands ? run : { id: randomUUID(), scannedAt: now.toISOString(), triggersJson };
}

export async function checkBulk(): Promise<void> {
  const state = useBulk.getState();
  if (state.checking) return;
  const list = readIsbnList(state.text);
  if (!list.ok) return useBulk.setState({ error: list.message });

  const triggers = triggersInForce();
  const run = runFor(state.run, triggers);
  const isCurrent = () => useBulk.getState().run === run;
  useBulk.setState({ run, checking: true, error: null });
  try {
    const body = { id: run.id, scannedAt: run.scannedAt, text: state.text, triggers };
    const check = await call(api.postBulk, { body }, { timeoutMs: CHECK_TIMEOUT_MS });
    if (!isCurrent()) return;
    useBulk.setState({ check, checking: false });
    rememberScans(check.results);
  } catch (failure) {
    // A plan that has ended leads to the gate, which says so.
    const error = statusOf(failure) === 403 ? null : messageOf(failure);
    if (isCurrent()) useBulk.setState({ error, checking: false });
  }
}
