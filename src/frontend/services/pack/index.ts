import {
  api,
  findInPack,
  lookUpInPack,
  MAX_TITLE_QUERY,
  serverHeadStartMs,
  unquotedOffer,
  type BuybackOffer,
  type FoundBook,
  type Isbn13,
  type ScanMarket,
} from "@scanner/core";
import { onlineManager } from "@tanstack/react-query";
import { serverNow } from "../clock";
import { call } from "../http";
import { notify } from "../notices";
import type { Feature } from "../sync";
import { startKeeper, type Keeper } from "./keeper";

export interface PackedBook extends ScanMarket {
  offer: BuybackOffer | null;
  /** How long to let the server answer first. */
  headStartMs: number;
}

let keeper: Keeper | null = null;

/** Null with no pack. A book that the pack lacks has no snapshot. Never rejects. */
export async function lookUpPacked(isbn13: Isbn13): Promise<PackedBook | null> {
  const found = await keeper?.read(async (files, { hasFeed }) => {
    const now = serverNow();
    const { book, snapshot, offer } = await lookUpInPack(files, isbn13, now);
    const mayBeBettered = snapshot !== null && onlineManager.isOnline();
    return {
      book,
      snapshot,
      offer: offer && unquotedOffer(isbn13, offer, now),
      headStartMs: mayBeBettered ? serverHeadStartMs(snapshot, hasFeed, now) : 0,
    };
  });
  return found ?? null;
}

/** The phone's own titles answer if it has them. The server may know a book that they don't. */
export async function findBooks(text: string, signal: AbortSignal): Promise<FoundBook[]> {
  const q = text.slice(0, MAX_TITLE_QUERY);
  const askServer = () => call(api.findBooks, { query: { q } }, { signal });
  const found = await keeper?.read(async (files) =>
    files.titles.length > 0 ? findInPack(files, q) : null,
  );
  if (!found) return askServer();
  return found.length === 0 && onlineManager.isOnline() ? askServer().catch(() => found) : found;
}

export function downloadPack({ onAnyLink = false } = {}): void {
  if (onAnyLink) keeper?.consent();
  void keeper?.choose({ paused: false });
}

export const pausePack = (): void => void keeper?.choose({ paused: true });

export const keepPricesOnly = (pricesOnly: boolean): void => void keeper?.choose({ pricesOnly });

export function removePack(): void {
  keeper
    ?.remove()
    .catch(() => notify({ kind: "error", title: "Not removed", message: "Try again." }));
}

export const packFeature: Feature = {
  areas: [{ name: "pack", version: "pack", pull: async () => keeper?.checkServer() }],
  open({ versions }) {
    // The files are the phone's, not the account's, so its record of them may be out of date.
    versions.delete("pack");
    const started = (keeper = startKeeper());
    return () => {
      keeper = null;
      return started.stop();
    };
  },
};
