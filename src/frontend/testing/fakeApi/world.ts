import {
  blankSnapshot,
  DEFAULT_SETTINGS,
  buildScan,
  isOpen,
  mergeSettingsEdit,
  revisionOf,
  withOffer,
  type FieldStamps,
  type SettingsEdit,
  type Versions,
  triggersOf,
  type api,
  type BuybackOffer,
  type FieldError,
  type MarketRecord,
  type MarketSnapshot,
  type Plan,
  type RouteInput,
  type RouteOutput,
  type Scan,
  type ScanRequest,
  type Settings,
  type User,
} from "@scanner/core";
import { SAMPLE_BOOKS, sampleRecord } from "@scanner/core/fixture";
import { randomUUID } from "node:crypto";
import { isDeepStrictEqual } from "node:util";

type Api = typeof api;
export type RouteName = keyof Api;

export type Handlers = {
  [Name in RouteName]?: (
    input: RouteInput<Api[Name]>,
  ) => RouteOutput<Api[Name]> | Promise<RouteOutput<Api[Name]>>;
};

/** Thrown by a handler to answer with one of the API's failures. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    message = "Refused",
    readonly code = `HTTP_${status}`,
    readonly fields?: FieldError[],
  ) {
    super(message);
  }
}

export interface AccountOptions {
  plan?: Plan;
  betaUntil?: string;
  email?: string;
  /** Money is in cents. */
  settings?: Partial<Settings>;
}

export interface BookStub extends Partial<MarketSnapshot> {
  title?: string;
  /** What we pay for it, in cents. */
  offer?: number;
}

/** One account's data on the fake server. It knows the sample books to begin with. */
export class World {
  user: User;
  /** Switch: how far the server's clock is ahead of the phone's. */
  clockAheadMs = 0;
  /** Switch: the price feed fails for these books. */
  readonly feedDownFor = new Set<string>();
  /** Tokens that are told that their account is gone. */
  readonly erasedTokens = new Set<string>();
  epoch = randomUUID();
  settingsVersion = 0;
  private savedSettings: Settings;
  private stamps: FieldStamps = {};
  /** Each area's state, as JSON. Its version in the poll changes whenever this does. */
  readonly watched: Partial<Record<keyof Versions, () => unknown>> = {};
  /** The only token that is accepted. */
  token: string | null = randomUUID();
  readonly books = new Map<string, MarketRecord>();
  readonly offers = new Map<string, BuybackOffer>();
  /** In order of arrival. */
  readonly scans = new Map<string, Scan>();
  readonly deletedIds = new Set<string>();
  /** The id that each change touched. A cursor is a place in this list. */
  readonly changes: string[] = [];

  constructor({ plan = "free", betaUntil, email = "scout@example.com", settings }: AccountOptions) {
    const createdAt = new Date().toISOString();
    const id = randomUUID().replaceAll("-", "");
    this.user = { id, email, plan, betaUntil: betaUntil ?? null, createdAt };
    this.savedSettings = { ...DEFAULT_SETTINGS, ...settings };
    for (const sample of SAMPLE_BOOKS) {
      this.books.set(sample.isbn13, sampleRecord(sample, new Date()));
      if (sample.buyback) this.stubOffer(sample.isbn13, sample.buyback);
    }
  }

  now = () => new Date(Date.now() + this.clockAheadMs);

  get settings(): Settings {
    return this.savedSettings;
  }

  /** As another device would. */
  set settings(settings: Settings) {
    const changed = Object.entries(settings).filter(
      ([name, value]) => value !== this.savedSettings[name as keyof Settings],
    );
    this.editSettings(Object.fromEntries(changed));
  }

  editSettings(edit: SettingsEdit): Settings {
    const merged = mergeSettingsEdit(edit, this.stamps, ++this.settingsVersion, this.now());
    this.stamps = merged.stamps;
    return (this.savedSettings = { ...this.savedSettings, ...merged.patch });
  }

  /** Gives a function that restores the scans and the token, and if asked the settings. */
  backUp({ withSettings = false } = {}) {
    const [scans, changes, deletedIds] = [[...this.scans], [...this.changes], [...this.deletedIds]];
    const { token, savedSettings, stamps, settingsVersion } = this;
    return () => {
      this.scans.clear();
      this.deletedIds.clear();
      scans.forEach(([id, scan]) => this.scans.set(id, scan));
      deletedIds.forEach((id) => this.deletedIds.add(id));
      this.changes.length = 0;
      changes.forEach((id) => this.changes.push(id));
      Object.assign(this, { token, epoch: randomUUID() });
      if (withSettings) Object.assign(this, { savedSettings, stamps, settingsVersion });
    };
  }

  /** Replaces a book's market data and offer. What is left out is unknown. */
  stubBook(isbn13: string, { title = `Book ${isbn13}`, offer, ...values }: BookStub = {}) {
    this.books.set(isbn13, {
      book: { isbn13, title, author: null, imageUrl: null },
      snapshot: { ...blankSnapshot(isbn13, this.now().toISOString(), "file"), ...values },
    });
    if (offer === undefined) this.offers.delete(isbn13);
    else this.stubOffer(isbn13, offer);
  }

  stubOffer(isbn13: string, amount: number, values: Partial<BuybackOffer> = {}) {
    const expiresAt = new Date(this.now().getTime() + 7 * 86_400_000).toISOString();
    const offer = { id: randomUUID(), isbn13, amount, expiresAt, maxCopies: 5, ...values };
    this.offers.set(isbn13, offer);
    return offer;
  }

  /** Judges and stores a scan, as `POST /scans` does. */
  record(request: Pick<ScanRequest, "isbn13"> & Partial<ScanRequest>): Scan {
    const { id = randomUUID(), source = "manual" } = request;
    const { scannedAt = this.now().toISOString(), triggers = triggersOf(this.settings) } = request;
    if (this.deletedIds.has(id)) throw new Refusal(409, "This scan was deleted", "SCAN_DELETED");
    const first = this.scans.get(id);
    if (first && !isOpen(first)) return first;

    const facts = first ?? { ...request, id, source, scannedAt, triggers, userId: this.user.id };
    if (this.feedDownFor.has(facts.isbn13) && !facts.own) {
      if (first) return first;
      throw new Refusal(503, "Market data isn't available right now", "MARKET_UNAVAILABLE");
    }
    const { book = null, snapshot = null } = this.books.get(facts.isbn13) ?? {};
    const offer = this.offers.get(facts.isbn13) ?? null;
    const built = first?.verdict
      ? withOffer(first, offer)
      : buildScan(facts, { book, snapshot }, offer);
    if (first && isDeepStrictEqual(first, { ...first, ...built })) return first;
    const scan = first ? { ...built, revision: revisionOf(first) + 1 } : built;
    this.scans.set(id, scan);
    this.changes.push(id);
    return scan;
  }

  remove(id: string) {
    this.scans.delete(id);
    this.deletedIds.add(id);
    this.changes.push(id);
  }
}
