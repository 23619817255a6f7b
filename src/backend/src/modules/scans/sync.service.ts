import { fields, type api, type RouteOutput, type Verdict } from "@scanner/core";
import { z } from "zod";
import type {
  HistoryPosition,
  ScansRepository,
} from "../../shared/database/repositories/scans.repository";
import { ClashError, BadInputError } from "../../shared/errors";

const CHANGES_PER_PAGE = 100;
const HISTORY_PER_PAGE = 50;

const positionSchema = z.tuple([fields.instant, fields.uuid]);

const writePosition = ({ scannedAt, id }: HistoryPosition): string => `${scannedAt}_${id}`;

function readPosition(text: string): HistoryPosition {
  const { data } = positionSchema.safeParse(text.split("_"));
  if (data) return { scannedAt: data[0], id: data[1] };
  const message = "Must be the `next` of an earlier page";
  throw new BadInputError(`before: ${message}`, [{ field: "before", message }]);
}

/** How a device follows a user's scans: pages of history at first, then changes. */
export const createSyncService = (repository: ScansRepository) => ({
  async changes(userId: string, since = ""): Promise<RouteOutput<typeof api.getScanChanges>> {
    const after = Number(since);
    const latest = await repository.lastChange(userId);
    if (after > latest) {
      throw new ClashError(
        "The server's data is older than this cursor. Start again without it.",
        "STALE_CURSOR",
      );
    }
    const found =
      after === latest ? [] : await repository.changesSince(userId, after, CHANGES_PER_PAGE + 1);
    const rows = found.slice(0, CHANGES_PER_PAGE);
    const more = found.length > rows.length;
    const reached = rows.at(-1)?.change ?? after;
    return {
      scans: rows.flatMap((row) => row.scan ?? []),
      deletedIds: rows.filter((row) => !row.scan).map((row) => row.id),
      // Every change up to `latest` had committed before the rows were read.
      cursor: String(more ? reached : Math.max(reached, latest)),
      more,
    };
  },

  async history(
    userId: string,
    before: string | undefined,
    verdict: Verdict | undefined,
  ): Promise<RouteOutput<typeof api.getHistory>> {
    const filter = { before: before === undefined ? undefined : readPosition(before), verdict };
    const cursor = String(await repository.lastChange(userId));
    const found = await repository.newestFirst(userId, filter, HISTORY_PER_PAGE + 1);
    const scans = found.slice(0, HISTORY_PER_PAGE);
    const last = found.length > scans.length ? scans.at(-1) : undefined;
    return { scans, next: last ? writePosition(last) : null, cursor };
  },
});

export type SyncService = ReturnType<typeof createSyncService>;
