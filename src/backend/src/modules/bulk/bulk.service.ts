import { createHash } from "node:crypto";
import { readIsbnList, type BulkCheck, type BulkRequest, type Isbn13 } from "@scanner/core";
import type { Context } from "../../shared/context";
import { BadInputError } from "../../shared/errors";
import type { ScansService } from "../scans/scans.service";

export interface BulkService {
  check(userId: string, request: BulkRequest): Promise<BulkCheck>;
}

/** A version 5 UUID. The same check always names the same scans, so a retry makes no new ones. */
function scanIdFor(bulkId: string, isbn13: Isbn13): string {
  const namespace = Buffer.from(bulkId.replaceAll("-", ""), "hex");
  const bytes = createHash("sha1").update(namespace).update(isbn13).digest().subarray(0, 16);
  bytes.writeUInt8((bytes.readUInt8(6) & 0x0f) | 0x50, 6);
  bytes.writeUInt8((bytes.readUInt8(8) & 0x3f) | 0x80, 8);
  return bytes.toString("hex").replace(/(.{8})(.{4})(.{4})(.{4})/, "$1-$2-$3-$4-");
}

export function createBulkService({ clock }: Context, scans: ScansService): BulkService {
  return {
    async check(userId, { id, text, triggers, scannedAt = clock().toISOString() }) {
      const list = readIsbnList(text);
      if (!list.ok) {
        throw new BadInputError(list.message, [{ field: "text", message: list.message }]);
      }
      const shared = { scannedAt, source: "bulk", triggers } as const;
      const requests = list.isbns.map((isbn13) => ({
        ...shared,
        isbn13,
        id: scanIdFor(id, isbn13),
      }));
      const { scans: results, retryIds, deletedIds } = await scans.recordBatch(userId, requests);
      const unchecked = requests.flatMap(({ id, isbn13 }): BulkCheck["unchecked"] => {
        if (retryIds.includes(id)) return [{ isbn13, cause: "market-unavailable" }];
        return deletedIds.includes(id) ? [{ isbn13, cause: "deleted" }] : [];
      });
      return { results, invalid: list.invalid, unchecked, padded: list.padded };
    },
  };
}
