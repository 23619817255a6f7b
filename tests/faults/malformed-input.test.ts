import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { api, failureSchema, OAUTH } from "@scanner/core";
import fc from "fast-check";
import { z } from "zod";
import { buildCityTable } from "../../src/backend/src/modules/sales/cities/build-city-table";
import { apiClient, beginSignIn, postForm, startTestServer } from "../../src/backend/src/testing";
import { NO_RATE_LIMIT } from "./load";

const RUNS = { seed: 9780306, numRuns: 150, endOnFailure: true };
const REJECT = "9780743273565";

const awkward = fc.oneof(
  fc.constantFrom(
    ...[null, undefined, true, [], {}, [[]], [null], 0, -1, 0.005, 2 ** 31, 2 ** 53, 1e308, 5e-324],
    ...[
      "",
      " ",
      "\0",
      "a\0b",
      "\ud800",
      "%",
      "\\",
      "'",
      "NaN",
      "1e999",
      "__proto__",
      "é".repeat(1500),
    ],
    ...[
      "0000-01-01",
      "9999-12-31",
      "2027-02-30",
      "0000-01-01T00:00:00Z",
      "1970-01-01T00:00:00+23:59",
    ],
    ...["99999999999", "00000000-0000-0000-0000-000000000000"],
  ),
  fc.jsonValue({ maxDepth: 2, stringUnit: "binary" }),
);

let server, user, known;
before(async () => {
  buildCityTable();
  const env = { ...NO_RATE_LIMIT, SIGN_IN_TRIES_PER_MINUTE: "1000000" };
  server = await startTestServer({ demo: true, env });
  user = await server.addUser({ plan: "paid" });
  const { offerId, id } = (await user.scan(REJECT)).data;
  await user.post("/cart/items", { id, offerId });
  const { lat, lng } = (await user.get("/cities/sample")).data;
  const sales = (await user.get(`/sales?lat=${lat}&lng=${lng}&km=50`)).data;
  const saleId = sales.find((sale) => sale.category === "thrift").id;
  const date = new Date(Date.now() + 2 * 86_400_000).toISOString().slice(0, 10);
  await user.post("/plan/stops", { id, saleId, date });
  const scannedAt = new Date().toISOString();
  known = {
    offerId,
    saleId,
    date,
    scannedAt,
    isbn13: REJECT,
    text: REJECT,
    itemIds: [id],
    stopIds: [id],
  };
  Object.assign(known, {
    id,
    lat: `${lat}`,
    lng: `${lng}`,
    km: "50",
    since: "0",
    state: "TX",
    zip: "78701",
    year: "2027",
    ids: id,
    asin: "0743273567",
    condition: "Good",
    start: { lat, lng, city: "Austin" },
    scans: [{ id: randomUUID(), isbn13: REJECT, scannedAt, source: "camera" }],
    refresh: "true",
    sha256: "0".repeat(64),
    leaveTime: "08:00",
    visitMinutes: 45,
    url: "https://books.example/{isbn13}",
  });
});
after(() => server.close());

/** A value that the schema accepts, so that one wrong field gets past the others' checks. */
function example(schema, name = "") {
  if (name in known) return known[name];
  if ("const" in schema) return schema.const;
  if (schema.anyOf ?? schema.oneOf) return example((schema.anyOf ?? schema.oneOf)[0], name);
  const formatted = { uuid: known.id, "date-time": known.scannedAt, date: known.date };
  if (schema.format in formatted) return formatted[schema.format];
  if (schema.enum) return schema.enum[0];
  if (schema.items) return [example(schema.items)];
  if (!schema.properties) return { string: "text", boolean: true }[schema.type] ?? 1;
  const fields = Object.entries(schema.properties).filter(([key]) => key !== "before");
  return Object.fromEntries(fields.map(([key, field]) => [key, example(field, key)]));
}

const placesIn = (value, path = []) =>
  Object.entries(value && typeof value === "object" ? value : {}).flatMap(([key, inner]) => [
    [...path, key],
    ...placesIn(inner, [...path, key]),
  ]);

/** Every input with one place changed. */
const variantsOf = (input) =>
  fc.tuple(fc.constantFrom(...placesIn(input)), awkward).map(([path, value]) => {
    const copy = structuredClone(input);
    path.slice(0, -1).reduce((inner, key) => inner[key], copy)[path.at(-1)] = value;
    return copy;
  });

const asText = (value) => (typeof value === "string" ? value : `${JSON.stringify(value)}`);
const asFields = (value) =>
  Object.fromEntries(Object.entries(value ?? {}).map(([key, each]) => [key, asText(each)]));

function send(client, { method, path }, { params, query, body }) {
  const filled = path.replace(/:(\w+)/g, (_, key) =>
    encodeURIComponent(asText(params?.[key]).toWellFormed()),
  );
  return client.request(method, `${filled}?${new URLSearchParams(asFields(query))}`, body);
}

