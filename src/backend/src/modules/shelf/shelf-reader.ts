import { UnavailableError } from "../../shared/errors";
import type { Logger } from "../../shared/log";
import { startReaderProcess, type ReaderProcess } from "./reader-process";
import type { ReadSpine } from "./reader/match-shelf";
import type { DemandedBook } from "./reader/works";

export interface DemandSource {
  /** Changes whenever the books do. */
  stamp(): Promise<string>;
  pages(): AsyncIterable<DemandedBook[]>;
}

export const READER_LIMITS = {
  /** The photo being read and those that wait for it. */
  photos: 5,
  timeMs: 90_000,
  idleMs: 5 * 60_000,
};

export interface ShelfReading {
  spines: ReadSpine[];
  /** The most memory that the reader's process has held so far. */
  peakMegabytes: number;
}

export interface ShelfReader {
  /** A photo whose signal has fired by its turn is skipped. */
  read(photo: Uint8Array, signal?: AbortSignal): Promise<ShelfReading>;
  close(): Promise<void>;
}

/** Reads one photo at a time, in a process that starts on first use and stops when idle. */
export function createShelfReader(
  demand: DemandSource,
  log: Logger,
  limits = READER_LIMITS,
): ShelfReader {
  let reader: ReaderProcess | undefined;
  let heldStamp: string | undefined;
  let queue: Promise<unknown> = Promise.resolve();
  let photoCount = 0;
  let idleTimer: NodeJS.Timeout | undefined;
  let closed = false;

  function runningReader(): ReaderProcess {
    if (reader?.isRunning()) return reader;
    heldStamp = undefined;
    return (reader = startReaderProcess(log, limits.timeMs));
  }

  async function readNow(photo: Uint8Array, signal?: AbortSignal): Promise<ShelfReading> {
    if (closed || signal?.aborted) throw new UnavailableError("The photo wasn't read. Try again");
    const { ask } = runningReader();
    // The stamp is taken while the photo is read. Both must end before the next photo's turn.
    const work = [demand.stamp(), ask({ kind: "read", photo })] as const;
    await Promise.allSettled(work);
    const [stamp] = await Promise.all(work);

    if (stamp !== heldStamp) {
      heldStamp = undefined;
      await ask({ kind: "forget-demand" });
      for await (const books of demand.pages()) await ask({ kind: "add-demand", books });
      heldStamp = stamp;
    }
    const answer = await ask({ kind: "match" });
    if (answer.kind !== "matched") throw new Error(`The shelf reader answered ${answer.kind}`);
    return answer;
  }

  return {
    async read(photo, signal) {
      if (photoCount >= limits.photos) {
        const message = `The shelf reader is busy with ${photoCount} photos. Try again in a minute`;
        throw new UnavailableError(message, "READER_BUSY");
      }
      clearTimeout(idleTimer);
      photoCount++;
      const reading = queue.then(() => readNow(photo, signal));
      queue = reading.catch(() => {});
      try {
        return await reading;
      } finally {
        if (--photoCount === 0) idleTimer = setTimeout(() => reader?.stop(), limits.idleMs).unref();
      }
    },
    async close() {
      closed = true;
      await reader?.stop();
      await queue;
    },
  };
}
