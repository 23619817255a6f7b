import assert from "node:assert/strict";
import { spawnSync } from "node:child_process";
import {
  appendFileSync,
  cpSync,
  mkdtempSync,
  rmdirSync,
  rmSync,
  statfsSync,
  writeFileSync,
} from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test, type TestContext } from "node:test";
import { setTimeout } from "node:timers/promises";
import { createStorage, startServerProcess } from "../../src/backend/src/testing";
import { addScouts, createLoad, NO_RATE_LIMIT } from "./load";

const MB = 2 ** 20;

/** An empty database on a disk of its own, or nothing where this user may not mount one. */
async function smallDisk(t: TestContext) {
  const DATA_DIR = mkdtempSync(join(tmpdir(), "scanner-disk-"));
  const mounted = spawnSync("mount", ["-t", "tmpfs", "-o", "size=200m", "tmpfs", DATA_DIR]);
  t.after(() => (spawnSync("umount", ["--lazy", DATA_DIR]), rmdirSync(DATA_DIR)));
  if (mounted.status !== 0) return void t.skip("needs the right to mount a tmpfs");
  const empty = await createStorage({ embedded: true });
  cpSync(empty.env.DATA_DIR, DATA_DIR, { recursive: true });
  await empty.remove();

  const filler = join(DATA_DIR, "filler");
  const makeRoom = () => rmSync(filler, { force: true });
  return {
    storage: { env: { DATA_DIR }, remove: async () => {} },
    makeRoom,
    leaveFree(megabytes: number) {
      const { bavail, bsize } = statfsSync(DATA_DIR);
      appendFileSync(filler, Buffer.alloc(bavail * bsize - megabytes * MB));
    },
  };
}

test("a full disk stops writes, not reads, until there is room", async (t) => {
  const disk = await smallDisk(t);
  if (!disk) return;
  const server = await startServerProcess({ storage: disk.storage, env: NO_RATE_LIMIT });
  t.after(() => server.close("SIGKILL"));
  const scout = await server.addUser();
  const load = createLoad(await addScouts(server));
  const stop = load.start(server.url);
  t.after(stop);
  const file = join(mkdtempSync(join(tmpdir(), "scanner-files-")), "books.csv");
  t.after(() => rmSync(join(file, ".."), { recursive: true }));
  writeFileSync(file, "isbn,title\n9780306406157,Coding\n");

  await load.waitFor(200, 50);
  for (const megabytes of [15, 0]) {
    disk.leaveFree(megabytes);
    await load.waitFor(503, 200);

    const refused = await scout.scan("9780306406157");
    assert.equal(refused.status, 503);
    assert.match(refused.body.error.message, /disk is full/);
    for (const path of ["/health", "/me", "/scans?since=0", "/settings", "/cart", "/shipments"]) {
      assert.equal((await scout.get(path)).status, 200, path);
    }
    for (const command of [
      ["user", "add", "late@test.example"],
      ["import", "books", file],
      ["backup", `${file}.tar.gz`],
    ]) {
      const { code, stderr } = await server.cli(...command);
      assert.equal(code, 1);
      assert.match(stderr, /disk .*is full/);
    }
  }

  disk.makeRoom();
  await load.waitFor(200, 50);
  await stop();
  assert.deepEqual([...load.statuses].sort(), [200, 503]);
  assert.match(server.logs(), /is full: 1[45] MB is free[^]*has room again/);
  await load.assertNothingLost(server.url);

  disk.leaveFree(0);
  await setTimeout(500);
  assert.notEqual(await server.close(), null, "SIGTERM ends it");
  await assert.rejects(startServerProcess({ storage: disk.storage }), /is full: 0 MB is free/);

  disk.makeRoom();
  const restarted = await startServerProcess({ storage: disk.storage, env: NO_RATE_LIMIT });
  t.after(() => restarted.close());
  await load.assertNothingLost(restarted.url);
});

test("the process exits if the embedded database dies", async (t) => {
  const disk = await smallDisk(t);
  if (!disk) return;
  const pglite = new URL("../../src/backend/src/shared/database/pglite.ts", import.meta.url);
  // No request can do this past the guard, so the database is opened without one.
  const script = `
    const { startPglite } = await import(${JSON.stringify(pglite.href)});
    const db = await startPglite(${JSON.stringify(join(disk.storage.env.DATA_DIR, "database"))});
    for (;;) await db.query(process.argv[1]).catch(() => {});
  `;
  disk.leaveFree(15);
  for (const statement of [
    "select set_config('exit_on_error', 'on', false)::int",
    `select pg_logical_emit_message(true, 'a', repeat('x', 1000000))`,
  ]) {
    const args = ["--import", "tsx", "--input-type=module", "--eval", script, statement];
    const child = spawnSync(process.execPath, args, { timeout: 90_000, killSignal: "SIGKILL" });
    assert.equal(child.status, 1);
    assert.match(`${child.stderr}`, /embedded database has died/);
  }
});
