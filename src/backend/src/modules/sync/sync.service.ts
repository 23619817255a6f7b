import { createHash } from "node:crypto";
import {
  fields,
  summaryOf,
  type api,
  type RouteInput,
  type RouteOutput,
  type User,
} from "@scanner/core";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { isErasedToken } from "../../shared/database/repositories/erased-tokens.repository";
import {
  listNewestScans,
  prepareScanChanges,
  type HistoryPosition,
} from "../../shared/database/repositories/scans.repository";
import { prepareSyncPosition } from "../../shared/database/repositories/versions.repository";
import { BadInputError, ClashError, RefusalError, SignedOutError } from "../../shared/errors";
import { hashSecret } from "../../shared/secrets";

export interface SyncDependencies {
  /** Any number that changes with the price pack; 0 while there is none. Asked at every poll. */
  packVersion: () => number | Promise<number>;
}

const CHANGES_PER_PAGE = { whole: 100, summary: 2000 };
const HISTORY_PER_PAGE = 50;
const UNCHANGED = { settings: 0, cart: 0, shipments: 0, plans: 0, purchases: 0 };

const positionSchema = z.tuple([fields.instant, fields.uuid]);

const writePosition = ({ scannedAt, id }: HistoryPosition): string => `${scannedAt}_${id}`;

function readPosition(text: string): HistoryPosition {
  const { data } = positionSchema.safeParse(text.split("_"));
  if (data) return { scannedAt: data[0], id: data[1] };
  const message = "Must be the `next` of an earlier page";
  throw new BadInputError(`before: ${message}`, [{ field: "before", message }]);
}

/** Taken from the user as a whole, so a beta that runs out counts as a change with no write. */
const versionOf = (user: User): number =>
  createHash("sha1").update(JSON.stringify(user)).digest().readUInt32BE();

/** How a device follows a user's data. */
export function createSyncService({ db, clock }: Context, { packVersion }: SyncDependencies) {
  const findPosition = prepareSyncPosition(db);
  const changesSince = prepareScanChanges(db);

  async function positionOf(userId: string) {
    const position = await findPosition(userId);
    if (!position) throw new SignedOutError();
    return position;
  }

  return {
    async changes(
      user: User,
      { since = "", view = "whole" }: RouteInput<typeof api.getScanChanges>["query"],
    ): Promise<RouteOutput<typeof api.getScanChanges>> {
      const after = Number(since);
      const { lastChange, versions, epoch } = await positionOf(user.id);
      if (after > lastChange) {
        throw new ClashError(
          "The server's data is older than this cursor. Start again without it.",
          "STALE_CURSOR",
        );
      }
      const limit = CHANGES_PER_PAGE[view];
      const found = after === lastChange ? [] : await changesSince(user.id, after, limit + 1);
      const rows = found.slice(0, limit);
      const more = found.length > rows.length;
      const reached = rows.at(-1)?.change ?? after;
      const scans = rows.flatMap((row) => row.scan ?? []);
      return {
        ...(view === "summary" ? { view, scans: scans.map(summaryOf) } : { view, scans }),
        deletedIds: rows.filter((row) => !row.scan).map((row) => row.id),
        // Every change up to `lastChange` had committed before the rows were read.
        cursor: String(more ? reached : Math.max(reached, lastChange)),
        more,
        versions: { ...UNCHANGED, ...versions, user: versionOf(user), pack: await packVersion() },
        epoch,
        now: clock().toISOString(),
      };
    },

    async history(
      userId: string,
      { before, verdict }: RouteInput<typeof api.getHistory>["query"],
    ): Promise<RouteOutput<typeof api.getHistory>> {
      const filter = { before: before === undefined ? undefined : readPosition(before), verdict };
      const cursor = String((await positionOf(userId)).lastChange);
      const found = await listNewestScans(db, userId, filter, HISTORY_PER_PAGE + 1);
      const scans = found.slice(0, HISTORY_PER_PAGE);
      const last = found.length > scans.length ? scans.at(-1) : undefined;
      return { scans, next: last ? writePosition(last) : null, cursor };
    },

    /** For a token that nobody holds. Only this answer makes a device erase its data. */
    async refuseIfErased(token: string): Promise<undefined> {
      if (!(await isErasedToken(db, hashSecret(token)))) return undefined;
      throw new RefusalError(401, "ACCOUNT_DELETED", "This account was deleted.");
    },
  };
}

export type SyncService = ReturnType<typeof createSyncService>;
