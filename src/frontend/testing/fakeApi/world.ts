import {
  blankSnapshot,
  DEFAULT_SETTINGS,
  outcomeOf,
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
  settings: Settings;
  /** The only token that is accepted. */
  token: string | null = randomUUID();
  readonly books = new Map<string, MarketRecord>();
  readonly offers = new Map<string, BuybackOffer>();
  /** In order of arrival. */
  readonly scans = new Map<string, Scan>();
  readonly deletedIds = new Set<string>();
  /** The id that each change touched. A cursor is a place in this list. */
  readonly changes: string[] = [];
  /** Added to every cursor from now on, as restoring the embedded database does. */
  changeOffset = 0;

  constructor({ plan = "free", betaUntil, email = "scout@example.com", settings }: AccountOptions) {
    const createdAt = new Date().toISOString();
    const id = randomUUID().replaceAll("-", "");
    this.user = { id, email, plan, betaUntil: betaUntil ?? null, createdAt };
    this.settings = { ...DEFAULT_SETTINGS, ...settings };
    for (const sample of SAMPLE_BOOKS) {
      this.books.set(sample.isbn13, sampleRecord(sample, new Date()));
      if (sample.buyback) this.stubOffer(sample.isbn13, sample.buyback);
    }
  }

  /** Replaces a book's market data and offer. What is left out is unknown. */
  stubBook(isbn13: string, { title = `Book ${isbn13}`, offer, ...values }: BookStub = {}) {
    this.books.set(isbn13, {
      book: { isbn13, title, author: null, imageUrl: null },
      snapshot: { ...blankSnapshot(isbn13, new Date().toISOString(), "file"), ...values },
    });
    if (offer === undefined) this.offers.delete(isbn13);
    else this.stubOffer(isbn13, offer);
  }

  stubOffer(isbn13: string, amount: number, values: Partial<BuybackOffer> = {}) {
    const expiresAt = new Date(Date.now() + 7 * 86_400_000).toISOString();
    const offer = { id: randomUUID(), isbn13, amount, expiresAt, maxCopies: 5, ...values };
    this.offers.set(isbn13, offer);
    return offer;
  }

  /** Judges and stores a scan, as `POST /scans` does. */
  record(request: Pick<ScanRequest, "isbn13"> & Partial<ScanRequest>): Scan {
    const { id = randomUUID(), isbn13, source = "manual" } = request;
    const { scannedAt = new Date().toISOString(), triggers = triggersOf(this.settings) } = request;
    if (this.deletedIds.has(id)) throw new Refusal(409, "That scan was deleted");
    const first = this.scans.get(id);
    if (first?.state === "resolved") return first;

    const { book = null, snapshot = null } = this.books.get(isbn13) ?? {};
    const outcome = outcomeOf(snapshot, triggers, book);
    const offer = (outcome.verdict !== "buy" && this.offers.get(isbn13)) || null;
    const scan: Scan = {
      ...{ id, userId: this.user.id, isbn13, scannedAt, source, triggers, book, snapshot },
      ...outcome,
      offer,
      offerId: offer?.id ?? null,
      quoteFailed: false,
    };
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
