import assert from "node:assert/strict";
import { after, before, describe, it } from "node:test";
import { api, type Route } from "@scanner/core";
import { startTestServer, type TestServer, type TestUser } from "../../testing";

const PAID_ROUTES = Object.values<Route>(api).filter(({ access }) => access === "paid");

async function refusedRoutes(user: TestUser) {
  const refused = [];
  for (const route of PAID_ROUTES) {
    const path = route.path.replace(/:\w+/g, crypto.randomUUID());
    const { status } = await user.request(route.method, path, route.body && {});
    if (status === 403) refused.push(route);
  }
  return refused;
}

describe("the paid plan", () => {
  let now = new Date();
  let server: TestServer;
  before(async () => {
    server = await startTestServer({ clock: () => now });
  });
  after(() => server.close());

  it("keeps the sale, shelf and bulk routes from a free account, and not from a paid one", async () => {
    const refused = await refusedRoutes(await server.addUser());
    assert.deepEqual(refused, PAID_ROUTES);
    for (const path of ["/sales", "/shelf", "/bulk"]) {
      assert.ok(
        refused.some((route) => route.path === path),
        path,
      );
    }
    assert.deepEqual(await refusedRoutes(await server.addUser({ plan: "paid" })), []);
  });

  it("lets a beta through the whole of its last day, in UTC", async () => {
    const betaUntil = now.toISOString().slice(0, 10);
    const scout = await server.addUser({ plan: "beta", betaUntil });
    now = new Date(`${betaUntil}T23:59:59.999Z`);
    assert.deepEqual(await refusedRoutes(scout), []);
    now = new Date(now.getTime() + 1);
    assert.deepEqual(await refusedRoutes(scout), PAID_ROUTES);
  });

  it("describes the plans to anyone", async () => {
    const { status, body } = await server.anonymous.get("/upgrade");
    assert.equal(status, 200);
    assert.match(body, /How to upgrade.*covers one user.*Sale finder.*Shelf scan.*Bulk check/s);
  });

  it("sends upgraders to the operator's own page, where there is one", async (t) => {
    const UPGRADE_URL = "https://shop.example/plans?from=app";
    const selling = await startTestServer({ env: { UPGRADE_URL } });
    t.after(() => selling.close());
    const { status, headers } = await selling.anonymous.get("/upgrade");
    assert.deepEqual([status, headers.get("location")], [302, UPGRADE_URL]);
    const { id } = await selling.addUser();
    const named = await selling.anonymous.get(`/upgrade?account=${id}`);
    assert.equal(named.headers.get("location"), `${UPGRADE_URL}&account=${id}`);
  });

  it("otherwise shows the operator's contact line, as text, and the account's id", async (t) => {
    const UPGRADE_CONTACT = "Write to <plans@shop.example>";
    const asking = await startTestServer({ env: { UPGRADE_CONTACT } });
    t.after(() => asking.close());
    const scout = await asking.addUser();
    assert.deepEqual((await scout.get("/me/upgrade")).data, { contact: UPGRADE_CONTACT });
    const { body } = await asking.anonymous.get(`/upgrade?account=${scout.id}`);
    assert.match(body, /Write to &\S+;plans@shop\.example/);
    assert.ok(body.includes(scout.id));
    assert.doesNotMatch((await asking.anonymous.get("/upgrade?account=pay+me")).body, /pay me/);
  });
});
