import assert from "node:assert/strict";
import { join } from "node:path";
import { test } from "node:test";
import { setTimeout } from "node:timers/promises";
import { createStorage, runCli, startServerProcess } from "../../src/backend/src/testing";
import { addScouts, createLoad, NO_RATE_LIMIT } from "./load";

const KILLS = 30;

test(`nothing acknowledged is lost over ${KILLS} kill -9s under load`, async (t) => {
  const storage = await createStorage({ embedded: true });
  const start = () => startServerProcess({ storage, env: NO_RATE_LIMIT });
  let server = await start();
  t.after(() => server.close().then(storage.remove));
  const load = createLoad(await addScouts(server));

  for (let kill = 0; kill < KILLS; kill++) {
    const stop = load.start(server.url);
    await load.waitFor(200, 100);
    // Answers leave in batches, so vary the moment within one.
    await setTimeout((kill * 7) % 40);
    await server.close("SIGKILL");
    await stop();
    server = await start();
  }

  t.diagnostic(`${await load.assertNothingLost(server.url)} acknowledged writes checked`);
});

test("a backup taken under load opens, with all that was acknowledged before it", async (t) => {
  const [live, spare] = await Promise.all([1, 2].map(() => createStorage({ embedded: true })));
  let server = await startServerProcess({ storage: live, env: NO_RATE_LIMIT });
  t.after(() => server.close().then(live.remove).then(spare.remove));
  const earlier = createLoad(await addScouts(server));
  const stopEarlier = earlier.start(server.url);
  await earlier.waitFor(200, 500);
  await stopEarlier();

  const file = join(spare.env.DATA_DIR, "backup.tar.gz");
  const stopLater = createLoad(await addScouts(server)).start(server.url);
  assert.equal((await server.cli("backup", file)).code, 0);
  await stopLater();
  await server.close();

  assert.equal((await runCli(["restore", file], spare.env)).code, 0);
  server = await startServerProcess({ storage: spare, env: NO_RATE_LIMIT });
  assert.ok((await earlier.assertNothingLost(server.url)) > 100);
});
