// A throwaway PostgreSQL cluster on a free loopback port, from Debian's binaries.
import { execFileSync } from "node:child_process";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { chownSync, existsSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from "node:fs";
import { createServer } from "node:net";
import { tmpdir } from "node:os";
import { join } from "node:path";

const INSTALLS = "/usr/lib/postgresql";

function newestBinaries() {
  if (!existsSync(INSTALLS)) {
    throw new Error("Install PostgreSQL (apt-get install postgresql), or set TEST_DATABASE_URL.");
  }
  return join(INSTALLS, `${Math.max(...readdirSync(INSTALLS).map(Number))}`, "bin");
}

/** PostgreSQL refuses to run as root, so root runs it as the `postgres` user. */
function owner() {
  if (process.getuid?.() !== 0) return undefined;
  const id = (/** @type {string} */ flag) => Number(execFileSync("id", [flag, "postgres"]));
  return { uid: id("-u"), gid: id("-g") };
}

async function freePort() {
  const probe = createServer().listen(0, "127.0.0.1");
  await once(probe, "listening");
  const { port } = /** @type {import("node:net").AddressInfo} */ (probe.address());
  await once(probe.close(), "close");
  return port;
}

/** Tests pass `durable: false` to skip fsync. Measurements must not. */
export async function startCluster({ durable = true } = {}) {
  const binaries = newestBinaries();
  const user = owner();
  const directory = mkdtempSync(join(tmpdir(), "scanner-postgres-"));
  if (user) chownSync(directory, user.uid, user.gid);
  const run = (/** @type {string} */ program, /** @type {string[]} */ ...args) =>
    execFileSync(join(binaries, program), ["-D", "data", ...args], { cwd: directory, ...user });

  const password = randomUUID();
  writeFileSync(join(directory, "password"), password);
  run(
    "initdb",
    "-U",
    "test",
    "-A",
    "scram-sha-256",
    "--pwfile=password",
    "-E",
    "UTF8",
    "--no-sync",
  );

  const port = await freePort();
  const options = `-h 127.0.0.1 -p ${port} -k '' -N 200${durable ? "" : " -F"}`;
  const start = () => void run("pg_ctl", "start", "-w", "-l", "log", "-o", options);
  /** `fast` is an orderly shutdown, and `immediate` is as good as a crash. */
  const stop = (mode = "immediate") => void run("pg_ctl", "stop", "-m", mode);
  start();

  return {
    url: `postgres://test:${password}@127.0.0.1:${port}/postgres`,
    start,
    stop,
    remove() {
      if (existsSync(join(directory, "data/postmaster.pid"))) stop();
      rmSync(directory, { recursive: true });
    },
  };
}
