import { statfsSync } from "node:fs";
import { UnavailableError } from "./errors";

const MB = 2 ** 20;

/** Kept free so that PostgreSQL can always finish a commit. Its log grows in files of 16 MB. */
const RESERVE_BYTES = 48 * MB;

function freeBytes(directory: string): number {
  const { bavail, bsize } = statfsSync(directory);
  return bavail * bsize;
}

/** For the operator: why `bytes` more can't be written to `directory`, or null if they can. */
export function lackOfRoom(directory: string, bytes = 0): string | null {
  const free = freeBytes(directory);
  const needed = RESERVE_BYTES + bytes;
  if (free >= needed) return null;
  return `The disk that holds ${directory} is full: ${Math.floor(free / MB)} MB is free, and ${Math.ceil(needed / MB)} MB is needed.`;
}

/** Call before writing a large file beside the database. The refusal names the server's path. */
export function requireRoom(directory: string, bytes = 0): void {
  const cause = lackOfRoom(directory, bytes);
  if (cause) throw new UnavailableError(cause);
}
