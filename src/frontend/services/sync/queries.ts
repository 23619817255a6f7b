import { notifyManager, onlineManager, queryOptions } from "@tanstack/react-query";
import { useSyncExternalStore } from "react";
import type { Database } from "@/device/database";
import { queryClient } from "../queryClient";
import { currentAccount, onOutboxChange, payloadsOf, unsentInLane } from "./engine";
import { laneOf } from "./outbox";
import type { WorkKind } from "./types";

/** A read of the account's database. It runs again after each `changed(topic)`. */
export const localQuery = <Result>(
  topic: string,
  key: readonly unknown[],
  read: (db: Database) => Promise<Result>,
) =>
  queryOptions({
    queryKey: ["local", topic, ...key],
    queryFn: () => read(currentAccount().db),
    staleTime: Infinity,
  });

/** Topics whose queries are running again, and whether another write has come since they began. */
const rereading = new Map<string, boolean>();

/** Call it after a write to the account's database. A burst of writes costs two rounds of reads. */
export function changed(topic: string): void {
  if (rereading.has(topic)) rereading.set(topic, true);
  else void reread(topic);
}

async function reread(topic: string): Promise<void> {
  const queryKey = ["local", topic];
  do {
    rereading.set(topic, false);
    // Invalidating alone would join a first read that began before the write.
    void queryClient.cancelQueries({ queryKey });
    await queryClient.invalidateQueries({ queryKey });
  } while (rereading.get(topic));
  rereading.delete(topic);
}

// Told along with the queries, so that a screen never draws one's news without the other's.
const watchOutbox = (draw: () => void) => onOutboxChange(notifyManager.batchCalls(draw));
const watchLink = (draw: () => void) => onlineManager.subscribe(notifyManager.batchCalls(draw));

/** Oldest first. */
export function useUnsent<Payload>(kind: WorkKind<Payload>): Payload[] {
  return payloadsOf(
    kind,
    useSyncExternalStore(watchOutbox, () => unsentInLane(laneOf(kind))),
  );
}

/** Whether the server answered the last poll. */
export const useIsOnline = (): boolean =>
  useSyncExternalStore(watchLink, () => onlineManager.isOnline());
