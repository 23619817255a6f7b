import { readListedIsbn, type Isbn13 } from "@scanner/core";
import type { Clock } from "../../../shared/context";
import { LINE_END, parseJson, RowError } from "../../imports";
import { readOwnRecord } from "../formats/own-json";
import { NO_FIGURES, toUpdate, type Origin } from "../formats/reading";
import { canBeJudged, overlay } from "../store/merge";
import type { MarketUpdate } from "../store/update";

export interface FeedAnswer {
  updates: MarketUpdate[];
  /** Books whose line can't be read, each with the cause. Any other book without one is unknown. */
  faults: Map<Isbn13, string>;
}

/** Rejects when it can't answer at all, which is not the same as knowing no book. */
export interface Feed {
  lookUp(isbns: readonly Isbn13[]): Promise<FeedAnswer>;
}

export interface FeedOptions {
  url: string;
  key: string | undefined;
  clock: Clock;
}

const CALL_LIMIT_MS = 10_000;
/** A bulk check's 500 books with 200 offers each take about 8 MB. */
export const MAX_ANSWER_BYTES = 16 * 1024 ** 2;

async function readAnswer(response: Response): Promise<string> {
  if (!response.ok) throw new Error(`The feed answered ${response.status}`);
  const chunks: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of response.body ?? []) {
    size += chunk.length;
    if (size > MAX_ANSWER_BYTES) throw new Error("The feed's answer is over the limit of 16 MB");
    chunks.push(chunk);
  }
  return new TextDecoder("utf-8", { fatal: true }).decode(Buffer.concat(chunks));
}

function readLine(item: unknown, origin: Origin): MarketUpdate {
  const update = toUpdate(readOwnRecord(item, "feed"), origin);
  if (!canBeJudged(overlay(null, update))) throw new RowError(NO_FIGURES);
  return update;
}

/** A bad line fails its own book. One that names no book may be that of any which has no other. */
function readLines(text: string, isbns: readonly Isbn13[], origin: Origin): FeedAnswer {
  const asked = new Set(isbns);
  const { updates, faults }: FeedAnswer = { updates: [], faults: new Map() };
  let strayFault: string | undefined;
  text.split(LINE_END).forEach((line, index) => {
    if (line.trim() === "") return;
    const item = parseJson(line);
    try {
      const update = readLine(item, origin);
      if (asked.has(update.book.isbn13)) updates.push(update);
    } catch (error) {
      if (!(error instanceof RowError)) throw error;
      const fault = `Line ${index + 1} of the feed's answer: ${error.message}`;
      const named = readListedIsbn(`${(item as { isbn13?: unknown } | null | undefined)?.isbn13}`);
      if (!named.ok) strayFault ??= fault;
      else if (asked.has(named.isbn13)) faults.set(named.isbn13, fault);
    }
  });
  if (strayFault === undefined) return { updates, faults };
  if (updates.length === 0) throw new Error(strayFault);
  for (const { book } of updates) asked.delete(book.isbn13);
  for (const isbn of asked) faults.set(isbn, strayFault);
  return { updates, faults };
}

/** The operator's own endpoint. docs/market-data.md describes its request and answer. */
export function createFeedSource({ url, key, clock }: FeedOptions): Feed & { close(): void } {
  const origin: Origin = {
    source: "feed",
    now: clock,
    undated() {
      throw new RowError("fetchedAt: Required");
    },
  };
  const underWay = new Set<AbortController>();
  return {
    close: () => underWay.forEach((call) => call.abort(new Error("The server is closing"))),

    async lookUp(isbns) {
      const call = new AbortController();
      const timer = setTimeout(
        () => call.abort(new Error("The feed took over 10 s")),
        CALL_LIMIT_MS,
      );
      underWay.add(call);
      try {
        const response = await fetch(url, {
          method: "POST",
          headers: {
            "content-type": "application/json",
            accept: "application/x-ndjson",
            ...(key && { authorization: `Bearer ${key}` }),
          },
          body: JSON.stringify({ isbns }),
          redirect: "error",
          signal: call.signal,
        });
        return readLines(await readAnswer(response), isbns, origin);
      } finally {
        clearTimeout(timer);
        underWay.delete(call);
        // Frees the connection of an answer that wasn't read to its end.
        call.abort();
      }
    },
  };
}
