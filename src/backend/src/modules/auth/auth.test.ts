import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, beforeEach, test } from "node:test";
import { sql } from "drizzle-orm";
import {
  beginSignIn,
  postForm,
  startTestServer,
  tablesHolding,
  type TestServer,
} from "../../testing";
import { startMailServer } from "../../testing/mail-server";

const password = "correct horse battery";
const newEmail = () => `${randomUUID()}@test.example`;

let server: TestServer;
let mail;
let ahead = 0;
before(async () => {
  mail = await startMailServer();
  server = await startTestServer({
    clock: () => new Date(Date.now() + ahead),
    env: { SMTP_URL: mail.url, EXTRA_REDIRECT_URLS: "exp://10.0.0.5:8081/--/signed-in" },
  });
});
// Each test has a fresh minute of sign-in tries.
beforeEach(() => void (ahead += 61_000));
after(() => server.close().then(mail.close));

const begin = (params?) => beginSignIn(server.url, params);
const signUp = async (email) => (await begin()).finish("sign-up", { email, password });
const linkTo = async (email, subject) => /http:\S+/.exec(await mail.mailTo(email, subject))[0];

test("a new account is free whatever the form says, and can sign in again", async () => {
  const email = newEmail();
  const first = await (await begin()).finish("sign-up", { email, password, plan: "paid" });
  const { data: me } = await first.get("/me");
  assert.deepEqual([me.email, me.plan, me.betaUntil], [email, "free", null]);

  const flow = await begin();
  const redirect = await flow.submit("sign-in", { email: ` ${email.toUpperCase()} `, password });
  assert.match(
    redirect.headers.get("location"),
    /^bookscanner:\/\/signed-in\?.*state=from-the-app/,
  );
  assert.equal(redirect.headers.get("set-cookie"), null);
  const { body } = await flow.exchange(redirect);
  assert.deepEqual([body.expires_in, body.refresh_token], [90 * 86_400, undefined]);
});

test("a refused form comes back with the reason and the email, as text", async () => {
  const email = newEmail();
  await signUp(email);
  const flow = await begin();
  const cases = [
    ["sign-in", { email, password: "not the password" }, "Wrong email or password"],
    ["sign-in", { email: newEmail(), password }, "Wrong email or password"],
    ["sign-up", { email, password: "another password" }, "already has an account"],
    ["sign-up", { email: newEmail(), password: "short" }, "at least 8 characters"],
  ];
  for (const [page, fields, reason] of cases) {
    const { status, body } = await flow.submit(page, fields);
    assert.equal(status, 422);
    assert.ok(body.includes(reason) && body.includes(`value="${fields.email}"`), reason);
    assert.ok(!body.includes(fields.password));
  }
  const { body } = await flow.submit("sign-in", { email: '"><b>bold', password });
  assert.ok(body.includes("Enter an email address") && !body.includes("<b>"));
});

test("a code needs its verifier, and works once", async () => {
  const flow = await begin();
  const email = newEmail();
  const wrong = await flow.exchange(await flow.submit("sign-up", { email, password }), {
    code_verifier: "x".repeat(43),
  });
  assert.ok([400, 401].includes(wrong.status) && !wrong.body.access_token);

  const redirect = await flow.submit("sign-in", { email, password });
  assert.equal((await flow.exchange(redirect)).status, 200);
  assert.equal((await flow.exchange(redirect)).body.error, "invalid_grant");

  const bare = await begin({ code_challenge: undefined, code_challenge_method: undefined });
  assert.equal(bare.page.searchParams.get("error"), "invalid_request");
});

