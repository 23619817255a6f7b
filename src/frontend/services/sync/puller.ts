import { api, type RouteOutput, type ScanSummary, type Versions } from "@scanner/core";
import { focusManager, onlineManager } from "@tanstack/react-query";
import { readPosition, saveAreaVersion, startOver, type Position } from "@/data/position";
import { reportCrash } from "@/device/crashReports";
import { useSession } from "@/stores/session";
import { CallFailure, isUnreachable, statusOf } from "../callFailure";
import { setClock } from "../clock";
import { call, dropUnansweredCalls, hasUnansweredRead } from "../http";
import type { Account, Area } from "./types";

/** With the time to undo before it, a delete still reaches other devices within 10 s. */
const POLL_MS = 4000;
/** A read with no answer after this long is lost, if a later one gets through. */
const LOST_MS = 3000;
/** A page of 2,000 changes is about 200 KB, maybe on a weak signal. */
const PAGE = { timeoutMs: 60_000 };

export type ScanPage = Pick<RouteOutput<typeof api.getScanChanges>, "deletedIds" | "cursor"> & {
  scans: ScanSummary[];
};

export interface ScanFollower {
  /** Stores the page and its cursor together. */
  takePage(page: ScanPage, account: Account): Promise<void>;
  /** The phone has now heard of every scan that the server has. */
  caughtUp(account: Account): Promise<void>;
}

interface PullerParts {
  account: Account;
  areas: readonly Area[];
  scans: ScanFollower;
  onAnswer: () => void;
}

/** Runs the one poll, while the app is in front. */
export function startPuller({ account, areas, scans, onAnswer }: PullerParts) {
  let pulling: Promise<void> | null = null;
  let known: Position | undefined;
  /** Doubled after each drop, or a page that is merely slow would never arrive. */
  let lostMs = LOST_MS;
  let isStopped = false;

  async function ask(since: string): Promise<RouteOutput<typeof api.getScanChanges> | null> {
    const askedAtMs = Date.now();
    try {
      const page = await call(api.getScanChanges, { query: { since, view: "summary" } }, PAGE);
      setClock(page.now, askedAtMs);
      if (!page.more) lostMs = LOST_MS;
      // Whatever went out while the signal was dead would otherwise hang until its time limit.
      if (!onlineManager.isOnline()) dropUnansweredCalls(askedAtMs);
      onlineManager.setOnline(true);
      return page;
    } catch (error) {
      if (isUnreachable(error) && !isStopped) onlineManager.setOnline(false);
      if (statusOf(error) === 409) return null;
      throw error;
    }
  }

  async function pullArea(area: Area, versions: Versions): Promise<void> {
    const version = versions[area.version];
    if (account.versions.get(area.name) === version) return;
    if (area.paid && useSession.getState().user?.plan === "free") return;
    await area.pull(account);
    account.versions.set(area.name, version);
    await saveAreaVersion(account.db, area.name, version);
  }

  async function pull(): Promise<void> {
    const position = (known ??= await readPosition(account.db));
    let page = await ask(position.cursor);
    if (!page || page.epoch !== position.epoch) {
      if (position.cursor !== "0") page = await ask("0");
      if (!page) return;
      if (position.epoch) for (const area of areas) await area.restored?.(account);
      account.versions.clear();
      await startOver(account.db, page.epoch);
      Object.assign(position, { cursor: "0", epoch: page.epoch });
    }
    onAnswer();

    const { versions, epoch } = page;
    const pulls = areas.map((area) => pullArea(area, versions).catch(shrug));
    try {
      while (page?.view === "summary" && page.epoch === epoch) {
        if (page.cursor !== position.cursor) await scans.takePage(page, account);
        position.cursor = page.cursor;
        if (!page.more) return await scans.caughtUp(account);
        page = await ask(page.cursor);
      }
    } finally {
      await Promise.all(pulls);
    }
  }

  /** The next poll tries again whatever went wrong. Only a fault of our own is worth a report. */
  function shrug(error: unknown): void {
    if (!isStopped && !(error instanceof CallFailure)) reportCrash(error);
  }

  function pullNow(): Promise<void> {
    if (isStopped) return Promise.resolve();
    return (pulling ??= pull()
      .catch(shrug)
      .finally(() => (pulling = null)));
  }

  /** A dead signal seldom fails; it hangs. So while a pull hangs, a small call tests the way. */
  async function tick(): Promise<void> {
    if (!focusManager.isFocused()) return;
    const nowMs = Date.now();
    const lostBeforeMs = nowMs - lostMs;
    if (pulling && hasUnansweredRead(lostBeforeMs)) {
      await call(api.getHealth);
      if (!hasUnansweredRead(lostBeforeMs)) return;
      dropUnansweredCalls(nowMs);
      lostMs *= 2;
      await pulling;
    }
    await pullNow();
  }

  const poll = () => void tick().catch(shrug);
  const timer = setInterval(poll, POLL_MS);
  void pullNow();

  return {
    poll,
    /** Resolves after a pull that began later than this call. Never rejects. */
    pullAfresh: async () => {
      await pulling;
      await pullNow();
    },
    stop() {
      isStopped = true;
      clearInterval(timer);
    },
  };
}
