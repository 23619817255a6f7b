import { readdir } from "node:fs/promises";
import { join } from "node:path";

/** On a busy server each step waits for a turn of the event loop, so many files share a turn. */
export const FILES_AT_ONCE = 64;

/** The paths of what is under `directory`, files and folders apart. */
export async function listTree(directory: string) {
  const entries = await readdir(directory, { recursive: true, withFileTypes: true });
  const paths = (folders: boolean) =>
    entries
      .filter((entry) => entry.isDirectory() === folders)
      .map((entry) => join(entry.parentPath, entry.name));
  return { files: paths(false), folders: paths(true) };
}

/** Visits files of a running database, which may delete one meanwhile. That is no failure. */
export async function visitLiveFiles(
  paths: readonly string[],
  visit: (path: string) => Promise<unknown>,
): Promise<void> {
  for (let start = 0; start < paths.length; start += FILES_AT_ONCE) {
    const visits = await Promise.allSettled(paths.slice(start, start + FILES_AT_ONCE).map(visit));
    for (const result of visits) {
      if (result.status === "rejected" && result.reason.code !== "ENOENT") throw result.reason;
    }
  }
}
