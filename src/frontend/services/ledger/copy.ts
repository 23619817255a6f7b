import {
  api,
  applyLedgerChanges,
  changesToResend,
  Ledger,
  ledgerChangeSchema,
  MAX_LEDGER_CHANGES,
  reachOf,
  type Isbn13,
  type LedgerChange,
  type NumberedEntry,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import {
  forgetEntries,
  readEntries,
  readLedgerCursor,
  readNumberedEntries,
  saveEntries,
  savePage,
} from "@/data/ledger";
import type { Database } from "@/device/database";
import { call } from "../http";
import { notify } from "../notices";
import { changed, localQuery, queueAll, unsentOf, type Area, type WorkKind } from "../sync";
import { followPhoneTrip, openTrip } from "./phoneTrip";

/** Every scope holds every trip, and may add one trip's books, one book's purchases or one entry. */
export type LedgerScope = "all" | "trips" | { tripId?: string; isbn13?: Isbn13; key?: string };

export const LEDGER_TOPIC = "ledger";
const REFUSAL_SHOWN_MS = 12_000;
/** A page of 2,000 entries is about 100 KB, maybe on a weak signal. */
const SLOW = { timeoutMs: 60_000 };

export const tellOfRefusal = (message: string): void =>
  notify({ kind: "warning", title: "Not recorded", message, durationMs: REFUSAL_SHOWN_MS });

function tookIn(written: readonly NumberedEntry[], later: readonly LedgerChange[]): void {
  const before = openTrip();
  followPhoneTrip(
    written.map(({ entry }) => entry),
    later,
  );
  if (before && !openTrip()) {
    notify({
      title: "Another phone ended this trip",
      message: "Your own book cost applies again.",
    });
  }
  changed(LEDGER_TOPIC);
}

export const ledgerWork: WorkKind<LedgerChange> = {
  name: "ledger",
  noun: "purchase change",
  schema: ledgerChangeSchema,
  batchSize: MAX_LEDGER_CHANGES,
  strict: true,
  async send(changes, { db }) {
    const { written, refused } = await call(api.postLedgerChanges, { body: { changes } }, SLOW);
    await saveEntries(db, written);
    tookIn(written, unsentOf(ledgerWork).slice(changes.length));
    const last = refused.at(-1);
    if (last) tellOfRefusal(last.message);
  },
  refused: (_change, failure) => tellOfRefusal(failure.message),
};

/** Shows at once, and goes to the server when it can be reached. */
export function changeLedger(changes: readonly LedgerChange[]): Promise<void> {
  followPhoneTrip([], changes);
  return queueAll(
    ledgerWork,
    changes.map((change) => [randomUUID(), change]),
  );
}

async function* pagesSince(since: number) {
  for (let cursor = since, more = true; more;) {
    const page = await call(api.getLedgerChanges, { query: { since: cursor } }, SLOW);
    cursor = page.written.at(-1)?.change ?? cursor;
    more = page.more;
    yield { written: page.written, cursor };
  }
}

export const ledgerArea: Area = {
  name: "ledger",
  version: "purchases",
  async pull({ db }) {
    for await (const { written, cursor } of pagesSince(await readLedgerCursor(db))) {
      await savePage(db, written, cursor);
      tookIn(written, unsentOf(ledgerWork));
    }
  },
  async restored({ db }) {
    const onServer: NumberedEntry[] = [];
    for await (const { written } of pagesSince(0)) onServer.push(...written);
    await changeLedger(changesToResend(await readNumberedEntries(db), onServer));
    await forgetEntries(db);
  },
};

/** The phone's copy, with unsent changes laid over it. */
export async function readLedger(db: Database, scope: LedgerScope): Promise<Ledger> {
  // Read first: a change that is confirmed meanwhile is then in both, and never in neither.
  const unsent = unsentOf(ledgerWork);
  const { tripIds, keys } = reachOf(unsent);
  const { tripId, isbn13, key } = typeof scope === "string" ? {} : scope;
  const ledger = new Ledger(
    await readEntries(db, {
      everything: scope === "all",
      tripIds: tripIds.concat(tripId ?? []),
      keys: keys.concat(key ?? []),
      isbn13,
    }),
  );
  applyLedgerChanges(ledger, unsent);
  return ledger;
}

export const ledgerQuery = (scope: LedgerScope) =>
  localQuery(LEDGER_TOPIC, [scope], (db) => readLedger(db, scope));
