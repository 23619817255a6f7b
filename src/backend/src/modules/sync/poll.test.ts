import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { bumpVersion, renewEpoch } from "../../shared/database/repositories/versions.repository";
import { startTestServer, type TestServer } from "../../testing";

const [BUY, , REJECT] = SAMPLE_PICKS.map((book) => book.isbn13);

let server: TestServer;
before(async () => (server = await startTestServer({ demo: true })));
after(() => server.close());

const poll = async (user, since = "") =>
  (await user.get(`/scans?view=summary&since=${since}`)).data;

const request = (isbn13 = BUY) => ({
  id: randomUUID(),
  isbn13,
  scannedAt: new Date().toISOString(),
  source: "camera",
});

test("the summary view pages by 2,000, and whole records are fetched by id", async () => {
  const user = await server.addUser();
  const { data: whole } = await user.scan(REJECT);
  for (let batch = 0; batch < 10; batch++) {
    await user.post("/scans/batch", { scans: Array.from({ length: 200 }, () => request()) });
  }
  const page = await poll(user);
  assert.deepEqual([page.scans.length, page.more], [2000, true]);
  const rest = await poll(user, page.cursor);
  assert.deepEqual([rest.scans.length, rest.more], [1, false]);

  const path = `/history/records?ids=${whole.id},${randomUUID()}`;
  assert.deepEqual((await user.get(path)).data, [whole]);
  assert.deepEqual((await (await server.addUser()).get(path)).data, []);
});

test("a change moves its own area's version, for its own user alone", async () => {
  const [user, other] = [await server.addUser(), await server.addUser()];
  const [before, othersBefore] = [await poll(user), await poll(other)];
  const { id, email } = user;

  await user.put("/settings", { minProfit: 7 });
  await bumpVersion(server.db, [id, "nobody"], "cart");
  assert.deepEqual((await poll(user)).versions, { ...before.versions, settings: 1, cart: 1 });

  await server.operator.call("POST", "/users/plan", { json: { email, plan: "paid" } });
  assert.notEqual((await poll(user)).versions.user, before.versions.user);
  assert.deepEqual((await poll(other)).versions, othersBefore.versions);
});

test("the epoch holds until it is renewed", async () => {
  const user = await server.addUser();
  const { epoch } = await poll(user);
  await user.scan(BUY);
  assert.equal((await poll(user)).epoch, epoch);
  await renewEpoch(server.db);
  assert.notEqual((await poll(user)).epoch, epoch);
});
