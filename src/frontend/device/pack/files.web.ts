import { connectThrough, sqliteWorker } from "../sqlite/workerClient";
import type { PackFiles } from "./types";

/** SQLite takes a file only in one go, so its pieces wait here, where they outlast a reload. */
const DRAFTS_CACHE = "pack-drafts";
const draftUrl = (name: string, offset: number) => `/pack-draft?file=${name}&offset=${offset}`;

const worker = () => sqliteWorker("pack");
const drafts = () => caches.open(DRAFTS_CACHE);

async function dropDrafts(isDropped: (name: string) => boolean): Promise<void> {
  const cache = await drafts();
  for (const request of await cache.keys()) {
    if (isDropped(new URL(request.url).searchParams.get("file") ?? "")) await cache.delete(request);
  }
}

export const packFiles: PackFiles = {
  canBeKept: async () => (await worker()).hasStorage(),

  // Browsers give a made-up quota, against fingerprinting. Only a write that fails tells.
  shortfall: async () => 0,

  listSealed: async () => (await worker()).list(),

  async readDraft(name, { offset }) {
    const piece = await (await drafts()).match(draftUrl(name, offset));
    return piece ? new Uint8Array(await piece.arrayBuffer()) : null;
  },

  writeDraft: async (name, offset, bytes) =>
    (await drafts()).put(draftUrl(name, offset), new Response(bytes)),

  async seal(name, spans) {
    const urls = spans.map(({ offset }) => draftUrl(name, offset));
    await (await worker()).importFromCache(name, DRAFTS_CACHE, urls);
    await dropDrafts((each) => each === name);
  },

  open: async (name) => connectThrough(await worker(), name),

  async keepOnly(names) {
    const sealed = await packFiles.listSealed();
    for (const name of sealed) if (!names.includes(name)) await (await worker()).remove(name);
    await dropDrafts((name) => !names.includes(name) || sealed.includes(name));
  },
};
