import assert from "node:assert/strict";
import { readFileSync, statSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { readConfig } from "../shared/config";
import {
  allRows,
  apiClient,
  createStorage,
  runCli,
  startServerProcess,
  startTestServer,
} from "../testing";

const [BUY, , REJECT] = SAMPLE_PICKS.map((book) => book.isbn13);

async function fails(pending, message: RegExp) {
  const { code, stdout, stderr } = await pending;
  assert.deepEqual([code, stdout], [1, ""]);
  assert.match(stderr, message);
  assert.doesNotMatch(stderr, /^\s+at /m);
}

test("bad settings are refused by name, and so is the demo on a real database", () => {
  assert.throws(() => readConfig({ PORT: "eighty" }), /PORT: Must be a whole number/);
  assert.throws(() => readConfig({ PUBLIC_URL: "https://a.example/app" }), /PUBLIC_URL: Can't/);
  assert.throws(() => readConfig({ OPERATOR_KEY: "short" }), /OPERATOR_KEY: Use at least 16/);
  assert.throws(() => readConfig({ DATABASE_URL: "postgres://db" }, true), /won't run on DATABASE/);
  const { host, port } = readConfig({ PORT: "" });
  assert.deepEqual([host, port], ["127.0.0.1", 3000]);
});

test("one server owns a directory, a crash frees it, and what was answered is kept", async (t) => {
  const storage = await createStorage({ embedded: true });
  let server = await startServerProcess({ storage });
  t.after(() => server.close().then(storage.remove));
  await fails(runCli(["serve"], server.env), /Another process is using/);
  assert.equal(statSync(join(storage.env.DATA_DIR, "operator.key")).mode & 0o777, 0o600);

  const user = await server.addUser();
  const { data: scan } = await user.scan(BUY);
  assert.equal(scan.failure, "no-data", "a real server has no sample prices");
  await server.close("SIGKILL");

  server = await startServerProcess({ storage });
  assert.deepEqual((await apiClient(server.url, user.token).get(`/scans/${scan.id}`)).data, scan);
  assert.equal(await server.close(), 0);
});

test("the user commands manage an account on the server at PORT", async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  const env = { ...server.env, PORT: `${server.context.config.port}` };
  const user = (...args) => runCli(["user", ...args], env);
  const email = "scout@test.example";

  const added = await user("add", "Scout@Test.example", "--beta-until", "2999-01-01");
  assert.equal(added.stdout, `${email}: Beta until 2999-01-01\n`);
  const [plan, token, link] = await Promise.all([
    user("plan", email, "--plan", "paid"),
    user("token", email),
    user("reset-link", email),
  ]);
  assert.equal(plan.stdout, `${email}: Paid\n`);
  const { data: me } = await apiClient(server.url, token.stdout.trimEnd()).get("/me");
  assert.deepEqual([me.plan, me.betaUntil], ["paid", null]);
  assert.match((await server.anonymous.get(link.stdout.trimEnd())).body, /Choose a new password/);

  await fails(user("token", "nobody@test.example"), /No account for nobody@test.example/);
  const call = (path, json) => server.operator.call("POST", path, { json: { email, ...json } });
  await assert.rejects(call("/users", {}), /already has an account/);
  await assert.rejects(call("/users/plan", {}), /Give --plan/);
  await assert.rejects(call("/users/plan", { plan: "beta" }), /needs its last day/);
  await assert.rejects(call("/users/plan", { betaUntil: "2027-02-30" }), /Must be a date/);
});

test("a backup restores whole, and devices go on syncing from where they were", async (t) => {
  const storage = await createStorage({ demo: true, embedded: true });
  const file = join(storage.env.DATA_DIR, "backup.tar.gz");
  const restore = (path) => runCli(["restore", path, "--demo"], storage.env);
  let server = await startTestServer({ demo: true, storage });
  t.after(() => server.close().then(storage.remove));

  const user = await server.addUser();
  const { data: scan } = await user.scan(REJECT);
  await user.post("/cart/items", { id: scan.id, offerId: scan.offerId });
  await user.put("/settings", { minProfit: 7 });
  // A restore sets the epoch and moves the cursors on.
  const contents = async () => {
    const { secrets, ...tables } = await allRows(server.db);
    const kept = secrets.filter((row) => !row.includes('"epoch"'));
    return JSON.stringify([tables, kept]).replace(/change_counter\\":\d+/g, "");
  };
  const backedUp = await contents();
  assert.equal((await server.cli("backup", file)).code, 0);
  assert.equal(statSync(file).mode & 0o777, 0o600);

  for (let count = 0; count < 3; count++) await user.scan(BUY);
  const { cursor } = (await user.get("/scans")).data;
  await fails(restore(file), /Another process is using/);
  await server.close();

  writeFileSync(`${file}.cut`, readFileSync(file).subarray(0, -100));
  await fails(restore(`${file}.cut`), /isn't a whole backup.*Nothing was changed/);
  const { stdout } = await restore(file);
  assert.ok(statSync(/now at (\S+)\./.exec(stdout)[1]).isDirectory());

  // As a real server, so that no sample data is seeded again.
  const env = { DATA_DIR: join(storage.env.DATA_DIR, "demo") };
  server = await startTestServer({ storage, env });
  assert.equal(await contents(), backedUp);
  const device = apiClient(server.url, user.token);
  const { data: later } = await device.scan(BUY);
  assert.deepEqual((await device.get(`/scans?since=${cursor}`)).data.scans, [later]);
});
