import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import type { OperatorClient } from "../../../cli/operator-client";
import type { ImportEvent } from "../import-report";
import { outcomeOf } from "./read-text";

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
  return outcomeOf(events);
}
