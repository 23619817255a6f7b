import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { beginSignIn, postForm, startTestServer, type TestServer } from "../../testing";
import { steppedClock } from "../shipments/testing/selling";

const TRIES = 2;
const password = "correct horse battery";
const clock = steppedClock();
let server: TestServer;
let flow: Awaited<ReturnType<typeof beginSignIn>>;

before(async () => {
  server = await startTestServer({
    clock,
    env: { TRUSTED_PROXIES: "1", SIGN_IN_TRIES_PER_MINUTE: `${TRIES}` },
  });
  flow = await beginSignIn(server.url);
});
after(() => server.close());

let networks = 0;
const newNetwork = () => ({ "x-forwarded-for": `192.0.2.${++networks}` });
const newAccount = () => ({ email: `${randomUUID()}@test.example`, password });
const statusOf = async (...form: Parameters<typeof flow.submit>) =>
  (await flow.submit(...form)).status;

async function newBrowser() {
  const { headers } = await server.anonymous.get(flow.page.href);
  return { cookie: headers.get("set-cookie")!.split(";")[0]! };
}

test("guesses from many networks share one allowance, and the owner still gets in", async () => {
  const account = newAccount();
  const [home, phone] = [newNetwork(), await newBrowser()];
  await flow.submit("sign-up", account, { ...home, ...phone });

  const guesses = [];
  for (const page of ["sign-in", "sign-up", "sign-in", "sign-up"]) {
    guesses.push(
      await statusOf(
        page,
        { ...account, password: randomUUID() },
        { ...newNetwork(), ...(await newBrowser()) },
      ),
    );
  }
  assert.deepEqual(guesses, [422, 422, 429, 429]);
  const elsewhere = newNetwork();
  assert.equal(
    await statusOf("sign-in", account, elsewhere),
    429,
    "a right guess isn't told apart",
  );

  assert.equal(await statusOf("sign-in", account, home), 303);
  assert.equal(await statusOf("sign-in", account, { ...newNetwork(), ...phone }), 303);
  const link = await server.operator.call<string>("POST", "/users/reset-link", {
    json: { email: account.email },
  });
  await postForm(server.url, link, { password }, elsewhere);
  assert.equal(await statusOf("sign-in", account, elsewhere), 303);

  clock.advance(15 * 60_000);
  assert.equal(await statusOf("sign-in", account, newNetwork()), 303);
});

test("on one shop's Wi-Fi, wrong passwords block neither sign-ups nor the owner's phone", async () => {
  const account = newAccount();
  const [shop, phone] = [newNetwork(), await newBrowser()];
  await flow.submit("sign-up", account, { ...shop, ...phone });
  for (let count = 0; count <= TRIES; count++)
    assert.equal(await statusOf("sign-in", account, shop), 303);

  const guess = () => statusOf("sign-in", { ...account, password: randomUUID() }, shop);
  assert.deepEqual([await guess(), await guess(), await guess()], [422, 422, 429]);
  assert.equal(await statusOf("sign-in", account, { ...shop, ...phone }), 303);

  const signUps = await Promise.all(
    Array.from({ length: 10 * TRIES }, () => statusOf("sign-up", newAccount(), shop)),
  );
  assert.deepEqual(signUps.sort(), [...Array(10 * TRIES - 1).fill(303), 429]);
});

test("without mail, a plan given by an unverified address says so", async () => {
  const account = newAccount();
  const scout = await flow.finish("sign-up", account);
  const { data: me } = await scout.get("/me");
  assert.equal(me.emailVerified, null);
  const [byAddress, byId] = await Promise.all(
    [account.email, me.id].map((name) => server.cli("user", "plan", name, "--plan", "paid")),
  );
  assert.match(byAddress!.stdout, /Paid\nThis address is not verified/);
  assert.equal(byId!.stdout, `${account.email}: Paid\n`);
});
