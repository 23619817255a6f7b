import { api, filesOf, PACK_FORMAT, packSchema, type OpenPack, type Pack } from "@scanner/core";
import { z } from "zod";
import { reportCrash } from "@/device/crashReports";
import { isOnWifi } from "@/device/metering";
import { watchConnection } from "@/device/network";
import { packFiles } from "@/device/pack/files";
import { usePack, type PackProblem, type PackState } from "@/stores/pack";
import { CallFailure } from "../callFailure";
import { call } from "../http";
import { oneAtATime } from "@/device/turns";
import { appArea } from "../userStorage";
import { asFullDisk, downloadFiles, PackFailure } from "./download";
import { openFiles, type OpenFiles } from "./openFiles";

/** A smaller download goes ahead on any link. */
const FREE_DOWNLOAD_BYTES = 25_000_000;
const RETRY_MS = { first: 10_000, longest: 30 * 60_000 };

/** Writing this one value is the step that switches from one pack to the next. */
const SAVED = "pack";
const savedSchema = z.object({
  installed: packSchema.nullable(),
  pricesOnly: z.boolean(),
  paused: z.boolean(),
});
type Saved = z.output<typeof savedSchema>;

const namesOf = (...packs: (Pack | null)[]) =>
  packs.flatMap((pack) => (pack ? filesOf(pack).map(({ name }) => name) : []));

/** The parts of a pack that this phone keeps. */
const chosenParts = (pack: Pack, { pricesOnly }: Pick<PackState, "pricesOnly">): Pack =>
  pricesOnly ? { ...pack, files: pack.files.filter(({ part }) => part === "prices") } : pack;

const isSamePack = (a: Pack | null, b: Pack | null): boolean =>
  JSON.stringify(a) === JSON.stringify(b);

function problemOf(error: unknown): PackProblem {
  if (error instanceof PackFailure) return error.problem;
  if (error instanceof CallFailure) return { kind: "no-signal" };
  reportCrash(error);
  return { kind: "damaged" };
}

