import { scanLabel } from "@scanner/core";
import { z } from "zod";
import { create } from "zustand";
import { onAccountChange } from "@/stores/session";
import type { LocalScan } from "./scans";
import { userStorage } from "./userStorage";

const NAME = "go-back";
/** Keeps the stored value small. The oldest go first, and are still in History. */
const MAX_BOOKS = 200;

const booksSchema = z.array(
  z.object({ id: z.string(), title: z.string(), profit: z.number(), scannedAt: z.string() }),
);
export type GoBackBook = z.output<typeof booksSchema>[number];

/** BUYs whose answer came after the scout had moved on, in the order scanned, newest first. */
export const useGoBackList = create<{ books: GoBackBook[] }>(() => ({ books: [] }));

let loading: Promise<void> = Promise.resolve();

/** Edits wait for the stored list, or a backlog that resolves at start would overwrite it. */
function edit(change: (books: GoBackBook[]) => GoBackBook[]): void {
  loading
    .then(() => {
      const books = change(useGoBackList.getState().books);
      useGoBackList.setState({ books });
      return userStorage.write(NAME, books);
    })
    .catch(() => {}); // On a full disk the list lasts until the app closes.
}

export function listInGoBack(added: GoBackBook[]): void {
  edit((books) =>
    [...added, ...books.filter((book) => !added.some(({ id }) => id === book.id))]
      .sort((a, b) => Date.parse(b.scannedAt) - Date.parse(a.scannedAt))
      .slice(0, MAX_BOOKS),
  );
}

export function addToGoBack(scan: LocalScan): void {
  const { id, profit, scannedAt } = scan;
  listInGoBack([{ id, title: scanLabel(scan), profit: profit ?? 0, scannedAt }]);
}

export function removeFromGoBack(id: string): void {
  const isListed = useGoBackList.getState().books.some((book) => book.id === id);
  if (isListed) edit((books) => books.filter((book) => book.id !== id));
}

export const clearGoBack = (): void => edit(() => []);

onAccountChange(() => {
  useGoBackList.setState({ books: [] });
  loading = userStorage.read(NAME, booksSchema).then(
    (books) => useGoBackList.setState({ books: books ?? [] }),
    () => {},
  );
});
