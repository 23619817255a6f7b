import type { MarketRecord, MarketSource } from "@scanner/core";
import type { Clock } from "../../shared/context";
import { LINE_END, parseJson, RowError } from "../imports";
import { readOwnRecord } from "./formats/own-json";
import { newestOfEach, toRecord, type Origin } from "./formats/record";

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

/** One bad line fails the whole answer: to drop it would report its book as unknown. */
function readRecords(answer: string, origin: Origin): MarketRecord[] {
  return answer.split(LINE_END).flatMap((line, index) => {
    try {
      return line.trim() === "" ? [] : toRecord(readOwnRecord(parseJson(line)), origin);
    } catch (error) {
      if (!(error instanceof RowError)) throw error;
      throw new Error(`Line ${index + 1} of the feed's answer: ${error.message}`);
    }
  });
}

/** The operator's own endpoint. docs/market-data.md describes its request and answer. */
export function createFeedSource({
  url,
  key,
  clock,
}: FeedOptions): MarketSource & { close(): void } {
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
        const asked = new Set(isbns);
        const records = readRecords(await readAnswer(response), origin);
        return newestOfEach(records.filter(({ snapshot }) => asked.has(snapshot.isbn13)));
      } finally {
        clearTimeout(timer);
        underWay.delete(call);
        // Frees the connection of an answer that wasn't read to its end.
        call.abort();
      }
    },
  };
}
