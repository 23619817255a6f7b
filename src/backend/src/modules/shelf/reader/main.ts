// The shelf reader's process. An error ends it, and the server starts another for the next photo.
import { decodePhoto, PhotoRefusal } from "./decode-photo";
import { DemandIndex } from "./demand-index";
import { matchShelf } from "./match-shelf";
import { loadOcrEngine, type OcrEngine } from "./ocr-engine";
import type { ReaderAnswer, ReaderRequest } from "./protocol";
import { readLines, type TextLine } from "./read-lines";

const NOTHING_READ = { width: 1, height: 1, lines: [] as TextLine[] };

let engine: OcrEngine | undefined;
let demand = new DemandIndex();
let shelf = NOTHING_READ;

async function answer(request: ReaderRequest): Promise<ReaderAnswer> {
  switch (request.kind) {
    case "read": {
      const photo = await decodePhoto(request.photo);
      engine ??= await loadOcrEngine();
      shelf = { width: photo.width, height: photo.height, lines: await readLines(engine, photo) };
      return { kind: "done" };
    }
    case "forget-demand":
      demand = new DemandIndex();
      return { kind: "done" };
    case "add-demand":
      for (const book of request.books) demand.add(book);
      return { kind: "done" };
    case "match": {
      const spines = matchShelf(shelf.lines, shelf, demand);
      shelf = NOTHING_READ;
      return { kind: "matched", spines, peakMegabytes: process.resourceUsage().maxRSS >> 10 };
    }
  }
}

function refusalFor(error: unknown): ReaderAnswer {
  if (!(error instanceof PhotoRefusal)) throw error;
  return { kind: "refused", fault: error.fault, message: error.message };
}

process.on("message", async (request: ReaderRequest) => {
  process.send?.(await answer(request).catch(refusalFor));
});
// The channel closes however the server ends, even when it is killed.
process.on("disconnect", () => process.exit());
