import assert from "node:assert/strict";
import { test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { allRows, startTestServer } from "../../src/backend/src/testing";

test("a new server holds no samples, makes its own secrets, and sets security headers", async (t) => {
  const env = { PUBLIC_URL: "https://scanner.example" };
  const servers = [await startTestServer({ env }), await startTestServer({ env })];
  t.after(() => Promise.all(servers.map((server) => server.close())));

  const [first, second] = await Promise.all(servers.map((server) => allRows(server.db)));
  const filled = Object.keys(first).filter((table) => first[table].length > 0);
  assert.deepEqual(filled, ["label_pool", "oauth_clients", "secrets"]);
  assert.notDeepEqual(first.secrets, second.secrets);
  assert.notEqual(servers[0].operatorKey, servers[1].operatorKey);

  const user = await servers[0].addUser({ plan: "paid" });
  const { data: scan, headers } = await user.scan(SAMPLE_PICKS[2].isbn13);
  assert.deepEqual([scan.failure, scan.book, scan.offer], ["no-data", null, null]);
  assert.equal((await user.get("/cities/sample")).data, null);

  assert.match(headers.get("strict-transport-security"), /^max-age=\d{8}$/);
  assert.match(headers.get("content-security-policy"), /frame-ancestors 'self'/);
  assert.equal(headers.get("referrer-policy"), "no-referrer");
  assert.equal(headers.get("cache-control"), "no-store");
});
