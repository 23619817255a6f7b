import { countOf, type BulkCheck } from "@scanner/core";

/** A cause, or one of the entries that it kept from being checked. */
export type Problem =
  | { kind: "cause"; title: string; hint: string }
  | { kind: "entry"; input: string; line: number | null };

const UNCHECKED: Record<BulkCheck["unchecked"][number]["cause"], [string, string]> = {
  "market-unavailable": ["No prices yet", "The price feed didn't answer. Try again in a minute"],
  deleted: ["Deleted from History", "Put it in a new list to check it again"],
};

/** Each cause, the most common first, followed by its entries. */
export function problemsOf({ invalid, unchecked }: BulkCheck): Problem[] {
  const entries = [
    ...invalid,
    ...unchecked.map(({ isbn13, cause }) => {
      const [message, hint] = UNCHECKED[cause];
      return { line: null, input: isbn13, message, hint };
    }),
  ];
  return [...new Map(entries.map(({ hint, message }) => [hint, message]))]
    .map(([hint, message]) => ({ hint, message, all: entries.filter((it) => it.hint === hint) }))
    .sort((a, b) => b.all.length - a.all.length)
    .flatMap(({ hint, message, all }): Problem[] => [
      { kind: "cause", title: `${message}: ${countOf(all.length, "entry", "entries")}`, hint },
      ...all.map(({ input, line }) => ({ kind: "entry" as const, input, line })),
    ]);
}
