import assert from "node:assert/strict";
import { test } from "node:test";
import { startCluster } from "../../scripts/postgres-cluster";
import { createStorage, startServerProcess } from "../../src/backend/src/testing";
import { addScouts, createLoad, NO_RATE_LIMIT } from "./load";

test("two API processes ride out PostgreSQL's restart and crash with 503s, and lose nothing", async (t) => {
  const cluster = await startCluster();
  const storage = await createStorage({ embedded: true });
  const servers = [];
  const stops = [];
  const stopLoad = () => Promise.all(stops.map((stop) => stop()));
  t.after(async () => {
    await stopLoad();
    await Promise.all(servers.map((server) => server.close()));
    cluster.remove();
    await storage.remove();
  });
  const env = { ...NO_RATE_LIMIT, DATABASE_URL: cluster.url };
  while (servers.length < 2) servers.push(await startServerProcess({ storage, env }));

  const load = createLoad(await addScouts(servers[0]));
  stops.push(...servers.map((server) => load.start(server.url)));
  for (const mode of ["fast", "immediate"]) {
    await load.waitFor(200, 300);
    cluster.stop(mode);
    await load.waitFor(503, 50);
    for (const { anonymous } of servers) assert.equal((await anonymous.get("/health")).status, 503);
    cluster.start();
  }
  await load.waitFor(200, 300);
  await stopLoad();

  assert.deepEqual(
    load.statuses,
    new Set([200, 503]),
    servers
      .map((s) => s.logs())
      .join()
      .slice(-2000),
  );
  for (const { url, logs } of servers) {
    await load.assertNothingLost(url);
    assert.doesNotMatch(logs(), /deadlock/);
  }
});
