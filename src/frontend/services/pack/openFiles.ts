import { filesOf, lookUpInPack, PACK_PARTS, type OpenPack, type Pack } from "@scanner/core";
import type { Database } from "@/device/database";
import { packFiles } from "@/device/pack/files";

const ANY_ISBN = "9780000000002";

/** Opens every file of one pack, and proves that they answer. */
export async function openFiles(pack: Pack) {
  const layers: Record<string, Database[]> = Object.fromEntries(
    PACK_PARTS.map((part) => [part, []]),
  );
  const open = layers as unknown as OpenPack;
  const reads = new Set<Promise<unknown>>();

  async function close(): Promise<void> {
    await Promise.allSettled(reads);
    await Promise.all(Object.values(layers).flatMap((each) => each.map((layer) => layer.close())));
  }

  try {
    const sealed = await packFiles.listSealed();
    for (const { name, part } of filesOf(pack)) {
      if (!sealed.includes(name)) throw new Error("A file of the price pack is missing.");
      layers[part]?.push(await packFiles.open(name));
    }
    await lookUpInPack(open, ANY_ISBN, new Date());
  } catch (error) {
    await close();
    throw error;
  }

  return {
    /** The files stay open until `work` ends, so that no answer mixes two packs. */
    read<T>(work: (files: OpenPack, pack: Pack) => Promise<T>): Promise<T> {
      const result = work(open, pack).finally(() => reads.delete(result));
      reads.add(result);
      return result;
    },
    close,
  };
}

export type OpenFiles = Awaited<ReturnType<typeof openFiles>>;
