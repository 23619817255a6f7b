import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import type { Scout } from "./sides";

const [BUY, BORDERLINE, REJECT] = SAMPLE_PICKS.map((book) => book.isbn13);

const poll = async (scout: Scout, since = "") =>
  (await scout.get(`/scans?view=summary&since=${since}`)).data;

const request = (isbn13 = BUY) => ({
  id: randomUUID(),
  isbn13,
  scannedAt: new Date().toISOString(),
  source: "camera",
});

export function syncCases(newScout: () => Promise<Scout>): void {
  test("a batch answers for each id once: stored, known or deleted", async () => {
    const scout = await newScout();
    const [fresh, known, deleted] = [request(REJECT), request(), request()];
    const { data: first } = await scout.post("/scans", known);
    await scout.delete(`/scans/${deleted.id}`);

    const scans = [fresh, { ...known, isbn13: REJECT }, deleted, fresh];
    const { data } = await scout.post("/scans/batch", { scans });
    assert.deepEqual([data.deletedIds, data.retryIds], [[deleted.id], []]);
    assert.deepEqual([data.scans.length, data.scans[0].offer.amount], [2, 1.2]);
    assert.deepEqual(data.scans[1], first);

    const again = await scout.post("/scans", deleted);
    assert.deepEqual([again.status, again.error.code], [409, "SCAN_DELETED"]);
    assert.equal((await scout.post("/scans/batch", { scans: Array(201).fill(fresh) })).status, 422);
  });

  test("a NO DATA scan gets a new revision once it can be judged, on its first facts", async () => {
    const [scout, isbn13] = [await newScout(), "9780000000019"];
    const { data: first } = await scout.scan(isbn13);
    const { cursor } = await poll(scout);
    assert.deepEqual((await scout.scan(isbn13, { id: first.id })).data, first);
    assert.deepEqual((await poll(scout, cursor)).scans, []);

    await scout.price(isbn13, 5000);
    const { data } = await scout.scan(BORDERLINE!, { id: first.id });
    assert.deepEqual([data.isbn13, data.scannedAt], [isbn13, first.scannedAt]);
    const [{ verdict, revision }] = (await poll(scout, cursor)).scans;
    assert.deepEqual([verdict, revision], ["buy", 1]);
  });

  test("the poll gives summaries and deletes, and refuses a cursor from the future", async () => {
    const scout = await newScout();
    const [{ data: whole }, { data: gone }] = [await scout.scan(REJECT!), await scout.scan(BUY!)];
    await scout.delete(`/scans/${gone.id}`);
    const page = await poll(scout);
    const { id, isbn13, scannedAt, source, verdict, profit, cautions, book } = whole;
    const shown = { title: book.title, author: book.author, offerAmount: 1.2, pricedBy: "sample" };
    assert.deepEqual(page.scans, [
      { id, isbn13, scannedAt, source, verdict, profit, cautions, ...shown, revision: 0 },
    ]);
    assert.deepEqual([page.deletedIds, page.more], [[gone.id], false]);
    assert.deepEqual((await scout.get(`/history/records?ids=${id},${gone.id}`)).data, [whole]);

    const { status, error } = await scout.get(`/scans?since=${Number(page.cursor) + 1}`);
    assert.deepEqual([status, error.code], [409, "STALE_CURSOR"]);
  });

  test("a change moves the version of its own area alone", async () => {
    const scout = await newScout();
    const { offer } = (await scout.scan(REJECT!)).data;
    async function areasChangedBy(change: () => Promise<unknown>) {
      const before = (await poll(scout)).versions;
      await change();
      const after = (await poll(scout)).versions;
      // The server builds its pack when it likes.
      return Object.keys(after).filter((area) => area !== "pack" && after[area] !== before[area]);
    }
    assert.deepEqual(await areasChangedBy(() => scout.scan(BUY!)), []);
    const save = () => scout.put("/settings", { minProfit: 7 });
    assert.deepEqual(await areasChangedBy(save), ["settings"]);
    const add = () => scout.post("/cart/items", { id: randomUUID(), offerId: offer.id });
    assert.deepEqual(await areasChangedBy(add), ["cart"]);
  });

  test("of two edits of a field made apart, the later holds whichever arrives first", async () => {
    const ago = (minutes: number) => new Date(Date.now() - minutes * 60_000).toISOString();
    const older = { minProfit: 6, bookCost: 1, basedOn: 0, editedAt: ago(10) };
    const newer = { minProfit: 9, basedOn: 0, editedAt: ago(5) };
    for (const [first, second] of [
      [older, newer],
      [newer, older],
    ]) {
      const scout = await newScout();
      await scout.put("/settings", first);
      const { data } = await scout.put("/settings", second);
      assert.deepEqual([data.minProfit, data.bookCost], [9, 1]);

      // Whoever has seen the value may change it, whatever their clock says.
      const basedOn = (await poll(scout)).versions.settings;
      const seen = await scout.put("/settings", { minProfit: 3, basedOn, editedAt: ago(60) });
      assert.equal(seen.data.minProfit, 3);
    }
  });

  test("only a deleted account's token is told that the account is gone", async () => {
    for (const [path, code] of [
      ["/me", "ACCOUNT_DELETED"],
      ["/me/token", "UNAUTHORIZED"],
    ] as const) {
      const scout = await newScout();
      await scout.delete(path);
      const { status, error } = await scout.get("/scans");
      assert.deepEqual([status, error.code], [401, code]);
    }
  });
}
