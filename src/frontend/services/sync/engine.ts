import { focusManager, onlineManager } from "@tanstack/react-query";
import { AppState } from "react-native";
import { watchConnection } from "@/device/network";
import { listeners } from "../listeners";
import { notify } from "../notices";
import { queryClient } from "../queryClient";
import { laneOf, type Item } from "./outbox";
import { startPuller, type ScanFollower } from "./puller";
import { Sender } from "./sender";
import type { Account, Area, Close, WorkKind } from "./types";

interface Engine {
  account: Account;
  sender: Sender;
  puller?: ReturnType<typeof startPuller>;
}

const NOTHING: readonly Item[] = [];
const outboxChanges = listeners<WorkKind>();

let engine: Engine | null = null;

function running(): Engine {
  if (!engine) throw new Error("No user is signed in");
  return engine;
}

export const currentAccount = (): Account => running().account;

export const accountIfOpen = (): Account | null => engine?.account ?? null;

/** From here on work can be queued. Nothing is sent or fetched until `startEngine`. */
export function openEngine(account: Account): Close {
  const sender = new Sender(account);
  const stopTelling = account.outbox.onChange(outboxChanges.tell);
  engine = { account, sender };
  return () => {
    sender.stop();
    stopTelling();
    engine = null;
  };
}

export function startEngine(areas: readonly Area[], scans: ScanFollower): Close {
  const { account, sender } = running();
  const puller = startPuller({ account, areas, scans, onAnswer: () => sender.serverIsWell() });
  running().puller = puller;
  sender.start();

  queryClient.mount();
  const appState = AppState.addEventListener("change", (state) =>
    focusManager.setFocused(state === "active"),
  );
  const stopWatchingFocus = focusManager.subscribe(puller.poll);
  const stopWatchingLink = watchConnection((isConnected) => {
    if (!isConnected) return onlineManager.setOnline(false);
    // In this order, since the poll gives up on any call that is older than itself.
    puller.poll();
    sender.signalIsBack();
  });
  return () => {
    sender.stop();
    puller.stop();
    stopWatchingLink();
    stopWatchingFocus();
    appState.remove();
    queryClient.unmount();
    // Left as they are, they would hold back the next account's polls.
    focusManager.setFocused(undefined);
    onlineManager.setOnline(true);
  };
}

/** Takes in what has changed on the server without waiting for the next poll. Never rejects. */
export const pullNow = async (): Promise<void> => engine?.puller?.pullAfresh();

interface QueueOptions {
  /** Send it at once, ahead of any backlog, and resolve when that try has ended. */
  first?: boolean;
  /** Send it no sooner than this, so that `cancelWork` can still take it back. */
  holdMs?: number;
}

/** Shows at once, and resolves when the work is on disk. Never rejects. */
export async function queueAll<Payload>(
  kind: WorkKind<Payload>,
  entries: readonly [id: string, payload: Payload][],
  { first, holdMs }: QueueOptions = {},
): Promise<void> {
  const { account, sender } = running();
  const items = account.outbox.add(kind, entries);
  if (holdMs) sender.delay(items, holdMs);
  // Nothing goes out before it is on disk.
  items.forEach((item) => (item.isSending = true));
  await storeWork(items);
  items.forEach((item) => (item.isSending = false));
  if (first) await sender.send(items);
  sender.wake();
}

/** It takes the place of any unsent item that has the same id in its lane. */
export const queueWork = <Payload>(
  kind: WorkKind<Payload>,
  id: string,
  payload: Payload,
  options?: QueueOptions,
): Promise<void> => queueAll(kind, [[id, payload]], options);

/** Writes items as they now are. On a full disk they are still sent, from memory. */
export const storeWork = (items: readonly Item[]): Promise<void> =>
  currentAccount()
    .outbox.store(items)
    .catch(() =>
      notify({
        kind: "error",
        title: "Can't save to this phone",
        message: "Free up storage. Keep the app open until everything is sent.",
      }),
    );

/** Takes back work that is still being held, and says whether it was in time. */
export function cancelWork<Payload>(kind: WorkKind<Payload>, id: string): boolean {
  const outbox = engine?.account.outbox;
  const item = outbox?.get(kind, id);
  if (!outbox || item?.dueAtMs !== Infinity || item.failures > 0) return false;
  void outbox.remove([item]);
  return true;
}

/** Gives everything that has failed a fresh set of retries. */
export function retryFailedWork(kind: WorkKind): void {
  for (const item of unsentInLane(laneOf(kind))) Object.assign(item, { failures: 0, dueAtMs: 0 });
  engine?.sender.signalIsBack();
}

export const unsentInLane = (lane: string): readonly Item[] =>
  engine?.account.outbox.inLane(lane) ?? NOTHING;

export const payloadsOf = <Payload>(kind: WorkKind<Payload>, items: readonly Item[]): Payload[] =>
  items.flatMap((item) => (item.kind === kind ? [item.payload as Payload] : []));

/** Oldest first. */
export const unsentOf = <Payload>(kind: WorkKind<Payload>): Payload[] =>
  payloadsOf(kind, unsentInLane(laneOf(kind)));

export const onOutboxChange = outboxChanges.add;
