import { applyLedgerChanges, Ledger, type LedgerChange, type NumberedEntry } from "@scanner/core";
import type { Handlers, World } from "../world";

export function createArea(world: World) {
  let stored: NumberedEntry[] = [];
  const ledger = () => new Ledger(stored.map(({ entry }) => entry));
  world.watched.purchases = () => stored.length;

  /** Also stands for another phone. */
  function change(...changes: LedgerChange[]) {
    const { written, refused } = applyLedgerChanges(ledger(), changes);
    const numbered = written.map((entry, at) => ({ change: stored.length + at + 1, entry }));
    stored = [...stored, ...numbered];
    return { written: numbered, refused };
  }

  /** Returns a function that restores the ledger to what it now is. */
  function backUp() {
    const backup = stored;
    return () => void (stored = backup);
  }

  const handlers: Handlers = {
    postLedgerChanges: ({ body }) => change(...body.changes),
    getLedgerChanges: ({ query }) => ({ written: stored.slice(query.since), more: false }),
  };
  return { handlers, ledger, change, backUp };
}
