import {
  upsertListings,
  type Listing,
} from "../../../shared/database/repositories/sales.repository";
import type { ImportJob, Lined } from "../../imports";
import { withEnd } from "../sale-events";
import { gatherListings, type Gathered } from "./gather-listings";
import { Partitions } from "./partitions";

const FILE_BYTES_PER_PARTITION = 2 * 1024 ** 2;
const SALES_PER_BATCH = 250;

async function storeBatch(job: ImportJob, batch: Gathered[]): Promise<void> {
  const listings = batch.map(({ listing }) => withEnd(listing));
  const changes = await job.write((tx) => upsertListings(tx, listings));
  for (const { listing, rows } of batch) {
    job.report.count({ [changes.get(listing.id) ?? "unchanged"]: rows });
  }
  job.report.remark("Sales in these rows", batch.length);
  await job.report.progress(1);
}

/**
 * A sale's rows may lie anywhere in the file, so nothing is stored until all are read. Each sale
 * is then replaced whole, and an import that is cut off never leaves one with half its days.
 */
export async function storeListings(
  job: ImportJob,
  rows: AsyncIterable<Lined<Listing>[]>,
  scratchDirectory: string,
): Promise<void> {
  const count = Math.ceil(job.file.size / FILE_BYTES_PER_PARTITION);
  const partitions = await Partitions.open<Lined<Listing>>(scratchDirectory, count);
  try {
    for await (const chunk of rows) {
      await partitions.add(chunk, ({ value }) => Number.parseInt(value.id.slice(0, 8), 16));
    }
    for (let index = 0; index < count; index++) {
      const sales = await gatherListings(partitions.read(index), job.report);
      while (sales.length > 0) await storeBatch(job, sales.splice(0, SALES_PER_BATCH));
    }
  } finally {
    await partitions.close();
  }
}
