import type { Context } from "../../shared/context";
import type { Database } from "../../shared/database/database";
import {
  eraseLabelPdfs,
  findTwins,
  insertLabel,
  takeLabel,
  type NewLabel,
} from "../../shared/database/repositories/labels.repository";
import { ClashError, MissingError } from "../../shared/errors";
import { withLabelQueue } from "./label-queue";

/** The operator's stock of prepaid labels. */
export interface PoolService {
  add(label: NewLabel, dryRun: boolean): Promise<"added" | "unchanged">;
  drop(trackingNumber: string): Promise<void>;
}

/** Whether this very label is stored. A number or a PDF that belongs to another is refused. */
export async function isStored(db: Database, label: NewLabel): Promise<boolean> {
  const twins = await findTwins(db, label);
  const [twin] = twins;
  if (!twin) return false;
  const isSame = ({ trackingNumber, sha256 }: typeof twin) =>
    trackingNumber === label.trackingNumber && sha256 === label.sha256;
  if (twins.some(isSame)) return true;
  const clash =
    twin.sha256 === label.sha256
      ? `This PDF is already loaded as ${twin.trackingNumber}`
      : `${twin.trackingNumber} is already loaded with another PDF`;
  throw new ClashError(twin.taken ? `${clash}, and has been used` : clash);
}

export const createPoolService = (context: Context): PoolService => ({
  add: (label, dryRun) =>
    withLabelQueue(context, async (tx) => {
      if (await isStored(tx, label)) return "unchanged";
      if (!dryRun) await insertLabel(tx, label);
      return "added";
    }),

  drop: (trackingNumber) =>
    withLabelQueue(context, async (tx) => {
      const dropped = await takeLabel(tx, trackingNumber);
      if (!dropped) throw new MissingError(`${trackingNumber} isn't in the pool.`);
      await eraseLabelPdfs(tx, [dropped]);
    }),
});
