import {
  isFresh,
  type Book,
  type HistoryPoint,
  type Isbn13,
  type MarketSnapshot,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  findHistories,
  prepareBookFinder,
} from "../../shared/database/repositories/market.repository";
import { UnavailableError } from "../../shared/errors";
import { createFeedCalls } from "./feed/feed-calls";
import type { Feed } from "./feed/feed-source";
import { pointsOf, weeklyPoints } from "./store/history";
import { saveUpdates } from "./store/save";
import type { MarketUpdate } from "./store/update";

export interface MarketEntry {
  book: Book | null;
  snapshot: MarketSnapshot | null;
  /** The feed was needed and gave no answer for this book, so a null `snapshot` isn't NO DATA. */
  feedFailed: boolean;
}

export class MarketUnavailableError extends UnavailableError {
  constructor() {
    super("Market data isn't available right now", "MARKET_UNAVAILABLE");
  }
}

export function createMarketService(
  context: Pick<Context, "db" | "clock" | "log">,
  feed: Feed | null,
) {
  const { db, clock } = context;
  const findBook = prepareBookFinder(db);

  let lastWrite: Promise<unknown> = Promise.resolve();
  let waiting: MarketUpdate[] = [];

  /** Writers take turns, so answers that arrive during one write share the next, and its connection. */
  function store(updates: MarketUpdate[]): Promise<unknown> {
    const write = () => {
      const batch = waiting;
      waiting = [];
      return db.transaction((tx) => saveUpdates(tx, batch, clock()));
    };
    if (waiting.length === 0) lastWrite = lastWrite.then(write, write);
    waiting = waiting.concat(updates);
    return lastWrite;
  }

  const feedCalls = feed && createFeedCalls(context, feed, store);

  async function find(isbn13: Isbn13): Promise<[Isbn13, MarketEntry]> {
    const { book, market } = await findBook(isbn13);
    return [isbn13, { book, snapshot: market?.snapshot ?? null, feedFailed: false }];
  }

  /**
   * An entry for every ISBN. `refresh` asks the feed however fresh the stored snapshot is.
   * Call it outside any transaction.
   */
  async function lookUp(
    isbns: readonly Isbn13[],
    { refresh = false } = {},
  ): Promise<Map<Isbn13, MarketEntry>> {
    const isDue = ({ snapshot }: MarketEntry) =>
      refresh || !snapshot || !isFresh(snapshot, clock());
    const entries = new Map(await Promise.all(isbns.map(find)));
    const due = [...entries].filter(([, entry]) => isDue(entry));
    if (!feedCalls || due.length === 0) return entries;

    const unanswered = await feedCalls.ask({
      isbns: due.map(([isbn13]) => isbn13),
      patient: refresh || due.some(([, { snapshot }]) => !snapshot),
      again: refresh,
    });
    for (const [isbn13, entry] of await Promise.all(due.map(([isbn13]) => find(isbn13)))) {
      entries.set(isbn13, { ...entry, feedFailed: unanswered.has(isbn13) && isDue(entry) });
    }
    return entries;
  }

  return {
    lookUp,

    async history(isbn13: Isbn13): Promise<HistoryPoint[]> {
      await lookUp([isbn13]);
      // In this order, so that a point which an import moves into the history is never missed.
      const { market } = await findBook(isbn13);
      const earlier = (await findHistories(db, [isbn13])).get(isbn13) ?? [];
      return weeklyPoints([...earlier, ...(market ? pointsOf(market) : [])], clock());
    },

    /** Resolves when no call to the feed is under way. */
    settle: async () => feedCalls?.settle(),
  };
}

export type MarketService = ReturnType<typeof createMarketService>;
