// Writes a backup made by this release, and what the API answered from it, into tests/fixtures.
// Run it once for each release that changes the schema, and keep the earlier ones:
//   npx tsx scripts/make-database-fixture.ts v1
import { randomUUID } from "node:crypto";
import { writeFileSync } from "node:fs";
import { resolve } from "node:path";
import { buffer } from "node:stream/consumers";
import { brotliCompressSync, constants, gunzipSync } from "node:zlib";
import {
  beginSignIn,
  createStorage,
  startTestServer,
  type Answer,
} from "../src/backend/src/testing";

const NOW = "2027-01-04T15:00:00.000Z";
const SETTINGS = { PUBLIC_URL: "https://scanner.example" };
const ACCOUNT = { email: "scout@fixture.example", password: "a password for the fixture" };
const BOOKS = { buy: "9780306406157", reject: "9780743273565", unknown: "9780000000002" };
/** An empty database holds its catalog three times over, which only a long window notices. */
const BROTLI = {
  params: { [constants.BROTLI_PARAM_LGWIN]: 24, [constants.BROTLI_PARAM_QUALITY]: 10 },
};

const name = process.argv[2];
if (!name) throw new Error("Name the fixture, such as v1");
const base = resolve(import.meta.dirname, `../tests/fixtures/database-${name}`);

async function dataOf(pending: Promise<Answer>) {
  const { data, error } = await pending;
  if (error) throw new Error(error.message);
  return data;
}

const storage = await createStorage({ demo: true, embedded: true });
const server = await startTestServer({
  demo: true,
  storage,
  env: SETTINGS,
  clock: () => new Date(NOW),
});
try {
  await (await beginSignIn(server.url)).submit("sign-up", ACCOUNT);
  await server.operator.call("POST", "/users/plan", {
    json: { email: ACCOUNT.email, plan: "paid" },
  });
  const user = await server.signIn(ACCOUNT.email);

  const tiers = [{ rankFrom: 0, rankTo: 10_000, minProfit: 2.5 }];
  await dataOf(user.put("/settings", { bookCost: 0.5, soundOn: false, tiers }));
  const scan = (isbn: string) => dataOf(user.scan(isbn, { scannedAt: NOW }));
  const { offerId } = await scan(BOOKS.reject);
  await scan(BOOKS.buy);
  await scan(BOOKS.unknown);
  await dataOf(user.delete(`/scans/${(await scan(BOOKS.buy)).id}`));

  const shipped = randomUUID();
  for (const id of [shipped, randomUUID()]) await dataOf(user.post("/cart/items", { id, offerId }));
  const returnAddress = {
    name: "A Scout",
    street: "1 Main St",
    city: "Austin",
    state: "TX",
    zip: "78701",
  };
  await dataOf(user.post("/shipments", { id: randomUUID(), itemIds: [shipped], returnAddress }));

  const { lat, lng } = await dataOf(user.get("/cities/sample"));
  const sales: { id: string; category: string }[] = await dataOf(
    user.get(`/sales?lat=${lat}&lng=${lng}&km=50`),
  );
  const saleId = sales.find((sale) => sale.category === "thrift")?.id;
  await dataOf(user.post("/plan/stops", { id: randomUUID(), saleId, date: "2027-01-09" }));

  const tripId = randomUUID();
  await dataOf(user.put(`/trips/${tripId}`, { shop: "Corner thrift", startedAt: NOW, miles: 4.5 }));
  const purchase = { isbn13: BOOKS.buy, boughtAt: NOW, quantity: 2, cost: 3, condition: "Good" };
  await dataOf(user.put(`/purchases/${randomUUID()}`, { ...purchase, tripId }));

  const answers: Record<string, unknown> = {};
  for (const path of [
    "/me",
    "/settings",
    "/scans",
    `/market/${BOOKS.buy}`,
    "/cart",
    "/shipments",
    "/plan/stops",
    "/plan/days",
    "/trips",
    "/purchases",
  ]) {
    answers[path] = await dataOf(user.get(path));
  }
  const backup = gunzipSync(await buffer(await server.operator.open("GET", "/backup")));
  writeFileSync(`${base}.tar.br`, brotliCompressSync(backup, BROTLI));
  const record = { now: NOW, env: SETTINGS, account: ACCOUNT, token: user.token, answers };
  writeFileSync(`${base}.json`, `${JSON.stringify(record, null, 2)}\n`);
} finally {
  await server.close().then(storage.remove);
}
