import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import type { OperatorClient } from "../../../cli/operator-client";
import type { ImportEvent } from "../import-report";

/** Imports `content` as the operator's command would. `skips` reads like `line 3: isbn is empty`. */
export async function importText(
  operator: OperatorClient,
  kind: string,
  content: string | Buffer,
  options: Record<string, string> = {},
) {
  const answer = await operator.open("POST", `/imports/${kind}`, {
    query: options,
    body: Readable.from([Buffer.from(content)]),
  });
  const events: ImportEvent[] = (await text(answer))
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));
  const { type: _type, ...summary } = events.find((event) => event.type === "summary")!;
  const skips = events.flatMap((e) => (e.type === "skipped" ? `${e.place}: ${e.cause}` : []));
  return { ...summary, skips };
}