test("a sign-in returns only to the app", async () => {
  const pageFor = async (redirect_uri) => (await begin({ redirect_uri })).page;
  for (const address of [
    `${server.url}/signed-in`,
    `http://localhost:${server.context.config.port}/signed-in`,
    "exp://10.0.0.5:8081/--/signed-in",
  ]) {
    assert.equal((await pageFor(address)).pathname, "/auth/sign-in", address);
  }
  for (const address of [
    "https://other.example/signed-in",
    "http://localhost.other.example/signed-in",
    `${server.url}/elsewhere`,
    "exp://10.0.0.6:8081/--/signed-in",
  ]) {
    const page = await pageFor(address);
    assert.equal(page.origin + page.pathname, `${server.url}/auth/problem`, address);
  }

  const { page, submit } = await begin();
  page.searchParams.set("redirect_uri", "https://other.example/signed-in");
  const altered = await submit("sign-up", { email: newEmail(), password });
  assert.match(altered.body, /Start again from the app/);
});

test("the provider's other routes and the demo's accounts don't exist on a real server", async () => {
  for (const path of [
    "/auth/oauth2/create-client",
    "/auth/oauth2/register",
    "/auth/sign-up/email",
  ]) {
    assert.equal((await server.anonymous.post(path, {})).status, 404, path);
  }
  const flow = await begin({ demo: "paid" });
  const page = await server.anonymous.get(flow.page.href);
  assert.ok(page.status === 200 && !page.body.includes("demo-paid"));
  assert.equal((await flow.submit("sign-in", { demo: "paid" })).status, 404);
  assert.deepEqual(await tablesHolding(server.db, "demo.example"), []);
});

test("the eleventh try in a minute is refused, whatever address the caller claims", async () => {
  const flow = await begin();
  const attempt = (index) =>
    flow.submit(
      "sign-in",
      { email: newEmail(), password },
      { "x-forwarded-for": `10.0.0.${index}` },
    );
  const answers = await Promise.all(Array.from({ length: 13 }, (_, index) => attempt(index)));
  const refused = answers.filter((answer) => answer.status === 429);
  assert.equal(refused.length, 3);
  assert.match(refused[0].body, /limit is 10 a minute/);
  assert.ok(Number(refused[0].headers.get("retry-after")) > 0);
  ahead += 61_000;
  assert.equal((await attempt(0)).status, 422);
});

test("behind a proxy, the addresses of one IPv6 network share their tries", async (t) => {
  const now = new Date();
  const env = { TRUSTED_PROXIES: "1", SIGN_IN_TRIES_PER_MINUTE: "1" };
  const proxied = await startTestServer({ env, clock: () => now });
  t.after(proxied.close);
  const flow = await beginSignIn(proxied.url);
  for (const [address, status] of [
    ["2001:db8::1", 422],
    ["2001:0DB8:0:0:a:b:c:d", 429],
    ["2001:db8::1:a:b:c:d", 422],
    ["::ffff:192.0.2.1", 422],
    ["::ffff:192.0.2.2", 422],
  ]) {
    const headers = { "x-forwarded-for": address };
    const answer = await flow.submit("sign-in", { email: newEmail(), password }, headers);
    assert.equal(answer.status, status, address);
  }
});

test("a mailed link sets a password once, and ends every token and code", async () => {
  const email = newEmail();
  const devices = [await signUp(email), await server.signIn(email)];
  const flow = await begin();
  const unusedCode = await flow.submit("sign-in", { email, password });

  const stranger = await flow.submit("forgot-password", { email: newEmail() });
  const owner = await flow.submit("forgot-password", { email });
  for (const { body } of [stranger, owner]) assert.match(body, /Check your email/);

  const link = await linkTo(email, "Reset");
  const reset = (password = "a new password") => postForm(server.url, link, { password });
  const answers = [...(await Promise.all([reset(), reset()])), await reset()];
  for (const { body } of answers) assert.match(body, /Password saved/);
  for (const { status, body } of [
    await reset("a third password"),
    await server.anonymous.get(link),
  ]) {
    assert.equal(status, 404);
    assert.match(body, /no longer works.*href="\/auth\/forgot-password"/s);
    assert.doesNotMatch(body, /<input/);
  }

  for (const device of devices) assert.equal((await device.get("/me")).status, 401);
  assert.equal((await flow.exchange(unusedCode)).status, 400);
  assert.equal((await flow.submit("sign-in", { email, password })).status, 422);
  const again = await flow.finish("sign-in", { email, password: "a new password" });
  assert.equal((await again.get("/me")).data.emailVerified, true);
});

