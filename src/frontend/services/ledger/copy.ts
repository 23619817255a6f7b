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
  savePulled,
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

function followTrip(written: readonly NumberedEntry[], later: readonly LedgerChange[]): void {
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
    followTrip(written, unsentOf(ledgerWork).slice(changes.length));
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

/** Fills `entries` page by page, so that those which came before a lost signal can be kept. */
async function fetchSince(cursor: number, entries: NumberedEntry[]): Promise<void> {
  for (let more = true; more;) {
    const since = entries.at(-1)?.change ?? cursor;
    const page = await call(api.getLedgerChanges, { query: { since } }, SLOW);
    entries.push(...page.written);
    more = page.more;
  }
}

export const ledgerArea: Area = {
  name: "ledger",
  version: "purchases",
  async pull({ db }) {
    const pulled: NumberedEntry[] = [];
    try {
      await fetchSince(await readLedgerCursor(db), pulled);
    } finally {
      // Stored in one go, since keys are random and each commit rewrites most of their index.
      if (pulled.length > 0) {
        await savePulled(db, pulled);
        followTrip(pulled, unsentOf(ledgerWork));
        changed(LEDGER_TOPIC);
      }
    }
  },
  async restored({ db }) {
    const onServer: NumberedEntry[] = [];
    await fetchSince(0, onServer);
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
