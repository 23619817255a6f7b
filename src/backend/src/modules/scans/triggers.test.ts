import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { startTestServer, type TestServer } from "../../testing";

/** Sample books: one dear listing with no average, and a buy box over the marketplace's new price. */
const [LONE, DEARER_THAN_NEW, UNKNOWN] = ["9780141014081", "9780375413407", "9781873671009"];
const NINE = {
  minProfit: 5,
  rankCeiling: 3_000_000,
  maxDropPct: 50,
  borderlineBandPct: 15,
  feePct: 15,
  fixedFee: 1.8,
  shipCost: 6,
  bookCost: 0,
  tiers: [],
};

let server: TestServer;
before(async () => (server = await startTestServer({ demo: true })));
after(() => server.close());

const post = (user, isbn13, rest = {}) =>
  user.post("/scans", {
    id: randomUUID(),
    isbn13,
    scannedAt: new Date().toISOString(),
    source: "manual",
    ...rest,
  });
const scan = async (...args) => (await post(...args)).data;

test("release 1.0.0's app gets the guards, and no caution that it can't read, in any answer", async () => {
  const user = await server.addUser();
  await user.put("/settings", { watchWords: ["maus"], minSalesPerYear: 1000 });
  const old = await scan(user, LONE, { triggers: NINE });
  assert.deepEqual([old.verdict, old.cautions], ["buy", []]);
  assert.deepEqual((await user.get("/scans")).data.scans, [old]);

  const guarded = await scan(user, DEARER_THAN_NEW, { triggers: NINE });
  const listed = await scan(user, DEARER_THAN_NEW, { triggers: { ...NINE, priceBasis: "listed" } });
  assert.equal(listed.profit, 21.74);
  assert.ok(guarded.profit < listed.profit);
  assert.deepEqual(listed.cautions, ["cheaper-new"]);
});

test("the account's new triggers apply, and an edit of the old ones leaves them alone", async () => {
  const user = await server.addUser();
  await user.put("/settings", { watchWords: ["maus"], hardcoverCost: 2 });
  await user.put("/settings", NINE);
  const { cautions, profit } = await scan(user, LONE);
  assert.deepEqual([cautions, profit], [["watch-list", "lone-listing"], 116.85]);

  await user.put("/settings", { minSalesPerYear: 1000, hardcoverCost: null });
  const slow = await scan(user, LONE);
  assert.deepEqual(
    [slow.trace.at(-1).rule, slow.trace.at(-1).threshold, slow.profit],
    ["min-sales", 1000, 118.85],
  );
});

test("a scout's own price is judged, and never becomes market data", async () => {
  const user = await server.addUser();
  const own = await scan(user, UNKNOWN, { own: { price: 40 } });
  assert.deepEqual(
    [own.verdict, own.profit, own.cautions, own.snapshot.source],
    ["buy", 26.2, ["no-rank"], "own"],
  );
  assert.equal((await scan(user, UNKNOWN)).failure, "no-data");
  const { error } = await post(user, UNKNOWN, { own: { price: 0 } });
  assert.deepEqual(error.fields, [{ field: "own.price", message: "Enter a price above zero" }]);
});
