import {
  buildScan,
  pullsOf,
  type BuybackOffer,
  type Pull,
  type Scan,
  type ShelfScan,
} from "@scanner/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { findRecords } from "@/data/scans";
import { SCANS } from "@/services/scans";
import { triggersInForce } from "@/services/settings";
import { currentAccount, localQuery } from "@/services/sync";
import { useShelf } from "@/stores/shelf";
import { useNow } from "./useNow";

export interface JudgedPull extends Pull {
  /** Null for another ISBN whose scan the phone doesn't hold. */
  scan: Scan | null;
  offer: BuybackOffer | null;
}

/** Each pull with its verdict: its scan's once it has one, and until then the listed ISBN's. */
export function usePullList(result: ShelfScan): JudgedPull[] {
  "use no memo"; // The triggers in force are read from outside React, at each tick and return.
  const confirmed = useShelf((shelf) => shelf.confirmed);
  const ids = confirmed.map(({ scanId }) => scanId);
  const { data: scans } = useQuery({
    ...localQuery(SCANS, ["pulled", ids], (db) => findRecords(db, ids)),
    placeholderData: keepPreviousData,
  });
  const scannedAt = useNow().toISOString();
  const { userId } = currentAccount();
  const facts = {
    id: "",
    userId,
    source: "shelf",
    scannedAt,
    triggers: triggersInForce(),
  } as const;

  return pullsOf(result, confirmed).map((pull) => {
    const { listed, isbn13, scanId } = pull;
    const recorded = scans?.find(({ id }) => id === scanId) ?? null;
    if (isbn13 !== listed.book.isbn13) {
      return { ...pull, scan: recorded, offer: recorded?.offer ?? null };
    }
    const scan = recorded?.verdict
      ? recorded
      : buildScan({ ...facts, isbn13 }, listed, listed.offer);
    return { ...pull, scan, offer: listed.offer };
  });
}
