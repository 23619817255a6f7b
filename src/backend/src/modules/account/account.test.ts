import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { sql } from "drizzle-orm";
import { beginSignIn, startTestServer, tablesHolding, type TestServer } from "../../testing";

const REJECT = SAMPLE_PICKS[2].isbn13;
const today = (daysAhead = 0) => new Date(now + daysAhead * 86_400_000).toISOString().slice(0, 10);

const now = Date.now();
let server: TestServer;
before(async () => (server = await startTestServer({ demo: true, clock: () => new Date(now) })));
after(() => server.close());

async function succeeds(pending) {
  const { status, data, error } = await pending;
  assert.equal(status, 200, error?.message);
  return data;
}

test("a beta has the paid tools through its last day, and is free after it", async () => {
  const last = await server.addUser({ betaUntil: today() });
  const over = await server.addUser({ betaUntil: today(-1) });
  assert.equal((await last.get("/me")).data.plan, "beta");
  assert.equal((await last.get("/plan/stops")).status, 200);
  assert.equal((await over.get("/me")).data.plan, "free");
  assert.equal((await over.get("/plan/stops")).status, 403);
});

test("settings start at the defaults, merge field by field, and are the user's own", async () => {
  const [user, other] = [await server.addUser(), await server.addUser()];
  const { data: defaults } = await user.get("/settings");
  assert.deepEqual([defaults.minProfit, defaults.feePct, defaults.tiers], [5, 15, []]);

  const tiers = [{ rankFrom: 0, rankTo: 10_000, minProfit: 2.05 }];
  await Promise.all([user.put("/settings", { tiers }), user.put("/settings", { soundOn: false })]);
  assert.deepEqual((await user.get("/settings")).data, { ...defaults, tiers, soundOn: false });
  assert.deepEqual((await other.get("/settings")).data, defaults);
});

test("overlapping tiers are refused by row, and nothing is saved", async () => {
  const user = await server.addUser();
  const tiers = [
    { rankFrom: 0, rankTo: 100, minProfit: 1 },
    { rankFrom: 50, rankTo: 200, minProfit: 1 },
  ];
  const { status, error } = await user.put("/settings", { minProfit: 9, tiers });
  assert.equal(status, 422);
  assert.match(error.fields[0].field, /^tiers\.\d\.rankFrom$/);
  assert.equal((await user.get("/settings")).data.minProfit, 5);
});

test("a demo button signs in to its sample account, even after that was deleted", async () => {
  for (const plan of ["free", "paid", "beta", "beta"]) {
    const user = await (await beginSignIn(server.url)).finish("sign-in", { demo: plan });
    const me = await succeeds(user.get("/me"));
    assert.deepEqual([me.email, me.plan], [`${plan}@demo.example`, plan]);
    await succeeds(user.delete("/me"));
  }
  const flow = await beginSignIn(server.url, { demo: "free" });
  assert.equal((await flow.exchange(await server.anonymous.get(flow.page.href))).status, 200);
});

/** An account that has used everything, with two shipments. `marks` are what would identify it. */
async function busyAccount() {
  const email = `${randomUUID()}@test.example`;
  const credentials = { email, password: "correct horse battery" };
  const flow = await beginSignIn(server.url);
  const phone = await flow.finish("sign-up", credentials);
  await flow.submit("sign-in", credentials);
  await server.operator.call("POST", "/users/plan", { json: { email, plan: "paid" } });
  await server.operator.call("POST", "/users/reset-link", { json: { email } });
  const user = await server.signIn(email);

  await succeeds(user.put("/settings", { minProfit: 7 }));
  const scan = await succeeds(user.scan(REJECT));
  await succeeds(user.delete(`/scans/${randomUUID()}`));
  await succeeds(user.post("/bulk", { id: randomUUID(), text: REJECT }));

  const itemIds = [randomUUID(), randomUUID(), randomUUID()];
  for (const id of itemIds) await succeeds(user.post("/cart/items", { id, offerId: scan.offerId }));
  await succeeds(user.delete(`/cart/items/${randomUUID()}`));
  await succeeds(user.delete(`/purchases/${randomUUID()}`));
  const street = `${randomUUID()} Street`;
  const returnAddress = { name: "A Scout", street, city: "Austin", state: "TX", zip: "78701" };
  const ship = (itemId) =>
    succeeds(user.post("/shipments", { id: randomUUID(), itemIds: [itemId], returnAddress }));
  const shipments = [await ship(itemIds[0]), await ship(itemIds[1])];

  const { lat, lng } = await succeeds(user.get("/cities/sample"));
  const sales = await succeeds(user.get(`/sales?lat=${lat}&lng=${lng}&km=50`));
  const saleId = sales.find((sale) => sale.category === "thrift").id;
  await succeeds(user.post("/plan/stops", { id: randomUUID(), saleId, date: today(2) }));

  return { user, phone, credentials, shipments, marks: [user.id, email, street, scan.id] };
}

async function pay({ number }) {
  const { code, stderr } = await server.cli("shipment", "status", `${number}`, "paid");
  assert.equal(code, 0, stderr);
}

test("deleting an account leaves nothing of it in any table, but an unpaid shipment's contact", async () => {
  const { user, phone, credentials, shipments, marks } = await busyAccount();
  const neighbour = await busyAccount();
  await pay(shipments[0]);

  // A new table with a user_id column fails here until busyAccount fills it.
  const { rows } = await server.db.execute(sql`
    select table_name from information_schema.columns
    where table_schema = 'public' and column_name = 'user_id'
      and table_name not in ('oauth_clients', 'oauth_consents', 'oauth_refresh_tokens')
  `);
  const filled = await tablesHolding(server.db, user.id);
  for (const { table_name } of rows) assert.ok(filled.includes(table_name), table_name);

  await succeeds(user.delete("/me"));

  assert.deepEqual(await tablesHolding(server.db, user.id), []);
  assert.deepEqual(await tablesHolding(server.db, ...marks), ["shipments"]);
  await pay(shipments[1]);
  assert.deepEqual(await tablesHolding(server.db, ...marks), []);

  for (const device of [user, phone]) assert.equal((await device.get("/me")).status, 401);
  assert.equal((await (await beginSignIn(server.url)).submit("sign-in", credentials)).status, 422);
  assert.deepEqual(await tablesHolding(server.db, neighbour.user.id), filled);
});

test("requests that race an account's deletion get 200 or 401, and leave nothing", async () => {
  const user = await server.addUser();
  const writes = () => [user.scan(REJECT), user.put("/settings", { minProfit: 1 })];
  const answers = await Promise.all([...writes(), user.delete("/me"), ...writes(), ...writes()]);
  for (const { status, error } of answers) assert.ok([200, 401].includes(status), error?.message);
  assert.deepEqual(await tablesHolding(server.db, user.id), []);
});