const holds = (inputs, call) =>
  fc.assert(
    fc.asyncProperty(inputs, async (input) => {
      const { status, body } = await call(input);
      assert.ok(status < 500, `${status} ${JSON.stringify(body).slice(0, 200)}`);
    }),
    RUNS,
  );

for (const route of Object.values<any>(api)) {
  const parts = ["params", "query", "body"].filter((part) => route[part]);
  if (parts.length === 0 && !route.upload) continue;

  test(`${route.method} ${route.path} gives no 500`, async () => {
    if (route.upload) {
      const starts = fc.constantFrom(
        [],
        [0xff, 0xd8, 0xff],
        [0x89, 0x50, 0x4e, 0x47, 13, 10, 26, 10],
      );
      return holds(
        fc.tuple(starts, fc.uint8Array(), fc.constantFrom(...route.upload)),
        ([start, rest, type]) =>
          user.post(route.path, Uint8Array.from([...start, ...rest]), { "content-type": type }),
      );
    }
    const input = Object.fromEntries(
      parts.map((part) => [part, example(z.toJSONSchema(route[part], { io: "input" }))]),
    );
    for (const part of parts) route[part].parse(input[part]);
    await holds(variantsOf(input), async (variant) => {
      // A known id would be answered from its first request, whatever the rest says.
      if (variant.body?.id === known.id) variant.body.id = randomUUID();
      const answer = await send(user, route, variant);
      // Node itself answers 431 to an address over 16 KB.
      if (![200, 431].includes(answer.status)) failureSchema.parse(answer.body);
      return answer;
    });
  });
}

test("the sign-in pages and OAuth routes give no 500", async () => {
  const credentials = { email: "scout@test.example", password: "short" };
  const flow = await beginSignIn(server.url);
  const query = Object.fromEntries(flow.page.searchParams);
  const get = (path, fields) =>
    server.anonymous.get(`${path}?${new URLSearchParams(asFields(fields))}`);

  await holds(variantsOf({ ...query, max_age: "1", resource: "" }), (each) =>
    get(OAUTH.authorizePath, each),
  );
  await holds(variantsOf(query), (each) => get(OAUTH.authorizePath, each));
  await holds(variantsOf({ ...query, demo: "free" }), (each) => get("/auth/sign-in", each));
  for (const page of ["sign-in", "sign-up", "forgot-password"]) {
    await holds(variantsOf({ ...credentials, email: "scout" }), (each) =>
      flow.submit(page, asFields(each)),
    );
  }
  await holds(awkward, (token) =>
    postForm(server.url, `/auth/reset-password?${new URLSearchParams(asFields({ token }))}`, {
      password: "correct horse battery",
    }),
  );
  const exchange = {
    grant_type: "authorization_code",
    client_id: OAUTH.clientId,
    redirect_uri: query.redirect_uri,
    code: "unknown",
    code_verifier: "v".repeat(43),
    resource: undefined,
  };
  await holds(variantsOf(exchange), (each) =>
    postForm(server.url, OAUTH.tokenPath, asFields(JSON.parse(JSON.stringify(each)))),
  );
});

const OPERATOR_ROUTES = [
  ["POST /shipments/release", { body: { shipments: ["1"], poolOnly: false } }],
  [
    "POST /shipments/:shipment/adjust",
    { params: { shipment: "1" }, body: { missing: [REJECT], pay: 1, reason: "Torn" } },
  ],
  ["POST /shipments/:shipment/cancel", { params: { shipment: "1" }, body: { reason: "Lost" } }],
  ["POST /users", { body: { email: "new@test.example", plan: "beta", betaUntil: "2030-01-01" } }],
  ["POST /users/plan", { body: { email: "free@demo.example", betaUntil: "2030-01-01" } }],
  ["POST /users/token", { body: { email: "free@demo.example" } }],
  ["POST /users/reset-link", { body: { email: "free@demo.example" } }],
  ["GET /shipments", { query: { status: "paid", after: "0" } }],
  ["POST /shipments/:id/status", { params: { id: "1" }, query: { status: "paid" } }],
  [
    "POST /shipments/:id/label",
    { params: { id: "1" }, query: { tracking: "9400100000000000000001" }, body: "%PDF-" },
  ],
  ["POST /labels", { query: { tracking: "9400100000000000000001" }, body: "%PDF-" }],
  ["POST /imports/:kind", { params: { kind: "books" }, query: { dryRun: "true" }, body: {} }],
] as const;

test("the operator's routes and label links give no 500", async () => {
  const operator = apiClient(server.url, server.operatorKey);
  for (const [line, input] of OPERATOR_ROUTES) {
    const [method, path] = line.split(" ");
    await holds(variantsOf(input), (each) =>
      send(operator, { method, path: `/operator${path}` }, each),
    );
  }
  await holds(
    variantsOf({ params: { number: "1" }, query: { expires: "1", signature: "1" } }),
    (each) => send(server.anonymous, { method: "GET", path: "/labels/:number" }, each),
  );
});
