import { setTimeout as sleep } from "node:timers/promises";
import type { Pack } from "@scanner/core";
import type { Context } from "../../shared/context";
import type { StoredPack } from "../../shared/database/repositories/pack.repository";
import { ClashError, MissingError, UnavailableError } from "../../shared/errors";
import { repeat } from "../../shared/repeat";
import type { Importer } from "../imports/importer";
import { buildPack, sourceStateOf } from "./build-pack";
import { piecesOf, type PackStorage } from "./pack-storage";
import { isBuildDue } from "./schedule";

const CHECK_EVERY_MS = 3000;
const SWEEP_EVERY_MS = 10 * 60_000;
const LOCK_RETRY_MS = 500;

/** Keeps the pack up to date. `context.db` must have no time limit on a query. */
export function createPackService(context: Context, storage: PackStorage) {
  const { clock, config, log } = context;
  const hasFeed = config.demo || config.marketFeedUrl !== undefined;
  const closing = new AbortController();
  const times = {
    changedAt: -Infinity,
    importedAt: -Infinity,
    builtAt: -Infinity,
    failedAt: -Infinity,
    sweptAt: -Infinity,
  };
  const now = () => clock().getTime();
  let importsRunning = 0;
  let seenState: string | undefined;
  /** Of this process's last build, which makes no pack when there are no books. */
  let builtState: string | undefined;
  let version = 0;

  async function findPack(): Promise<StoredPack | null> {
    const pack = await storage.findUsable();
    // An id alone could come round again after a restore.
    version = pack && config.servesPack ? pack.builtAt.getTime() + pack.id : 0;
    return pack;
  }

  async function build() {
    const startedAt = now();
    const state = await sourceStateOf(context);
    try {
      await buildPack(context, storage, closing.signal);
    } catch (error) {
      if (!closing.signal.aborted) log.error({ err: error }, "The price pack wasn't built");
      times.failedAt = now();
      const message = `The pack wasn't built: ${(error as Error).message}. The last one is still served.`;
      throw new UnavailableError(message, "PACK_BUILD_FAILED");
    }
    Object.assign(times, { builtAt: startedAt, failedAt: -Infinity });
    builtState = (await findPack()) ? undefined : state;
  }

  async function isDue(): Promise<boolean> {
    const pack = await findPack();
    const state = await sourceStateOf(context);
    if (seenState !== undefined && state !== seenState) times.changedAt = now();
    seenState = state;
    const isBehind = state !== (pack?.builtFrom ?? builtState);
    const builtAt = Math.max(times.builtAt, pack?.builtAt.getTime() ?? -Infinity);
    const facts = { hasPack: pack !== null, isBehind, hasFeed, importsRunning };
    return isBuildDue({ ...times, ...facts, builtAt, now: now() });
  }

  async function check() {
    if (await isDue()) {
      // Another process may have built it between the question and the lock.
      await storage.exclusively(async () => void ((await isDue()) && (await build())));
    } else if (now() - times.sweptAt >= SWEEP_EVERY_MS) {
      if (await storage.exclusively(storage.sweep)) times.sweptAt = now();
    }
  }

  const checking = repeat(CHECK_EVERY_MS, check, (err) =>
    log.debug({ err }, "Couldn't check the price pack"),
  );

  async function describe(): Promise<Pack | null> {
    const pack = await findPack();
    if (!pack || !config.servesPack || pack.pieces.length === 0) return null;
    const { format, builtAt, books } = pack;
    return { format, builtAt: builtAt.toISOString(), books, hasFeed, files: piecesOf(pack) };
  }

  return {
    describe,
    /** Changes with the pack, a few seconds late if another process built it. 0 for none. */
    version: () => version,

    async readPiece(sha256: string): Promise<Buffer> {
      const piece = config.servesPack ? await storage.readPiece(sha256) : null;
      if (!piece) throw new MissingError("That file isn't part of the price pack any more");
      return piece;
    },

    /** Waits for any build under way, here or in another process, and then makes its own. */
    async buildNow(): Promise<Pack | null> {
      if (!config.servesPack) throw new ClashError("The server's PACK setting is off", "PACK_OFF");
      await checking.between(async () => {
        while (!(await storage.exclusively(build))) {
          await sleep(LOCK_RETRY_MS, null, { signal: closing.signal });
        }
      });
      return describe();
    },

    /** Holds builds back while the import runs, and has one follow it. */
    watch:
      (importer: Importer): Importer =>
      async (input) => {
        importsRunning++;
        try {
          await importer(input);
        } finally {
          importsRunning--;
          times.importedAt = now();
        }
      },

    async close(): Promise<void> {
      closing.abort();
      await checking.stop();
    },
  };
}
