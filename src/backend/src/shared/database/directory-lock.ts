import { createHash } from "node:crypto";
import { once } from "node:events";
import { mkdirSync, realpathSync } from "node:fs";
import { createServer, type ListenOptions } from "node:net";
import { CommandError } from "../errors";

/** Linux has socket names that can't collide. Elsewhere a loopback port under the ephemeral range. */
function addressFor(directory: string): ListenOptions {
  const hash = createHash("sha256").update(realpathSync(directory)).digest();
  return process.platform === "linux"
    ? { path: `\0book-resale-scanner-${hash.toString("hex")}` }
    : { host: "127.0.0.1", port: 20_000 + (hash.readUInt32BE() % 12_000) };
}

/**
 * Makes this process the directory's only owner, and returns the release. The lock is a listening
 * socket: the system frees it on a crash, and unlike a lock file it can't go stale under a long
 * query. It does not reach across containers that share a volume.
 */
export async function lockDirectory(directory: string): Promise<() => Promise<void>> {
  mkdirSync(directory, { recursive: true, mode: 0o700 });
  const socket = createServer((visitor) => visitor.destroy());
  try {
    await once(socket.listen(addressFor(directory)).unref(), "listening");
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code !== "EADDRINUSE") throw error;
    throw new CommandError(
      `Another process is using ${directory}. Stop it, or set DATA_DIR to another directory. To run several servers, use PostgreSQL.`,
    );
  }
  return async () => void (await once(socket.close(), "close"));
}
