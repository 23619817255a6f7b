import { Router, type RequestHandler, type Response } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { parseInput, TooLargeError } from "../../shared/errors";
import type { Module } from "../module";
import { FILE_TOO_LARGE, MAX_FILE_BYTES } from "./faults";
import type { ImportEvent } from "./import-report";
import type { Importer } from "./importer";
import { createImportsService, ImportAbandoned, type ImportsService } from "./imports.service";

const querySchema = z.object({ dryRun: z.stringbool().default(false) }).catchall(z.string());

/** Waits until the command has taken the events, so a slow terminal can't fill the server's memory. */
function sendEvents(response: Response, events: ImportEvent[]): Promise<void> {
  // Compression would hold events back, and drops the callback of `write`.
  if (!response.headersSent) {
    response.set({ "content-type": "application/x-ndjson", "cache-control": "no-transform" });
  }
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

const importHandler =
  (service: ImportsService): RequestHandler<{ kind: string }> =>
  async (request, response) => {
    const { dryRun, ...options } = parseInput(querySchema, request.query);
    if (Number(request.get("content-length")) > MAX_FILE_BYTES)
      throw new TooLargeError(FILE_TOO_LARGE);
    // A refusal in mid-upload must leave the socket open for the answer.
    const upload = request.iterator({ destroyOnReturn: false });
    await service.run({ kind: request.params.kind, upload, options, dryRun }, (events) =>
      sendEvents(response, events),
    );
    response.end();
  };

export function createImportsModule(
  context: Context,
  importers: Readonly<Record<string, Importer>>,
): Module {
  const service = createImportsService(context, importers);
  return { operator: Router().post("/imports/:kind", importHandler(service)) };
}
