import type { Isbn13 } from "@scanner/core";
import type { Context } from "../../../shared/context";
import type { MarketUpdate } from "../store/update";
import type { Feed } from "./feed-source";

/** How long a scan waits for the feed. A later answer is still stored, for the retry to find. */
const WAIT_MS = 2000;
/** The wait while the feed is known to be slow, for books that have a snapshot to fall back on. */
const SHORT_WAIT_MS = 200;
/** More than one scan and its three retries, so that one troublesome book can't cause a pause. */
export const FAILURES_TO_PAUSE = 5;
export const PAUSE_MS = 30_000;
/** A book that the feed has just answered for, even with nothing, isn't asked for again. */
const REMEMBER_MS = 60_000;

export interface Ask {
  isbns: readonly Isbn13[];
  /** Some book has no stored snapshot, or the scout has asked to refresh. */
  patient: boolean;
  /** Asks even for books that have just been answered for. */
  again: boolean;
}

/** Decides when the feed is called and how long it is waited for. The state is each process's own. */
export function createFeedCalls(
  { clock, log }: Pick<Context, "clock" | "log">,
  feed: Feed,
  store: (updates: MarketUpdate[]) => Promise<unknown>,
) {
  /** Calls under way, by each of their ISBNs. None rejects. */
  const calls = new Map<Isbn13, Promise<void>>();
  /** Oldest first. */
  const answeredAt = new Map<Isbn13, number>();
  let failures = 0;
  let pausedUntil = 0;
  let isSlow = false;

  const nowMs = () => clock().getTime();

  function forgetOldAnswers(): void {
    const oldest = nowMs() - REMEMBER_MS;
    for (const [isbn, ms] of answeredAt) {
      if (ms > oldest) break;
      answeredAt.delete(isbn);
    }
  }

  /** Once a pause ends, one call tries the feed and the rest stay out until it has an answer. */
  function mayCall(): boolean {
    if (failures < FAILURES_TO_PAUSE) return true;
    if (nowMs() < pausedUntil) return false;
    pausedUntil = nowMs() + PAUSE_MS;
    return true;
  }

  async function fetchAnswer(isbns: Isbn13[]) {
    const started = performance.now();
    try {
      const answer = await feed.lookUp(isbns);
      failures = 0;
      isSlow = performance.now() - started > WAIT_MS;
      return answer;
    } catch (error) {
      if (++failures >= FAILURES_TO_PAUSE) pausedUntil = nowMs() + PAUSE_MS;
      if (failures === FAILURES_TO_PAUSE) log.warn("The feed keeps failing, so calls to it pause");
      throw error;
    }
  }

  async function call(isbns: Isbn13[]): Promise<void> {
    let answered: Isbn13[] = [];
    try {
      const { updates, faults } = await fetchAnswer(isbns);
      if (updates.length > 0) await store(updates);
      answered = isbns.filter((isbn) => !faults.has(isbn));
      const [fault] = faults.values();
      if (fault) log.warn({ fault, books: faults.size }, "market look-up failed");
    } catch (error) {
      log.warn({ err: error, books: isbns.length }, "market look-up failed");
    }
    for (const isbn of isbns) {
      calls.delete(isbn);
      answeredAt.delete(isbn);
    }
    for (const isbn of answered) answeredAt.set(isbn, nowMs());
  }

  async function waitFor(pending: Promise<unknown>, ms: number): Promise<boolean> {
    let timer: NodeJS.Timeout | undefined;
    const timeUp = new Promise<false>((resolve) => (timer = setTimeout(resolve, ms, false)));
    return Promise.race([pending.then(() => true), timeUp]).finally(() => clearTimeout(timer));
  }

  return {
    /** Resolves when the answers are stored or the wait is over, with the books that have none. */
    async ask({ isbns, patient, again }: Ask): Promise<Set<Isbn13>> {
      forgetOldAnswers();
      // Or an earlier answer would pass for this one, when the feed now hangs or is paused.
      if (again) for (const isbn of isbns) answeredAt.delete(isbn);
      const open = isbns.filter((isbn) => !answeredAt.has(isbn));
      const unasked = open.filter((isbn) => !calls.has(isbn));
      if (unasked.length > 0 && mayCall()) {
        const started = call(unasked);
        for (const isbn of unasked) calls.set(isbn, started);
      }
      const pending = Promise.all(new Set(open.map((isbn) => calls.get(isbn))));
      const waitMs = isSlow && !patient ? SHORT_WAIT_MS : WAIT_MS;
      if (!(await waitFor(pending, waitMs))) isSlow = true;
      return new Set(open.filter((isbn) => !answeredAt.has(isbn)));
    },

    /** Resolves when no call is under way. */
    async settle(): Promise<void> {
      await Promise.all(calls.values());
    },
  };
}
