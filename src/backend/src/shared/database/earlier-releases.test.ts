import assert from "node:assert/strict";
import { createReadStream, readdirSync, readFileSync } from "node:fs";
import { test } from "node:test";
import { createBrotliDecompress, createGzip } from "node:zlib";
import { apiClient, beginSignIn, createStorage, startTestServer } from "../../testing";
import { restoreBackup } from "./restore";

/** Written by scripts/make-database-fixture.ts. A released one is never rewritten. */
const FIXTURES = new URL("../../../../../tests/fixtures/", import.meta.url);
const names = readdirSync(FIXTURES).flatMap(
  (file) => /^(database-.*)\.json$/.exec(file)?.[1] ?? [],
);
assert.ok(names.length > 0);

/** These tell a phone what to fetch, and move on at a restore. */
const SYNC_MARKS = ["cursor", "epoch", "versions"];

/** `value` without the fields that later releases added. */
function asKnownTo(old, value) {
  if (Array.isArray(value)) return value.map((each, index) => asKnownTo(old?.[index], each));
  if (!old || !value || typeof value !== "object") return value;
  return Object.fromEntries(
    Object.keys(old).map((key) => [
      key,
      SYNC_MARKS.includes(key) ? old[key] : asKnownTo(old[key], value[key]),
    ]),
  );
}

for (const name of names) {
  test(`${name} opens, gives the answers that it gave, and takes new scans`, async (t) => {
    const { now, env, account, token, answers } = JSON.parse(
      readFileSync(new URL(`${name}.json`, FIXTURES), "utf8"),
    );
    const storage = await createStorage({ embedded: true });
    const backup = createReadStream(new URL(`${name}.tar.br`, FIXTURES))
      .pipe(createBrotliDecompress())
      .pipe(createGzip({ level: 1 }));
    await restoreBackup(backup, storage.env.DATA_DIR, new Date(now));
    const server = await startTestServer({ storage, env, clock: () => new Date(now) });
    t.after(() => server.close().then(storage.remove));

    const user = apiClient(server.url, token);
    for (const [path, answer] of Object.entries(answers)) {
      assert.deepEqual(asKnownTo(answer, (await user.get(path)).data), answer, path);
    }
    assert.equal((await user.scan("9780306406157")).data.verdict, "buy");

    const flow = await beginSignIn(server.url);
    assert.equal((await flow.exchange(await flow.submit("sign-in", account))).status, 200);
  });
}
