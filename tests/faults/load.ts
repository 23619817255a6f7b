import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { EventEmitter, once } from "node:events";
import { setTimeout } from "node:timers/promises";
import { apiClient } from "../../src/backend/src/testing";

export const NO_RATE_LIMIT = { RATE_LIMIT_PER_MINUTE: "1000000" };
const WRITERS_EACH = 3;

/** Scouts who scan and delete without pause, and remember what the server acknowledged. */
export function createLoad(tokens: string[]) {
  const ledgers = tokens.map((token) => ({ token, kept: new Map(), deleted: new Set<string>() }));
  const answers = new EventEmitter().setMaxListeners(0);
  const statuses = new Set<number>();

  /** Status 0 is no answer. */
  async function observe(pending) {
    const answer = await pending.catch(() => ({ status: 0 }));
    statuses.add(answer.status);
    answers.emit(`${answer.status}`);
    if (answer.status !== 200) await setTimeout(10);
    return answer;
  }

  async function write(url: string, { token, kept, deleted }, signal: AbortSignal) {
    const client = apiClient(url, token);
    for (let turn = 0; !signal.aborted; turn++) {
      const id = randomUUID();
      const scan = await observe(client.scan("9780306406157", { id }));
      if (scan.status !== 200) continue;
      if (turn % 3 > 0) kept.set(id, scan.data);
      else if ((await observe(client.delete(`/scans/${id}`))).status === 200) deleted.add(id);
    }
  }

  return {
    statuses,

    /** Returns the function that stops it. */
    start(url: string) {
      const stop = new AbortController();
      const writers = ledgers.flatMap((ledger) =>
        Array.from({ length: WRITERS_EACH }, () => write(url, ledger, stop.signal)),
      );
      return () => (stop.abort(), Promise.all(writers));
    },

    async waitFor(status: number, count: number) {
      const signal = AbortSignal.timeout(120_000);
      for (let seen = 0; seen < count; seen++) await once(answers, `${status}`, { signal });
    },

    /** Syncs each account from the start. Returns how many acknowledged writes it checked. */
    async assertNothingLost(url: string): Promise<number> {
      for (const { token, kept, deleted } of ledgers) {
        const held = new Map();
        for (let page: any = { more: true, cursor: "0" }; page.more;) {
          page = (await apiClient(url, token).get(`/scans?since=${page.cursor}`)).data;
          for (const scan of page.scans) held.set(scan.id, scan);
          for (const id of page.deletedIds) held.set(id, null);
        }
        for (const [id, scan] of kept) assert.deepEqual(held.get(id), scan);
        for (const id of deleted) assert.equal(held.get(id), null);
      }
      return ledgers.reduce((sum, { kept, deleted }) => sum + kept.size + deleted.size, 0);
    },
  };
}

export const addScouts = (server, count = 4): Promise<string[]> =>
  Promise.all(Array.from({ length: count }, async () => (await server.addUser()).token));
