import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { after, before, test } from "node:test";
import { api } from "@scanner/core";
import { apiClient, startTestServer, type TestServer } from "./testing";

const BUNDLE = `entry-${"0a".repeat(16)}.js`;
const webDir = mkdtempSync(join(tmpdir(), "scanner-web-"));

let server: TestServer;
before(async () => {
  writeFileSync(join(webDir, "index.html"), "<p>the app</p>");
  writeFileSync(join(webDir, BUNDLE), "start();".repeat(1000));
  server = await startTestServer({ env: { WEB_DIR: webDir, RATE_LIMIT_PER_MINUTE: "60" } });
});
after(() => server.close().finally(() => rmSync(webDir, { recursive: true })));

const routes = Object.values(api);
const send = (client, { method, path }) =>
  client.request(method, path.replace(/:\w+/g, randomUUID()));
const navigate = (path) =>
  server.anonymous.request("GET", path, undefined, { accept: "text/html" });

test("health needs no token", async () => {
  assert.deepEqual((await server.anonymous.get("/health")).data, { status: "ok", demo: false });
});

test("every other route answers 401 without a user's token", async () => {
  for (const token of [undefined, "unknown", server.operatorKey]) {
    for (const route of routes.filter(({ access }) => access !== "public")) {
      const { status, error } = await send(apiClient(server.url, token), route);
      assert.deepEqual([status, error.code], [401, "UNAUTHORIZED"], route.path);
    }
  }
});

test("every paid route answers 403 to a free account", async () => {
  const user = await server.addUser();
  for (const route of routes.filter(({ access }) => access === "paid")) {
    const { status, error } = await send(user, route);
    assert.deepEqual([status, error.code], [403, "PAID_PLAN_REQUIRED"], route.path);
  }
});

test("operator routes take the operator's key and no other", async () => {
  const user = await server.addUser();
  const change = { email: user.email, plan: "paid" };
  assert.equal((await user.post("/operator/users/plan", change)).status, 401);
  assert.equal((await server.anonymous.get("/operator/backup")).status, 401);
  assert.equal((await user.get("/me")).data.plan, "free");
});

test("a body that can't be read is refused with its cause", async () => {
  const user = await server.addUser();
  const cases = [
    [user.post("/scans", "{oops"), 422, /isn't a JSON object/],
    [user.post("/scans", "{}", { "content-type": "text/plain" }), 422, /application\/json/],
    [user.post("/scans", "{}", { "content-encoding": "gzip" }), 422, /header/],
    [user.post("/scans", { padding: "x".repeat(2 ** 20) }), 413, /over 1 MB/],
    [user.put("/settings", { minProfits: 1 }), 422, /minProfits/],
    [user.get("/scans/%E0"), 422, /decode/],
    [user.get("/nothing"), 404, /GET \/nothing/],
  ];
  for (const [answer, status, cause] of cases) {
    assert.equal((await answer).status, status, String(cause));
    assert.match((await answer).error.message, cause);
  }
});

test("an account past its limit is told when to come back, and others carry on", async () => {
  const [busy, other] = [await server.addUser(), await server.addUser()];
  const answers = await Promise.all(Array.from({ length: 64 }, () => busy.get("/me")));
  const refused = answers.filter(({ status }) => status === 429);
  assert.equal(refused.length, 5);
  assert.match(refused[0].error.message, /60 requests a minute/);
  assert.ok(Number(refused[0].headers.get("retry-after")) > 0);
  assert.equal((await other.get("/me")).status, 200);
});

test("a browser gets the app at any address that isn't the API's", async () => {
  for (const path of ["/", "/signed-in?code=1"]) {
    const { body, headers } = await navigate(path);
    assert.deepEqual([body, headers.get("cache-control")], ["<p>the app</p>", "no-cache"]);
  }
  assert.equal((await navigate("/history")).status, 401);
  assert.equal((await server.anonymous.get("/missing.js")).status, 404);
  const { headers } = await server.anonymous.get(`/${BUNDLE}`);
  assert.match(headers.get("cache-control"), /immutable/);
  assert.ok(headers.get("content-encoding"));
});

test("a large answer is compressed, and a small one is not", async () => {
  const user = await server.addUser();
  const tiers = Array.from({ length: 50 }, (_, n) => ({ rankFrom: n, rankTo: n, minProfit: 1 }));
  const small = await user.put("/settings", { tiers });
  await user.scan("9780306406157");
  await user.scan("9780306406157");
  const large = await user.get("/scans");
  assert.equal(small.headers.get("content-encoding"), null);
  assert.ok(large.headers.get("content-encoding"));
  assert.equal(large.data.scans.length, 2);
});

test("security headers allow only our scripts, and leave the popup and plain http working", async () => {
  const { headers } = await navigate("/");
  const policy = headers.get("content-security-policy");
  assert.match(policy, /script-src 'self' 'wasm-unsafe-eval';/);
  assert.doesNotMatch(policy, /upgrade-insecure-requests/);
  assert.equal(headers.get("x-content-type-options"), "nosniff");
  for (const name of ["cross-origin-opener-policy", "strict-transport-security", "x-powered-by"]) {
    assert.equal(headers.get(name), null, name);
  }
});

test("only the app's origins may call from a browser", async () => {
  const allowed = async (origin) =>
    (await server.anonymous.request("OPTIONS", "/scans", undefined, { origin })).headers.get(
      "access-control-allow-origin",
    );
  assert.equal(await allowed("http://localhost:8081"), "http://localhost:8081");
  assert.equal(await allowed("https://other.example"), null);
});

test("the OpenAPI document describes every route as it is on the wire", async () => {
  const { body } = await server.anonymous.get("/openapi.json");
  const operations = Object.values(body.paths).flatMap(Object.values);
  assert.deepEqual(operations.map((each) => each.operationId).sort(), Object.keys(api).sort());
  assert.doesNotMatch(JSON.stringify(body), /#\/\$defs/);

  const { schema } = body.paths["/scans"].post.requestBody.content["application/json"];
  assert.deepEqual(schema.required, ["id", "isbn13", "scannedAt", "source"]);
  assert.equal(schema.properties.triggers.properties.minProfit.maximum, 1_000_000);
  const [id] = body.paths["/scans/{id}"].delete.parameters;
  assert.deepEqual([id.name, id.in, id.required], ["id", "path", true]);
});
