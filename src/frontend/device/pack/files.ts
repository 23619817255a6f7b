import { Directory, File, Paths } from "expo-file-system";
import { openDatabase } from "../database";
import type { PackFiles } from "./types";

const DRAFT = ".draft";
/** Left free for the scans that the pack is there to judge. */
const RESERVE_BYTES = 20 * 2 ** 20;

/** Inside expo-sqlite's own folder. The cache folder could be emptied before a day with no signal. */
const folder = () => new Directory(Paths.document, "SQLite", "pack");
const entries = () => (folder().exists ? folder().list() : []);
const draftOf = (name: string) => new File(folder(), name + DRAFT);

function withHandle<T>(
  file: File,
  offset: number,
  work: (handle: ReturnType<File["open"]>) => T,
): T {
  const handle = file.open();
  try {
    handle.offset = offset;
    return work(handle);
  } finally {
    handle.close();
  }
}

export const packFiles: PackFiles = {
  canBeKept: async () => true,

  async shortfall(sizes) {
    const drafts = entries().filter((entry) => entry.name.endsWith(DRAFT));
    const room = drafts.reduce((sum, draft) => sum + (draft.size ?? 0), Paths.availableDiskSpace);
    return Math.max(0, sizes.reduce((sum, size) => sum + size, RESERVE_BYTES) - room);
  },

  listSealed: async () =>
    entries().flatMap((entry) => (entry.name.endsWith(DRAFT) ? [] : entry.name)),

  async readDraft(name, { offset, length }) {
    const draft = draftOf(name);
    if (!draft.exists || draft.size < offset + length) return null;
    return withHandle(draft, offset, (handle) => handle.readBytes(length));
  },

  async writeDraft(name, offset, bytes) {
    const draft = draftOf(name);
    if (!draft.exists) draft.create({ intermediates: true });
    withHandle(draft, offset, (handle) => handle.writeBytes(bytes));
  },

  seal: async (name) => draftOf(name).rename(name),

  open: (name) => openDatabase(`pack/${name}`),

  async keepOnly(names) {
    for (const entry of entries()) {
      if (!names.includes(entry.name.replace(DRAFT, ""))) entry.delete();
    }
  },
};
