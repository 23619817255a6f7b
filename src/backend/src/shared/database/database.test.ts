import assert from "node:assert/strict";
import { once } from "node:events";
import fs from "node:fs";
import { connect, createServer } from "node:net";
import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import { test } from "node:test";
import { setTimeout } from "node:timers/promises";
import { sql } from "drizzle-orm";
import pg from "pg";
import { beginSignIn, createStorage, startTestServer, TEST_DATABASE_URL } from "../../testing";
import { createLogger } from "../log";
import { openEmbedded } from "./embedded";
import { vacuumChanged } from "./upkeep";

test("the embedded database", async (t) => {
  const storage = await createStorage({ embedded: true });
  const { db, close } = await openEmbedded(storage.env.DATA_DIR, createLogger("error"));
  t.after(() => close().then(storage.remove));
  await db.execute(sql`create table notes as select generate_series(1, 5000) as n`);

  await t.test("flushes to disk before each commit returns", async (t) => {
    const fsync = t.mock.method(fs, "fsyncSync");
    for (let commit = 0; commit < 20; commit++) {
      const before = fsync.mock.callCount();
      await db.execute(sql`insert into notes values (0)`);
      assert.ok(fsync.mock.callCount() > before);
    }
  });

  await t.test("reuses the space of old rows, given its upkeep", async () => {
    async function sizeAfterRewrite() {
      await db.execute(sql`update notes set n = n + 1`);
      await vacuumChanged(db);
      const { rows } = await db.execute(sql`
        select pg_relation_size(relid)::int as size, vacuum_count::int as vacuums
        from pg_stat_user_tables where relname = 'notes'
      `);
      return rows[0];
    }
    const first = await sizeAfterRewrite();
    for (let round = 0; round < 4; round++) await sizeAfterRewrite();
    const last = await sizeAfterRewrite();
    assert.equal(last.vacuums, 6);
    assert.ok(last.size <= first.size * 1.1, `${first.size} grew to ${last.size}`);
  });
});

/** Stands between the server and the test database, and can drop, refuse or mute its connections. */
async function startSwitch(target: URL) {
  const sockets = new Set();
  const state = { on: true, dropAtBegin: false, muteAt: "" };
  const proxy = createServer((near) => {
    if (!state.on) return near.destroy();
    const far = connect(Number(target.port || 5432), target.hostname);
    near.on("data", (chunk) => state.dropAtBegin && chunk.includes("begin") && near.destroy());
    near.on("data", (chunk) => state.muteAt && chunk.includes(state.muteAt) && far.unpipe(near));
    for (const [from, to] of [
      [near, far],
      [far, near],
    ]) {
      sockets.add(from);
      from.on("error", () => {}).on("close", () => to.destroy());
      from.pipe(to);
    }
  });
  await once(proxy.listen(0, "127.0.0.1"), "listening");
  return {
    state,
    url: Object.assign(new URL(target), { host: `127.0.0.1:${proxy.address().port}` }).href,
    dropAll: () => sockets.forEach((socket) => socket.destroy()),
    close: () => proxy.close(),
  };
}

const needsPostgres = { skip: !TEST_DATABASE_URL && "needs PostgreSQL: npm run test:postgres" };

test(
  "without PostgreSQL the server answers 503, and recovers with it",
  needsPostgres,
  async (t) => {
    const storage = await createStorage();
    const link = await startSwitch(new URL(storage.env.DATABASE_URL));
    const server = await startTestServer({ storage, env: { DATABASE_URL: link.url } });
    t.after(() => server.close().then(link.close).then(storage.remove));
    const user = await server.addUser();
    const flow = await beginSignIn(server.url);
    const credentials = { email: "scout@test.example", password: "correct horse battery" };
    const code = await flow.submit("sign-up", credentials);

    link.state.on = false;
    link.dropAll();
    for (const answer of await Promise.all([
      user.scan("9780306406157"),
      user.get("/me"),
      server.anonymous.get("/health"),
      flow.submit("sign-in", credentials),
      flow.exchange(code),
    ])) {
      assert.equal(answer.status, 503);
    }

    // More transactions lose their connection at BEGIN than the pool has places.
    Object.assign(link.state, { on: true, dropAtBegin: true });
    for (let count = 0; count < 12; count++) assert.equal((await user.delete("/me")).status, 503);
    link.state.dropAtBegin = false;

    assert.equal((await user.scan("9780306406157")).status, 200);
    assert.equal((await flow.exchange(code)).status, 200);
    assert.ok(!server.logs().includes(new URL(link.url).password || "no password"));
  },
);

test(
  "when PostgreSQL stops answering, requests get 503 and an import waits",
  needsPostgres,
  async (t) => {
    const storage = await createStorage();
    const link = await startSwitch(new URL(storage.env.DATABASE_URL));
    const server = await startTestServer({ storage, env: { DATABASE_URL: link.url } });
    const locker = new pg.Client(storage.env.DATABASE_URL);
    await locker.connect();
    t.after(async () => {
      await locker.end();
      link.dropAll();
      await server.close().then(link.close).then(storage.remove);
    });
    const [reader, leaver] = await Promise.all([server.addUser(), server.addUser()]);

    await locker.query("begin; lock table books");
    const body = Readable.from("isbn,title\n9780306406157,Coding\n");
    const imported = server.operator.open("POST", "/imports/books", { body }).then(text);
    // Muted in mid-transaction too, which must not leave that transaction open for later requests.
    link.state.muteAt = '"users"."id" = $1 for update';
    const answers = Promise.all([reader.get("/market/9780306406157"), leaver.delete("/me")]);
    const late = setTimeout(90_000, [], { ref: false });
    assert.deepEqual(
      (await Promise.race([answers, late])).map(({ status }) => status),
      [503, 503],
    );

    link.state.muteAt = "";
    await locker.query("commit");
    assert.match(await imported, /"added":1,.*"error":null/);
    assert.equal((await leaver.scan("9780306406157")).status, 200);
    assert.equal((await locker.query("select from scans")).rowCount, 1);
  },
);
