import {
  buildScan,
  hasExpired,
  isFresh,
  isJudged,
  revisionOf,
  withOffer,
  type BuybackOffer,
  type Isbn13,
  type MarketSnapshot,
  type ScanMarket,
} from "@scanner/core";
import { recordsOfBook } from "@/data/scans";
import { serverNow } from "../clock";
import { accountIfOpen, storeWork, type Account } from "../sync";
import { getScan, scansInView, tellChange } from "./inView";
import { asQueued, isUnsent, queuedScan, type LocalScan } from "./localScan";
import { save } from "./store";
import { scanWork, type UnsentScan } from "./work";

/** What the phone knows of a book. Without an `offer`, the server is left to say. */
export type LocalMarket = ScanMarket & { offer?: BuybackOffer | null };

let refreshed: MarketSnapshot | null = null;

/** Market data that the scout has asked for, so that "Check again" can use it with no signal. */
export function rememberSnapshot(snapshot: MarketSnapshot): void {
  refreshed = snapshot;
}

function newestOf(markets: LocalMarket[]): LocalMarket | undefined {
  const fetchedAt = ({ snapshot }: LocalMarket) => snapshot?.fetchedAt ?? "";
  return markets.sort((a, b) => fetchedAt(b).localeCompare(fetchedAt(a)))[0];
}

/** A price of the scout's own is for that one copy. */
const marketsIn = (scans: LocalScan[], isbn13: Isbn13): LocalMarket[] =>
  scans
    .filter((scan) => scan.isbn13 === isbn13 && isJudged(scan) && !scan.own && !scan.provisional)
    .map(({ book, snapshot, offer }) => ({
      book,
      snapshot,
      ...(offer && !hasExpired(offer, serverNow()) && { offer }),
    }));

/** The newest of what is in memory, and of `given`. */
export function knownMarket(isbn13: Isbn13, ...given: LocalMarket[]): LocalMarket | undefined {
  const newest = newestOf([...marketsIn(scansInView(), isbn13), ...given]);
  const isOutdated = (newest?.snapshot?.fetchedAt ?? "") > (refreshed?.fetchedAt ?? "");
  if (refreshed?.isbn13 !== isbn13 || isOutdated) return newest;
  return { book: null, ...newest, snapshot: refreshed };
}

/** Changes what is shown of a scan that the server hasn't answered, and records that it was. */
function updateUnsent(id: string, update: (scan: LocalScan) => LocalScan): void {
  const account = accountIfOpen();
  const item = account?.outbox.get(scanWork, id);
  const before = getScan(id);
  if (!account || !item || !before || !isUnsent(before)) return;
  const scan = update(before);
  item.payload = { ...item.payload, shown: scan.verdict };
  tellChange(id, scan);
  void storeWork([item]);
  void save(account, [scan]);
}

/** Judges a waiting scan on the phone's own data. Does nothing once it has a verdict. */
export function showLocalVerdict(id: string, given: LocalMarket): void {
  const waiting = getScan(id);
  if (!waiting || waiting.verdict || !given.snapshot) return;
  const market = knownMarket(waiting.isbn13, given) ?? given;
  updateUnsent(id, ({ state, failure }) => ({
    ...buildScan(waiting, market, market.offer ?? given.offer),
    ...{ state, failure, revision: revisionOf(waiting), provisional: true, changedFrom: null },
  }));
}

/** Judges a waiting scan as an earlier one of the same book, if that one's data is still fresh. */
async function showEarlierVerdict({ id, isbn13 }: LocalScan, others: LocalMarket[]): Promise<void> {
  const db = accountIfOpen()?.db;
  const earlier = marketsIn(db ? await recordsOfBook(db, isbn13) : [], isbn13);
  const market = knownMarket(isbn13, ...earlier, ...others);
  const snapshot = market?.snapshot;
  if (snapshot && (snapshot === refreshed || isFresh(snapshot, serverNow()))) {
    showLocalVerdict(id, market);
  }
}

/**
 * For a scan that the server is slow to answer: a recent scan's data, or else the pack's. A book
 * with no prices there stays queued, but gets the title and the offer that the pack has.
 */
export async function showPhoneVerdict(id: string, packed: LocalMarket | null): Promise<void> {
  const waiting = getScan(id);
  if (!waiting || waiting.verdict) return;
  await showEarlierVerdict(waiting, packed ? [packed] : []);
  if (!packed) return;
  if (packed.snapshot) return showLocalVerdict(id, packed);
  if (!packed.book && !packed.offer) return;
  updateUnsent(id, (scan) => ({
    ...scan,
    ...withOffer({ ...scan, book: scan.book ?? packed.book }, scan.offer ?? packed.offer ?? null),
  }));
}

/** A scan that only the outbox knows of, with the verdict that the scout was shown. */
export async function rebuildUnsent(account: Account, request: UnsentScan): Promise<LocalScan> {
  const { isbn13, shown } = request;
  const facts = { ...request, userId: account.userId };
  const market = shown && newestOf(marketsIn(await recordsOfBook(account.db, isbn13), isbn13));
  const judged = market && asQueued(buildScan(facts, market, market.offer));
  if (judged && judged.verdict === shown) return judged;
  return asQueued({ ...queuedScan(facts), verdict: shown });
}
