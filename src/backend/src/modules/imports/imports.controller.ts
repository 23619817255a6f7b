import type { RequestHandler, Response } from "express";
import { z } from "zod";
import { parseInput } from "../../shared/errors";
import type { ImportEvent } from "./import-report";
import { ImportAbandoned, type ImportsService } from "./imports.service";

const querySchema = z.object({ dryRun: z.stringbool().default(false) }).catchall(z.string());

/** Waits until the command has taken the events, so a slow terminal can't fill the server's memory. */
function sendEvents(response: Response, events: ImportEvent[]): Promise<void> {
  if (!response.headersSent) response.type("application/x-ndjson");
  return new Promise((resolve, reject) => {
    const abandon = () => reject(new ImportAbandoned());
    if (response.destroyed) return abandon();
    response.once("close", abandon);
    response.write(events.map((event) => `${JSON.stringify(event)}\n`).join(""), (error) => {
      response.off("close", abandon);
      if (error) abandon();
      else resolve();
    });
  });
}

export const importHandler =
  (service: ImportsService): RequestHandler<{ kind: string }> =>
  async (request, response) => {
    const { dryRun, ...options } = parseInput(querySchema, request.query);
    // A refusal in mid-upload must leave the socket open for the answer.
    const upload = request.iterator({ destroyOnReturn: false });
    await service.run({ kind: request.params.kind, upload, options, dryRun }, (events) =>
      sendEvents(response, events),
    );
    response.end();
  };