test("a sign-up that is sent twice, at once or later, succeeds each time", async () => {
  const flow = await begin();
  const fields = { email: newEmail(), password };
  const submit = () => flow.submit("sign-up", fields);
  const answers = [...(await Promise.all([submit(), submit()])), await submit()];
  assert.deepEqual(
    answers.map(({ status }) => status),
    [303, 303, 303],
  );
  for (const answer of answers.slice(1)) assert.equal((await flow.exchange(answer)).status, 200);
});

test("an address is confirmed by its link and the password, and until then gets no plan", async () => {
  const email = newEmail();
  const scout = await signUp(email);
  const upgrade = (name) =>
    server.operator.call("POST", "/users/plan", { json: { email: name, plan: "paid" } });
  assert.equal((await scout.scan("9780306406157")).status, 200);
  await assert.rejects(upgrade(email), /not verified.*plan was not changed/);

  const link = await linkTo(email, "Confirm");
  assert.match((await server.anonymous.get(link)).body, /Enter the account&#39;s password/);
  assert.match((await postForm(server.url, link, { password: "a guess" })).body, /Wrong password/);
  assert.equal(
    (await postForm(server.url, link.replace("confirm-email", "reset-password"), { password }))
      .status,
    404,
  );
  const { data: me } = await scout.get("/me");
  assert.deepEqual([me.emailVerified, me.plan], [false, "free"]);
  assert.equal((await upgrade(me.id)).plan, "paid");

  assert.match((await postForm(server.url, link, { password })).body, /Email confirmed/);
  assert.match((await server.anonymous.get(link)).body, /Email confirmed/);
  assert.equal((await upgrade(email)).emailVerified, true);
});

test("a mail server that hangs or refuses holds up no sign-up, and asking again says so", async (t) => {
  t.after(() => mail.behave("accept"));
  mail.behave("hang");
  const scout = await signUp(newEmail());
  await mail.stalled();
  mail.behave("refuse");
  assert.equal((await scout.post("/me/confirmation")).error.code, "MAIL_UNAVAILABLE");
  mail.behave("accept");
  assert.equal((await scout.post("/me/confirmation")).status, 200);
  assert.match((await scout.post("/me/confirmation")).error.message, /already sent several/);
});

test("an account that the operator added gets its password from a reset link", async () => {
  const { email } = await server.addUser({ plan: "paid" });
  const flow = await begin();
  assert.equal((await flow.submit("sign-in", { email, password })).status, 422);
  const link = await server.operator.call("POST", "/users/reset-link", { json: { email } });
  await postForm(server.url, link, { password });
  const user = await flow.finish("sign-in", { email, password });
  assert.equal((await user.get("/me")).data.plan, "paid");
});

test("neither the logs nor the database hold a token, link or password", async () => {
  const email = newEmail();
  const { token, get } = await signUp(email);
  const link = await server.operator.call("POST", "/users/reset-link", { json: { email } });
  await server.anonymous.get(link);
  await get(`/me?token=${token}`);
  // A failed query's message lists its parameters.
  await server.db
    .execute(sql`select no_such_column where ${token} = ${password}`)
    .catch((err) => server.context.log.warn({ err }, "A query failed"));

  const secrets = [token, password, new URL(link).searchParams.get("token")];
  assert.deepEqual(await tablesHolding(server.db, ...secrets), []);
  assert.match(server.logs(), /no_such_column/);
  for (const secret of [...secrets, server.operatorKey, email]) {
    assert.ok(!server.logs().includes(secret), secret);
  }
});

test("signing out ends that device's token only, and the rest end after 90 days", async () => {
  const phone = await server.addUser();
  const tablet = await server.signIn(phone.email);
  await phone.delete("/me/token");
  assert.equal((await phone.get("/me")).status, 401);
  ahead += 89 * 86_400_000;
  assert.equal((await tablet.get("/me")).status, 200);
  ahead += 2 * 86_400_000;
  assert.equal((await tablet.get("/me")).status, 401);
});
