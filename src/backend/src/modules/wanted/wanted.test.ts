import assert from "node:assert/strict";
import { describe, it, type TestContext } from "node:test";
import { setTimeout } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import { startTestServer } from "../../testing";
import { importText } from "../imports/testing/import-text";

const NOW = new Date("2027-01-06T12:00:00Z");
const daysAgo = (days: number) => new Date(NOW.getTime() - days * 86_400_000).toISOString();

let serial = 0;
const newIsbns = (count: number) =>
  Array.from({ length: count }, () => withCheckDigit(`978${String(++serial).padStart(9, "0")}`));

async function start(t: TestContext) {
  const server = await startTestServer({ clock: () => NOW });
  t.after(() => server.close());
  const price = (isbns: string[], fields = {}) => {
    const line = { fetchedAt: daysAgo(0), salesRank: 50_000, buyBox: 24.5, ...fields };
    const lines = isbns.map((isbn13) => JSON.stringify({ isbn13, ...line }));
    return importText(server.operator, "market", lines.join("\n"));
  };
  const [ann, bob] = [await server.addUser({ plan: "paid" }), await server.addUser()];
  const scan = async (scout: typeof ann, isbn: string, days = 0, fields = {}) =>
    (await scout.scan(isbn, { scannedAt: daysAgo(days), ...fields })).data;
  return { server, price, scan, ann, bob };
}

describe("export wanted", () => {
  it("lists scanned books with no prices or old ones, by scouts and then scans", async (t) => {
    const { server, price, scan, ann, bob } = await start(t);
    const [thrice, shared, old, typed, fresh, pricedSince, longAgo, deleted] = newIsbns(8);
    await price([old], { fetchedAt: daysAgo(8), title: "=Old, dear" });
    await price([fresh], { fetchedAt: daysAgo(6) });
    for (const isbn of [thrice, thrice, thrice, shared, old, fresh, pricedSince]) {
      await scan(ann, isbn, 3);
    }
    await scan(bob, shared, 2);
    await scan(bob, typed, 1, { own: { price: 30, rank: 1000 } });
    await scan(bob, longAgo, 91);
    await bob.delete(`/scans/${(await scan(bob, deleted)).id}`);
    await price([pricedSince]);

    assert.deepEqual((await server.cli("export", "wanted")).stdout.split("\r\n"), [
      "isbn,title,author,scouts,scans,last_scanned,last_priced",
      `${shared},,,2,2,2027-01-04,`,
      `${thrice},,,1,3,2027-01-03,`,
      `${typed},,,1,1,2027-01-05,`,
      `${old},"'=Old, dear",,1,1,2027-01-03,2026-12-29`,
      "",
    ]);
    const wider = await server.cli("export", "wanted", "--days", "100", "--older-than", "1");
    assert.ok(wider.stdout.includes(longAgo) && wider.stdout.includes(fresh));

    const refused = await server.cli("export", "wanted", "--days", "soon");
    assert.deepEqual([refused.code, refused.stdout], [1, ""]);
    assert.match(refused.stderr, /whole number of days/);
    assert.equal((await ann.get("/operator/wanted?days=1&olderThan=1")).status, 401);
  });
});

describe("prices that arrive late", () => {
  it("judge the last week's NO DATA scans by their own triggers, and no others", async (t) => {
    const { price, scan, ann, bob } = await start(t);
    const [isbn, unpriced] = newIsbns(2);
    const tooOld = await scan(ann, isbn, 8);
    const waiting = await scan(ann, unpriced);
    const recent = await scan(ann, isbn, 6);
    const strict = await scan(bob, isbn, 0, { triggers: { ...recent.triggers, minProfit: 50 } });
    // More than a page of them, all at one instant.
    const lists = Array.from({ length: 3 }, () => newIsbns(350));
    for (const list of lists) {
      await ann.post("/bulk", { id: crypto.randomUUID(), text: list.join("\n") });
    }
    const { cursor } = (await ann.get("/history")).data;
    await price([isbn, ...lists.flat()]);

    const changes = new Map<string, string>();
    for (let since = cursor; changes.size < 1 + lists.flat().length; await setTimeout(50)) {
      const { data } = await ann.get(`/scans?since=${since}`);
      for (const { id, verdict } of data.scans) changes.set(id, verdict);
      since = data.cursor;
    }
    assert.deepEqual(new Set(changes.values()), new Set(["buy"]));
    assert.deepEqual(
      [recent, tooOld, waiting].map(({ id }) => changes.has(id)),
      [true, false, false],
    );

    const verdictOfBob = async () => (await bob.get(`/scans/${strict.id}`)).data.verdict;
    while ((await verdictOfBob()) === null) await setTimeout(50);
    assert.equal(await verdictOfBob(), "reject");
  });
});
