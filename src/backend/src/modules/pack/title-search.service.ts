import { condensed, isbnOf, type FoundBook } from "@scanner/core";
import type { Context } from "../../shared/context";
import { findBooks } from "../../shared/database/repositories/market.repository";
import { startPackProcess, type PackProcess } from "./pack-process";
import { storedFilesOf, type PackStorage } from "./pack-storage";

/** Searches the pack's own `titles`, as a phone does. Prices come from the tables. */
export function createTitleSearch({ db }: Context, storage: PackStorage) {
  let worker: PackProcess | undefined;
  let unpacking: Promise<unknown> = Promise.resolve();

  async function titlePaths(): Promise<string[]> {
    const files = storedFilesOf(await storage.findUsable()).filter(({ part }) => part === "titles");
    // In turn, so that searches that arrive together unpack a new file once.
    const paths = unpacking.then(() => Promise.all(files.map(storage.unpacked.pathOf)));
    unpacking = paths.catch(() => {});
    return paths;
  }

  return {
    async find(text: string): Promise<FoundBook[]> {
      const paths = await titlePaths();
      if (paths.length === 0) return [];
      if (!worker?.isRunning()) worker = startPackProcess();
      const rows = await worker.run("search", { paths, text });
      const entries = await findBooks(
        db,
        rows.map(({ key }) => isbnOf(key)),
      );
      return rows.map(({ key, title, author }, at) => {
        const isbn13 = isbnOf(key);
        const { book, market } = entries[at] ?? {};
        const imageUrl = book?.imageUrl ?? null;
        return {
          isbn13,
          title,
          author,
          imageUrl,
          snapshot: market ? condensed(market.snapshot) : null,
        };
      });
    },
    close: async () => worker?.stop(),
  };
}
