import type { LookupLink } from "@scanner/core";
import type { Handlers } from "../world";

export function createArea() {
  /** The operator's. */
  const links: LookupLink[] = [];
  return { links, handlers: { getLookupLinks: () => links } satisfies Handlers };
}
