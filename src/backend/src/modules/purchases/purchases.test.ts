import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { MAX_TRIP_BOOKS, withCheckDigit } from "@scanner/core";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { tablesHolding } from "../../testing/all-rows";
import {
  DAY_MS,
  desk,
  listBook,
  setStatus,
  shipOne,
  steppedClock,
} from "../shipments/testing/selling";

const clock = steppedClock();
let server: TestServer;
before(async () => (server = await startTestServer({ demo: true, clock })));
after(() => server.close());

const AT = "2027-01-03T15:00:00.000Z";
const isbn = (n: number) => withCheckDigit(String(978_100_000_000 + n));

async function addTrip(user: TestUser, fields = {}): Promise<string> {
  const id = randomUUID();
  await user.put(`/trips/${id}`, { shop: "Goodwill", startedAt: AT, ...fields });
  return id;
}

const buy = (user: TestUser, fields = {}, id: string = randomUUID()) =>
  user.put(`/purchases/${id}`, {
    isbn13: isbn(1),
    boughtAt: AT,
    quantity: 2,
    cost: 3.01,
    condition: "Good",
    ...fields,
  });

const send = async (user: TestUser, ...changes: object[]) =>
  (await user.post("/ledger/changes", { changes })).data;

const pile = (tripId: string, n: number) => ({
  type: "add-to-pile",
  tripId,
  isbn13: isbn(n),
  addedAt: AT,
  book: { title: `Book ${n}`, listPrice: 20, proceeds: 9.2, hardcover: false, leastProfit: 4.25 },
});

const payment = (tripId: string, books: number[], cost = 1) => ({
  type: "pay",
  tripId,
  paidAt: AT,
  lines: books.map((n) => ({
    id: randomUUID(),
    isbn13: isbn(n),
    quantity: 1,
    condition: "Good",
    cost,
  })),
});

test("a trip and its purchase reach a second device, and no other account", async () => {
  const [phone, stranger] = [await server.addUser(), await server.addUser()];
  const tripId = await addTrip(phone, { miles: 12.5 });
  const { data: saved } = await buy(phone, { tripId, condition: "Used - Very Good" });
  assert.deepEqual(
    [saved.shop, saved.date, saved.cost, saved.condition],
    ["Goodwill", "2027-01-03", 3.01, "Very good"],
  );

  await stranger.delete(`/purchases/${saved.id}`);
  await stranger.delete(`/trips/${tripId}`);
  assert.deepEqual((await stranger.get("/purchases")).data, []);
  assert.deepEqual((await stranger.get("/trips")).data, []);

  const tablet = await server.signIn(phone.email);
  assert.equal((await tablet.get("/scans")).data.versions.purchases, 2);
  assert.deepEqual((await tablet.get("/purchases")).data, [saved]);
  assert.equal((await tablet.get("/trips")).data[0].miles, 12.5);
});

test("a purchase is titled from the market data, and outlives its scan and its trip", async () => {
  const user = await server.addUser();
  const { data: scan } = await user.scan("9780131103627");
  const tripId = await addTrip(user);
  await buy(user, { isbn13: scan.isbn13, scanId: scan.id, tripId });
  await user.delete(`/scans/${scan.id}`);
  await user.delete(`/trips/${tripId}`);
  const [kept] = (await user.get("/purchases")).data;
  assert.deepEqual([kept.title, kept.shop, kept.tripId], [scan.book.title, "Goodwill", null]);
});

test("saving again edits, and a late save can't bring back what was deleted", async () => {
  const user = await server.addUser();
  const { id } = (await buy(user)).data;
  await buy(user, { cost: 5 }, id);
  assert.deepEqual(
    (await user.get("/purchases")).data.map(({ cost }) => cost),
    [5],
  );
  await user.delete(`/purchases/${id}`);
  assert.equal((await buy(user, {}, id)).error.code, "DELETED");
  assert.deepEqual((await user.get("/purchases")).data, []);
});

test("bad input is refused by field", async () => {
  const user = await server.addUser();
  const faults = [
    { quantity: 0 },
    { quantity: 1000 },
    { quantity: 1.5 },
    { cost: -1 },
    { cost: 1.005 },
    { condition: "Mint" },
    { isbn13: "123" },
    { title: "a\0b" },
  ];
  for (const fault of faults) {
    const { status, error } = await buy(user, fault);
    assert.deepEqual([status, error.fields[0].field], [422, Object.keys(fault)[0]]);
  }
  const backwards = { shop: "A", startedAt: AT, endedAt: "2027-01-01T00:00:00Z" };
  assert.match((await user.put(`/trips/${randomUUID()}`, backwards)).error.message, /endedAt/);
  assert.equal((await user.get("/purchases.csv?year=27")).status, 422);
});

