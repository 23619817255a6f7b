import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { test, type TestContext } from "node:test";
import {
  addCopy,
  desk,
  labelQueue,
  labelsOf,
  listBook,
  loadLabels,
  release,
  setStatus,
  ship,
  shipOne,
} from "../../modules/shipments/testing/selling";
import {
  apiClient,
  beginSignIn,
  createStorage,
  runCli,
  startTestServer,
  tablesHolding,
} from "../../testing";

/** A server that can be backed up and restored, each as the docs say for its database. */
async function restorable(t: TestContext) {
  const storages = [await createStorage()];
  const current = () => storages.at(-1)!;
  const file = join(current().env.DATA_DIR, "backup");
  const site = {
    server: await startTestServer({ storage: current() }),

    async backUp() {
      const { DATABASE_URL } = current().env;
      if (DATABASE_URL) execFileSync("pg_dump", ["-Fc", "-f", file, DATABASE_URL]);
      else assert.equal((await site.server.cli("backup", file)).code, 0);
    },

    async restart() {
      await site.server.close();
      site.server = await startTestServer({ storage: current() });
    },

    /** Gives what the command printed. */
    async restore({ oldIsLost = false } = {}) {
      await site.server.close();
      const old = current().env;
      let command: string[] | undefined = ["restore", file];
      if (old.DATABASE_URL) {
        storages.push(await createStorage());
        execFileSync("pg_restore", ["-d", current().env.DATABASE_URL!, file]);
        command = oldIsLost ? undefined : ["restore", "--replaced", old.DATABASE_URL];
      } else if (oldIsLost) {
        writeFileSync(join(old.DATA_DIR, "database/global/pg_control"), "damaged");
      }
      const result = command && (await runCli(command, current().env));
      site.server = await startTestServer({ storage: current() });
      assert.equal(result?.code ?? 0, 0, result?.stderr);
      return result?.stdout;
    },
  };
  t.after(() =>
    site.server.close().then(() => Promise.all(storages.map(({ remove }) => remove()))),
  );
  return site;
}

test("a restore keeps used labels used, paid boxes paid and deleted accounts deleted", async (t) => {
  const site = await restorable(t);
  const isbn = await listBook(site.server);
  const pool = await loadLabels(site.server, 5);
  const [seller, leaver] = [await site.server.addUser(), await site.server.addUser()];
  const early = await shipOne(seller, isbn);
  const itemId = await addCopy(seller, isbn);
  await site.backUp();

  await setStatus(site.server, early.number, "paid");
  const { data: late } = await ship(seller, [itemId]);
  await desk(site.server, late.number, "adjust", { json: { pay: 1, reason: "Torn" } });
  await setStatus(site.server, late.number, "paid");
  await leaver.delete("/me");
  const account = { email: "new@test.example", password: "correct horse battery" };
  await (await beginSignIn(site.server.url)).finish("sign-up", account);
  await shipOne(await site.server.signIn(account.email), isbn);
  const listed = (await site.server.cli("shipment", "list", "--json")).stdout;

  assert.match(
    (await site.restore())!,
    /2 used labels, 3 shipments and 1 deleted account\.\nThe label pool is held/,
  );
  const { server } = site;
  assert.equal((await server.cli("shipment", "list", "--json")).stdout, listed);
  assert.deepEqual((await apiClient(server.url, seller.token).get("/cart")).data.items, []);
  assert.equal(
    (await apiClient(server.url, leaver.token).get("/me")).error.code,
    "ACCOUNT_DELETED",
  );
  assert.deepEqual(await tablesHolding(server.db, leaver.email), []);
  const newcomer = await (await beginSignIn(server.url)).finish("sign-in", account);
  assert.equal((await newcomer.get("/shipments")).data[0].trackingNumber, pool[2]);

  const scout = await server.addUser();
  const next = await shipOne(scout, isbn);
  await shipOne(scout, isbn);
  assert.deepEqual([next.number, next.waitingFor], [4, "restore"]);
  await assert.rejects(desk(server, next.number, "label"), /held the label pool/);
  await release(server, { poolOnly: true });
  assert.deepEqual(await labelsOf(scout), [pool[3], "first-box"]);
});

test("when the replaced database is lost, the pool is still held until it is released", async (t) => {
  const site = await restorable(t);
  const isbn = await listBook(site.server);
  const [used, fresh] = await loadLabels(site.server, 2);
  await site.backUp();
  await shipOne(await site.server.addUser(), isbn);

  const printed = await site.restore({ oldIsLost: true });
  if (printed) assert.match(printed, /couldn't be read.*drop-label/);
  const { server } = site;
  const scout = await server.addUser();
  await shipOne(scout, isbn);
  assert.deepEqual(await labelQueue(server), {
    freeLabels: 2,
    poolHeld: true,
    waiting: { restore: 1 },
  });
  await server.operator.call("DELETE", "/labels", { query: { tracking: used } });
  assert.match(
    (await server.cli("shipment", "release")).stdout,
    new RegExp(`has the label ${fresh}`),
  );
});

test("a restore changes the epoch, even one that we took no part in, and a restart doesn't", async (t) => {
  const site = await restorable(t);
  const { token } = await site.server.addUser();
  const epoch = async () => (await apiClient(site.server.url, token).get("/scans")).data.epoch;
  const before = await epoch();
  await site.backUp();
  await site.restart();
  assert.equal(await epoch(), before);
  await site.restore({ oldIsLost: true });
  assert.notEqual(await epoch(), before);
});
