import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { apiClient, createStorage, startServerProcess, TEST_DATABASE_URL } from "../../testing";

const WRITERS = 8;
const SCANS_EACH = 40;
const ISBN = "9780306406157";

/** Follows changes as the app does, through each server in turn. */
function device(clients) {
  const held = new Set<string>();
  const deleted = new Set<string>();
  let cursor = "0";
  let turn = 0;
  async function catchUp() {
    const { data } = await clients[turn++ % clients.length].get(`/scans?since=${cursor}`);
    for (const { id } of data.scans) {
      assert.ok(!deleted.has(id), "a deleted scan came back");
      held.add(id);
    }
    for (const id of data.deletedIds) {
      held.delete(id);
      deleted.add(id);
    }
    cursor = data.cursor;
    if (data.more) await catchUp();
  }
  return { held, deleted, catchUp };
}

// On PostgreSQL the two processes also start, migrate and make their secrets at the same moment.
test("devices that poll while others write, through every process, miss no scan or delete", async (t) => {
  const storage = await createStorage();
  const env = { RATE_LIMIT_PER_MINUTE: "1000000" };
  const starts = await Promise.allSettled(
    Array.from({ length: TEST_DATABASE_URL ? 2 : 1 }, () => startServerProcess({ storage, env })),
  );
  const servers = starts.flatMap((start) => start.value ?? []);
  t.after(() => Promise.all(servers.map((server) => server.close())).then(storage.remove));
  for (const start of starts) assert.ifError(start.reason);

  const { token } = await servers[0].addUser();
  const clients = servers.map((server) => apiClient(server.url, token));
  const kept = new Set<string>();
  const deleted = new Set<string>();

  async function write(writer: number) {
    const [one, other] = [writer, writer + 1].map((index) => clients[index % clients.length]);
    for (let index = 0; index < SCANS_EACH; index++) {
      const id = randomUUID();
      (index % 4 < 2 ? kept : deleted).add(id);
      if (index % 4 !== 3) assert.equal((await one.scan(ISBN, { id })).status, 200);
      if (kept.has(id)) continue;
      // The delete races a repeat of the scan, or its first arrival.
      await Promise.all([one.scan(ISBN, { id }), other.delete(`/scans/${id}`)]);
      assert.equal((await one.scan(ISBN, { id })).status, 409);
    }
  }

  const devices = [device(clients), device(clients), device(clients)];
  let writing = true;
  await Promise.all([
    Promise.all(Array.from({ length: WRITERS }, (_, writer) => write(writer))).finally(
      () => (writing = false),
    ),
    ...devices.map(async ({ catchUp }) => {
      while (writing) await catchUp();
      await catchUp();
    }),
  ]);

  for (const each of devices) assert.deepEqual([each.held, each.deleted], [kept, deleted]);
});
