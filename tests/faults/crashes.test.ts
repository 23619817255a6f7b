import { test } from "node:test";
import { setTimeout } from "node:timers/promises";
import { createStorage, startServerProcess } from "../../src/backend/src/testing";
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
