import { FileError, quoted, RowError } from "../../imports";

/* Keepa writes bare numbers for every marketplace, and only amazon.com's are US dollars. */

const US_MARKETPLACE = "amazon.com";

/** By Keepa's `domainId`. */
const SITES = " com co.uk de fr co.jp ca cn it es in com.mx com.br com.au".split(" ");

export const MARKETPLACE_HINT = `If its prices are ${US_MARKETPLACE}'s, add --marketplace ${US_MARKETPLACE}`;

export const marketplaceOfDomain = (domainId: number): string =>
  SITES[domainId]
    ? `amazon.${SITES[domainId]}${domainId === 1 ? "" : ` (domainId ${domainId})`}`
    : `another marketplace (domainId ${domainId})`;

/** From a locale, a domain's name or number, or a link to the listing or to Keepa's page of it. */
export function marketplaceNamedBy(written: string): string | null {
  const domainId = /^\d{1,2}$|(?<=keepa\.com\/#!product\/)\d+/i.exec(written)?.[0];
  if (domainId) return marketplaceOfDomain(Number(domainId));
  const site = /\bamazon\.[a-z]+(?:\.[a-z]+)?/i.exec(written)?.[0];
  if (site) return site.toLowerCase();
  if (written.includes("/")) return null;
  return /^(?:\.?com|us)$/i.test(written) ? US_MARKETPLACE : `Locale ${quoted(written)}`;
}

/** Keepa's workbook, converted to CSV, can keep the code of a currency format. The dollar's is 409. */
export function marketplaceOfPrice(written: string): string | null {
  if (/^(?:US ?)?\$\s*\d|\d\s*(?:\$|USD)$|^USD| -409$/i.test(written)) return US_MARKETPLACE;
  return /\p{Sc}|\d -[\dA-F]{3,4}$/u.test(written)
    ? `a marketplace that writes ${quoted(written)}`
    : null;
}

/** The value of `--marketplace`. */
export function statedMarketplace(written: string | undefined): string | null {
  if (written === undefined) return null;
  if (marketplaceNamedBy(written) === US_MARKETPLACE) return US_MARKETPLACE;
  throw new FileError(`--marketplace takes only ${US_MARKETPLACE}, since prices are US dollars.`);
}

export function checkMarketplace(marketplace: string | null): void {
  if (marketplace === US_MARKETPLACE) return;
  throw new RowError(
    marketplace === null
      ? `doesn't say which marketplace it is from. ${MARKETPLACE_HINT}`
      : `its prices are from ${marketplace}, not ${US_MARKETPLACE}, so they aren't US dollars`,
  );
}
