import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { bumpVersion, renewEpoch } from "../../shared/database/repositories/versions.repository";
import { apiClient, startTestServer, type TestServer } from "../../testing";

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

test("a batch answers for each id once: stored, known or deleted", async () => {
  const user = await server.addUser();
  const [fresh, known, deleted] = [request(REJECT), request(), request()];
  const { data: first } = await user.post("/scans", known);
  await user.delete(`/scans/${deleted.id}`);

  const scans = [fresh, { ...known, isbn13: REJECT }, deleted, fresh];
  const { data } = await user.post("/scans/batch", { scans });
  assert.deepEqual([data.deletedIds, data.retryIds], [[deleted.id], []]);
  assert.deepEqual([data.scans.length, data.scans[0].offer.amount, data.scans[1]], [2, 1.2, first]);

  const tooMany = await user.post("/scans/batch", { scans: Array(201).fill(fresh) });
  assert.deepEqual([tooMany.status, tooMany.error.message], [422, "scans: Send at most 200 scans"]);
});

test("the summary view pages by 2,000, and whole records are fetched by id", async () => {
  const user = await server.addUser();
  const { data: whole } = await user.scan(REJECT);
  for (let batch = 0; batch < 10; batch++) {
    await user.post("/scans/batch", { scans: Array.from({ length: 200 }, () => request()) });
  }
  const page = await poll(user);
  assert.deepEqual([page.scans.length, page.more], [2000, true]);
  const { id, isbn13, scannedAt, source, verdict, profit, cautions, book } = whole;
  assert.deepEqual(page.scans[0], {
    ...{ id, isbn13, scannedAt, source, verdict, profit, cautions },
    ...{
      title: book.title,
      author: book.author,
      offerAmount: 1.2,
      pricedBy: "sample",
      revision: 0,
    },
  });
  const rest = await poll(user, page.cursor);
  assert.deepEqual([rest.scans.length, rest.more], [1, false]);

  const path = `/history/records?ids=${id},${randomUUID()}`;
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

test("of two edits of a field made apart, the later holds whichever arrives first", async () => {
  const ago = (minutes) => new Date(Date.now() - minutes * 60_000).toISOString();
  const older = { minProfit: 6, bookCost: 1, basedOn: 0, editedAt: ago(10) };
  const newer = { minProfit: 9, basedOn: 0, editedAt: ago(5) };
  for (const [first, second] of [
    [older, newer],
    [newer, older],
  ]) {
    const user = await server.addUser();
    await user.put("/settings", first);
    const { data } = await user.put("/settings", second);
    assert.deepEqual([data.minProfit, data.bookCost], [9, 1]);

    // Whoever has seen the value may change it, whatever their clock says.
    const basedOn = (await poll(user)).versions.settings;
    const seen = await user.put("/settings", { minProfit: 3, basedOn, editedAt: ago(60) });
    assert.equal(seen.data.minProfit, 3);
  }
});

test("only a deleted account's token is told that the account is gone", async () => {
  const [deleted, signedOut] = [await server.addUser(), await server.addUser()];
  await deleted.delete("/me");
  await signedOut.delete("/me/token");
  const codes = [deleted, signedOut, apiClient(server.url, "unknown")].map(async (client) => {
    const { status, error } = await client.get("/scans");
    return `${status} ${error.code}`;
  });
  assert.deepEqual(await Promise.all(codes), [
    "401 ACCOUNT_DELETED",
    "401 UNAUTHORIZED",
    "401 UNAUTHORIZED",
  ]);
});
