import type { BuybackOffer } from "../api/buyback";
import type { Isbn13 } from "../isbn/isbn";
import type { ListedOffer } from "./price-row";

const PREFIX = "unquoted:";
/** As long as a quote would hold. */
const LIFE_MS = 7 * 24 * 3_600_000;

/** The pack's amount, as an offer that can go in the cart. The server has promised nothing yet. */
export function unquotedOffer(isbn13: Isbn13, listed: ListedOffer, now: Date): BuybackOffer {
  const latest = new Date(now.getTime() + LIFE_MS).toISOString();
  const expiresAt = listed.expiresAt && listed.expiresAt < latest ? listed.expiresAt : latest;
  return { ...listed, id: PREFIX + isbn13, isbn13, expiresAt };
}

export const isUnquoted = ({ id }: Pick<BuybackOffer, "id">): boolean => id.startsWith(PREFIX);