/** Keeps this phone's pack open, and as new as the server's. The pack is shared by all its users. */
export function startKeeper() {
  const { getState, setState } = usePack;
  const inTurn = oneAtATime();
  let current: OpenFiles | null = null;
  let isDamaged = false;
  let hasConsent = false;
  let isStopped = false;
  let attempt = new AbortController();
  let retryMs = RETRY_MS.first;
  let retryTimer: ReturnType<typeof setTimeout> | undefined;

  function save(change: Partial<Saved>): Promise<void> {
    const { installed, pricesOnly, paused } = { ...getState(), ...change };
    return appArea.write({ [SAVED]: { installed, pricesOnly, paused } }).catch(asFullDisk);
  }

  async function load(): Promise<void> {
    const saved = await appArea.read(SAVED, savedSchema);
    if (!saved) return;
    const { installed, ...choices } = saved;
    setState(choices);
    if (installed?.format !== PACK_FORMAT) return;
    current = await openFiles(installed).catch(() => null);
    isDamaged = current === null;
    setState(current ? { installed } : { problem: { kind: "damaged" } });
  }

  async function install(pack: Pack | null): Promise<void> {
    const next =
      pack &&
      (await openFiles(pack).catch(async (error: unknown) => {
        await packFiles.keepOnly(namesOf(getState().installed));
        throw error;
      }));
    await save({ installed: pack }).catch(async (error: unknown) => {
      await next?.close();
      throw error;
    });
    const previous = current;
    current = next;
    setState({ installed: pack });
    await previous?.close();
    await packFiles.keepOnly(namesOf(pack));
  }

  async function mayGoOn(progress: { done: number; total: number }): Promise<boolean> {
    const isSmall = progress.total - progress.done < FREE_DOWNLOAD_BYTES;
    const needsConsent = !hasConsent && !isSmall && !(await isOnWifi());
    const isHeld = needsConsent || getState().paused;
    setState({ download: { ...progress, needsConsent }, problem: null });
    return !isHeld;
  }

  async function catchUp(signal: AbortSignal, asksServer: boolean): Promise<void> {
    const held = getState().installed;
    if (held && !isSamePack(held, chosenParts(held, getState()))) {
      await install(chosenParts(held, getState()));
    }
    if (asksServer) setState({ offered: await call(api.getPack, {}, { signal }) });
    const { offered } = getState();
    if (offered === undefined) return;
    if (offered === null) return setState({ download: null, problem: null });
    if (offered.format !== PACK_FORMAT) throw new PackFailure({ kind: "newer-format" });
    if (!(await packFiles.canBeKept())) throw new PackFailure({ kind: "no-storage" });

    // Damaged files go only now that there are new ones to be had, since most rows may still read.
    if (isDamaged) await install(null);
    isDamaged = false;

    const wanted = chosenParts(offered, getState());
    await packFiles.keepOnly(namesOf(wanted, getState().installed));
    if (!isSamePack(wanted, getState().installed)) {
      const inUse = namesOf(getState().installed);
      const needed = filesOf(wanted).filter(({ name }) => !inUse.includes(name));
      if (!(await downloadFiles(needed, { signal, mayGoOn }))) return;
      await install(wanted);
    }
    hasConsent = false;
    retryMs = RETRY_MS.first;
    setState({ download: null, problem: null });
  }

  /** Starts again from where the files stand. A piece that is on its way is given up. */
  function restart({ asksServer }: { asksServer: boolean }): Promise<void> {
    attempt.abort();
    clearTimeout(retryTimer);
    const { signal } = (attempt = new AbortController());
    return inTurn(async () => {
      if (signal.aborted || isStopped) return;
      await catchUp(signal, asksServer).catch((error: unknown) => {
        if (signal.aborted) return;
        const problem = problemOf(error);
        setState({ problem, download: null });
        if (problem.kind === "newer-format" || problem.kind === "no-storage") return;
        retryTimer = setTimeout(() => void restart({ asksServer: true }), retryMs);
        retryMs = Math.min(2 * retryMs, RETRY_MS.longest);
      });
    });
  }

  const loading = inTurn(load).catch(reportCrash);
  const stopWatching = watchConnection((isConnected) => {
    const { problem, download } = getState();
    if (isConnected && (problem || download?.needsConsent)) void restart({ asksServer: true });
  });

  return {
    /** Null with no pack, or when its files can't be read. */
    async read<T>(work: (files: OpenPack, pack: Pack) => Promise<T>): Promise<T | null> {
      await loading;
      const files = current;
      if (!files) return null;
      return files.read(work).catch(() => {
        if (files === current && !isDamaged) {
          isDamaged = true;
          setState({ problem: { kind: "damaged" } });
          void restart({ asksServer: true });
        }
        return null;
      });
    },

    /** Resolves when the server has answered. Any download goes on behind. */
    async checkServer(): Promise<void> {
      setState({ offered: await call(api.getPack) });
      void restart({ asksServer: false });
    },

    /** The choice holds for now even if a full disk can't keep it. */
    async choose(change: Partial<Omit<Saved, "installed">>): Promise<void> {
      await loading;
      setState(change);
      attempt.abort();
      await inTurn(() => save({})).catch(() => {});
      await restart({ asksServer: getState().problem !== null });
    },

    consent: () => void (hasConsent = true),

    async remove(): Promise<void> {
      setState({ paused: true });
      attempt.abort();
      await inTurn(() => install(null));
      await restart({ asksServer: false });
    },

    async stop(): Promise<void> {
      isStopped = true;
      attempt.abort();
      clearTimeout(retryTimer);
      stopWatching();
      await inTurn(async () => current?.close());
      current = null;
      setState(usePack.getInitialState());
    },
  };
}

export type Keeper = ReturnType<typeof startKeeper>;
