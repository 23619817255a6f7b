import assert from "node:assert/strict";
import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo } from "node:net";
import { after, before, describe, it } from "node:test";
import { withCheckDigit } from "@scanner/core";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";

const isbn = (n: number) => withCheckDigit(`9781${String(n).padStart(8, "0")}`);
const [DEAR, CHEAP, UNKNOWN] = [isbn(1), isbn(2), isbn(3)];

describe("bulk check", () => {
  let server: TestServer;
  const paidUser = () => server.addUser({ plan: "paid" });
  const check = (user: TestUser, text: string, fields = {}) =>
    user.post("/bulk", { id: crypto.randomUUID(), text, ...fields });
  const history = async (user: TestUser) => (await user.get("/scans")).data.scans;

  before(async () => {
    server = await startTestServer();
    const market = `isbn,sales_rank,buy_box,as_of\n${DEAR},5000,40,2025-01-31\n${CHEAP},5000,4,2025-01-31`;
    await importText(server.operator, "market", market);
    await importText(server.operator, "buyback", `isbn,amount\n${CHEAP},1.20`);
  });
  after(() => server.close());

  it("judges each book once, in the list's order, and lists the rest with their causes", async () => {
    const scout = await paidUser();
    const { data } = await check(
      scout,
      `${CHEAP}, ${DEAR}\n${CHEAP}\nnope\0\n${UNKNOWN}\n306406152`,
    );
    assert.deepEqual(
      data.results.map((scan: any) => [scan.isbn13, scan.verdict, scan.offer?.amount, scan.source]),
      [
        [CHEAP, "reject", 1.2, "bulk"],
        [DEAR, "buy", undefined, "bulk"],
        [UNKNOWN, null, undefined, "bulk"],
        ["9780306406157", null, undefined, "bulk"],
      ],
    );
    assert.deepEqual(
      data.invalid.map(({ line, message }: any) => [line, message]),
      [[3, "Invalid ISBN"]],
    );
    assert.deepEqual(data.padded, [{ input: "306406152", isbn13: "9780306406157" }]);
    assert.equal((await history(scout)).length, 4);
  });

  it("adds to History once when it is retried, even at the same moment", async () => {
    const scout = await paidUser();
    const again = () => check(scout, `${DEAR} ${CHEAP}`, { id });
    const id = crypto.randomUUID();
    const [first, second] = await Promise.all([again(), again()]);
    assert.deepEqual(second.data, first.data);
    assert.equal((await history(scout)).length, 2);

    await scout.delete(`/scans/${first.data.results[0].id}`);
    const { results, unchecked } = (await again()).data;
    assert.deepEqual(results, first.data.results.slice(1));
    assert.deepEqual(unchecked, [{ isbn13: DEAR, cause: "deleted" }]);

    const other = await paidUser();
    assert.equal((await check(other, DEAR, { id })).data.results[0].userId, other.id);
  });

  it("adds only the corrected book when a list is checked again under its id", async () => {
    const [scout, id] = [await paidUser(), crypto.randomUUID()];
    await check(scout, `${DEAR}\n${CHEAP.slice(1)}`, { id });
    const { data } = await check(scout, `${DEAR}\n${CHEAP}`, { id });
    assert.deepEqual([data.results.length, (await history(scout)).length], [2, 2]);
  });

  it("judges the known books when the feed fails on another, and names that one", async (t) => {
    const feed = createServer((_request, response) => response.writeHead(503).end());
    await once(feed.listen(0, "127.0.0.1"), "listening");
    const MARKET_FEED_URL = `http://127.0.0.1:${(feed.address() as AddressInfo).port}/{isbn13}`;
    const fed = await startTestServer({ env: { MARKET_FEED_URL } });
    t.after(() => fed.close().then(() => feed.close()));
    await importText(
      fed.operator,
      "market",
      `isbn,sales_rank,buy_box,as_of\n${DEAR},5,40,2025-01-31`,
    );
    const scout = await fed.addUser({ plan: "paid" });

    const { data } = await check(scout, `${DEAR}\n${UNKNOWN}`);
    assert.deepEqual(
      data.results.map((scan: any) => scan.verdict),
      ["buy"],
    );
    assert.deepEqual(data.unchecked, [{ isbn13: UNKNOWN, cause: "market-unavailable" }]);
  });

  it("uses the triggers that it is sent, or else the account's", async () => {
    const scout = await paidUser();
    const { soundOn, vibrateOn, ...triggers } = (await scout.get("/settings")).data;
    await scout.put("/settings", { minProfit: 100 });
    assert.equal((await check(scout, DEAR)).data.results[0].verdict, "reject");
    assert.equal((await check(scout, DEAR, { triggers })).data.results[0].verdict, "buy");
  });

  it("takes 500 books, and refuses 501 with the count and no scans", async () => {
    const scout = await paidUser();
    const isbns = Array.from({ length: 501 }, (_, n) => isbn(n));
    const refused = await check(scout, isbns.join("\n"));
    assert.equal(refused.status, 422);
    assert.match(refused.error.message, /501 different ISBNs. The limit is 500/);
    assert.deepEqual(await history(scout), []);
    assert.equal((await check(scout, isbns.slice(1).join("\n"))).data.results.length, 500);
  });

  it("answers a list with no valid entry, and refuses an empty one", async () => {
    const scout = await paidUser();
    const { data } = await check(scout, "9780306406158");
    assert.deepEqual([data.results, data.invalid.length], [[], 1]);
    assert.equal((await check(scout, " \n")).status, 422);
  });
});
