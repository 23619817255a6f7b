import type { Isbn13 } from "@scanner/core";
import type { Lined } from "../imports";

/** The ISBNs that occur more than once. Packed as numbers, a million rows take 8 MB. */
export async function repeatedIsbns(
  chunks: AsyncIterable<readonly Lined<{ isbn13: Isbn13 }>[]>,
): Promise<Set<Isbn13>> {
  let seen = new Float64Array(1024);
  let length = 0;
  for await (const chunk of chunks) {
    if (length + chunk.length > seen.length) {
      const larger = new Float64Array(2 * (length + chunk.length));
      larger.set(seen);
      seen = larger;
    }
    for (const { value } of chunk) seen[length++] = Number(value.isbn13);
  }

  const sorted = seen.subarray(0, length).sort();
  const repeated = new Set<Isbn13>();
  sorted.forEach((isbn, at) => {
    if (isbn === sorted[at + 1]) repeated.add(String(isbn));
  });
  return repeated;
}
