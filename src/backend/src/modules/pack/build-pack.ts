import { mkdir, rm } from "node:fs/promises";
import { join } from "node:path";
import { isDeepStrictEqual } from "node:util";
import { PACK_FORMAT, PACK_PARTS, SNAPSHOT_FRESH_MS } from "@scanner/core";
import { SAMPLE_BOOKS, sampleRecord } from "@scanner/core/fixture";
import type { Context } from "../../shared/context";
import {
  findSourceState,
  insertPack,
  markPackCurrent,
  readSourcePages,
  type StoredPack,
} from "../../shared/database/repositories/pack.repository";
import { requireRoom } from "../../shared/disk";
import { startPackProcess, type PackProcess } from "./pack-process";
import { storedFilesOf, type PackStorage } from "./pack-storage";
import { MissingPieceError } from "./unpacked-files";
import type { BuildOptions } from "./worker/pack-builder";

/** The embedded database answers on the event loop, so a page is what a scan may wait for. */
const PAGE_BOOKS = 500;

/** Bytes that finishing takes: the search index, a packed copy of the titles, and the pieces. */
const ROOM_PER_BOOK = 300;

/** All that a pack depends on. The demo's sample prices are dated anew before they grow old. */
export async function sourceStateOf({ db, config, clock }: Context): Promise<string> {
  const period = config.demo && Math.floor(clock().getTime() / (SNAPSHOT_FRESH_MS / 2));
  return [await findSourceState(db), config.servesPack, period].join();
}

/** A base that can't be read is left out, and so is built anew. */
async function basePathsOf(pack: StoredPack | null, { unpacked }: PackStorage) {
  const paths: BuildOptions["basePaths"] = {};
  for (const part of PACK_PARTS) {
    const base = storedFilesOf(pack).find((file) => file.part === part && file.layer === "base");
    if (!base) continue;
    try {
      paths[part] = await unpacked.pathOf(base);
    } catch (error) {
      if (!(error instanceof MissingPieceError)) throw error;
    }
  }
  return paths;
}

/**
 * Builds a pack from the tables as they are. Nothing refers to it until its last step, so the pack
 * before is served whatever happens. Call it `exclusively`.
 */
export async function buildPack(context: Context, storage: PackStorage, signal: AbortSignal) {
  const { db, clock, config } = context;
  const directory = storage.workDirectory;
  // Read first, so that what changes during this build calls for another.
  const builtFrom = await sourceStateOf(context);
  const previous = await storage.findUsable();
  const basePaths = await basePathsOf(previous, storage);
  if (!config.servesPack) delete basePaths.prices;

  let worker: PackProcess | undefined;
  const stop = () => void worker?.stop();
  signal.addEventListener("abort", stop);
  try {
    await rm(directory, { recursive: true, force: true });
    await mkdir(directory, { recursive: true });
    const samples = config.demo ? SAMPLE_BOOKS.map((book) => sampleRecord(book, clock())) : [];
    const pages = readSourcePages(db, PAGE_BOOKS, clock());
    let page = await pages.next();
    if (page.done && !previous) return;

    signal.throwIfAborted();
    worker = startPackProcess();
    await worker.run("begin", {
      directory,
      basePaths,
      withPrices: config.servesPack,
      samples: samples.flatMap(({ snapshot }) => snapshot ?? []),
    });
    for (let read = PAGE_BOOKS; !page.done; read += PAGE_BOOKS) {
      requireRoom(directory, read * ROOM_PER_BOOK);
      // The next page is read while the builder has this one.
      [, page] = await Promise.all([worker.run("add", page.value), pages.next()]);
    }
    const built = await worker.run("finish", null);

    for (const sha256 of new Set(built.pieces.map((piece) => piece.sha256))) {
      signal.throwIfAborted();
      await storage.pieces.add(sha256, join(directory, sha256));
    }
    const pieces = PACK_PARTS.flatMap((part) => {
      const fresh = built.pieces.filter((piece) => piece.part === part);
      const keepsBase = part in basePaths && fresh[0]?.layer !== "base";
      const base = previous?.pieces.filter((old) => old.part === part && old.layer === "base");
      return [...(keepsBase ? (base ?? []) : []), ...fresh];
    });
    if (previous && isDeepStrictEqual(previous.pieces, pieces)) {
      await markPackCurrent(db, previous.id, builtFrom);
    } else {
      const { books } = built;
      await insertPack(db, { format: PACK_FORMAT, builtAt: clock(), builtFrom, books, pieces });
    }
  } finally {
    signal.removeEventListener("abort", stop);
    await worker?.stop();
    await storage.sweep();
  }
}