test("two phones that pay for one trip at once leave one set of purchases", async () => {
  const phone = await server.addUser();
  const tablet = await server.signIn(phone.email);
  const tripId = await addTrip(phone);
  await send(phone, pile(tripId, 1), pile(tripId, 2));

  const payments = [payment(tripId, [1, 2], 1), payment(tripId, [1, 2], 2)];
  const answers = await Promise.all([send(phone, payments[0]!), send(tablet, payments[1]!)]);
  assert.deepEqual(
    answers.flatMap(({ refused }) => refused.map(({ code }) => code)),
    ["ALREADY_PAID"],
  );
  const recorded = payments[answers.findIndex(({ refused }) => refused.length === 0)]!;
  assert.deepEqual(await send(phone, recorded), { written: [], refused: [] });

  const purchases = (await tablet.get("/purchases")).data;
  assert.deepEqual(
    purchases.map(({ title, cost }) => [title, cost]).sort(),
    recorded.lines.map(({ cost }, at) => [`Book ${at + 1}`, cost]),
  );
});

test("a full trip is paid in one request, and a new device follows it in pages", async () => {
  const user = await server.addUser();
  const tripId = await addTrip(user);
  const books = Array.from({ length: MAX_TRIP_BOOKS }, (_, n) => n);
  for (let at = 0; at < books.length; at += 200) {
    await send(user, ...books.slice(at, at + 200).map((n) => pile(tripId, n)));
  }
  const { refused } = await send(user, pile(tripId, MAX_TRIP_BOOKS), payment(tripId, books));
  assert.deepEqual(
    refused.map(({ index, code }) => [index, code]),
    [[0, "TRIP_FULL"]],
  );

  const seen = [];
  for (let more = true; more;) {
    const { data } = await user.get(`/ledger/changes?since=${seen.at(-1)?.change ?? 0}`);
    seen.push(...data.written);
    more = data.more;
  }
  assert.equal(seen.filter(({ entry }) => entry.value).length, MAX_TRIP_BOOKS + 1);
});

test("the ledger is a file of one year, by the scout's own dates", async () => {
  const user = await server.addUser();
  const tripId = await addTrip(user, { shop: "=Café", miles: 7 });
  await buy(user, { tripId, title: "Émile" });
  await buy(user, { boughtAt: "2027-01-01T02:00:00Z", date: "2026-12-31" });

  const { headers, body } = await user.get("/purchases.csv?year=2027");
  assert.equal(headers.get("content-type"), "text/csv; charset=utf-8");
  assert.equal(headers.get("content-disposition"), "attachment; filename=ledger-2027.csv");
  assert.deepEqual(body.trim().split("\r\n"), [
    "Date,Shop,ISBN,Title,Quantity,Cost,Miles,Payout,Type",
    `2027-01-03,'=Café,978-${isbn(1).slice(3)},Émile,2,3.01,,,Purchase`,
    "2027-01-03,'=Café,,,,,7,,Miles",
  ]);
  assert.equal((await user.get("/purchases?year=2026")).data.length, 1);
});

test("a buyback payout is in the ledger at what was paid, on the day that it was paid", async () => {
  const user = await server.addUser();
  const { number } = await shipOne(user, await listBook(server, { amount: 5 }));
  await shipOne(user, await listBook(server));
  clock.advance(3 * DAY_MS);
  await desk(server, number, "adjust", { json: { missing: [], pay: 4.5, reason: "Worn" } });
  await setStatus(server, number, "paid");
  const paidOn = clock().toISOString().slice(0, 10);
  const [, ...rows] = (await user.get("/purchases.csv")).body.trim().split("\r\n");
  assert.deepEqual(rows, [`${paidOn},,,Shipment ${number},,,,4.5,Buyback payout`]);
});

test("deleting the account erases its trips, piles and purchases", async () => {
  const user = await server.addUser();
  const tripId = await addTrip(user);
  await send(user, pile(tripId, 1));
  await buy(user, { tripId });
  assert.deepEqual(await tablesHolding(server.db, tripId), ["ledger_entries"]);
  await user.delete("/me");
  assert.deepEqual(await tablesHolding(server.db, tripId), []);
});
