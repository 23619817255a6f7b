import { readIsbnList } from "@scanner/core";
import { randomUUID } from "node:crypto";
import { Refusal, type Handlers, type World } from "../world";

export function createArea(world: World) {
  /** The spines of any photo, from left to right; null is one that can't be read. */
  const shelved: (string | null)[] = [];
  const scanIds = new Map<string, string>();

  const handlers: Handlers = {
    postBulk({ body: { id, text, triggers, scannedAt } }) {
      const list = readIsbnList(text);
      if (!list.ok) throw new Refusal(422, list.message);
      const results = list.isbns.map((isbn13) => {
        if (!scanIds.has(id + isbn13)) scanIds.set(id + isbn13, randomUUID());
        return world.record({
          id: scanIds.get(id + isbn13),
          isbn13,
          source: "bulk",
          triggers,
          ...(scannedAt && { scannedAt }),
        });
      });
      return { results, invalid: list.invalid, unchecked: [], padded: list.padded };
    },

    getUpgradeHelp: () => ({ contact: "Write to plans@shop.example" }),

    postShelf() {
      const offers = shelved.map((isbn13) => world.offers.get(isbn13 ?? ""));
      return {
        spines: offers.map((offer, index) => ({
          outline: [0.2, 0.8].map((y) => ({ x: index / offers.length, y })),
          isbn13: offer?.isbn13 ?? null,
        })),
        matches: [...new Set(offers)].flatMap((offer) => {
          const { book, snapshot = null } = world.books.get(offer?.isbn13 ?? "") ?? {};
          return offer && book ? { offer, book, snapshot } : [];
        }),
        unmatchedCount: offers.filter((offer) => !offer).length,
      };
    },
  };
  return { handlers, shelved };
}
