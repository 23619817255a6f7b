import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { blankSnapshot, DEFAULT_TRIGGERS, scanSchema, triggersSchema } from "@scanner/core";
import { SAMPLE_PICKS } from "@scanner/core/fixture";
import { sql } from "drizzle-orm";
import { z } from "zod";
import { startTestServer, type TestServer } from "../../testing";
import { createSampleFeed } from "../market/feed/sample-feed";
import { createMarketService } from "../market/market.service";
import { saveMarket } from "../market/testing/save-market";
import { createSettingsService } from "../settings/settings.service";
import { createScansService } from "./scans.service";

const [BUY, BORDERLINE, REJECT] = SAMPLE_PICKS.map((book) => book.isbn13);
const triggers = (changes = {}) => ({ ...z.encode(triggersSchema, DEFAULT_TRIGGERS), ...changes });

let server: TestServer;
before(async () => (server = await startTestServer({ demo: true })));
after(() => server.close());

const price = (isbn13, buyBox) =>
  saveMarket(server.db, [
    {
      book: { isbn13, title: 'A "quoted", {braced} \\ title', author: null, imageUrl: null },
      snapshot: {
        ...blankSnapshot(isbn13, new Date().toISOString(), "file"),
        salesRank: 10,
        buyBox,
      },
    },
  ]);

/** The real service and database, around a part that fails. */
const serviceWith = (parts) =>
  createScansService(server.context, {
    market: createMarketService(server.context, createSampleFeed(server.context.clock)),
    buyback: { quote: async () => new Map() },
    settings: createSettingsService(server.context),
    ...parts,
  });

const request = (isbn13, id = randomUUID()) =>
  ({ id, isbn13, scannedAt: new Date().toISOString(), source: "bulk" }) as const;

test("one answer holds the verdict, trace, book, snapshot, and a reject's offer", async () => {
  const user = await server.addUser();
  const { data: buy } = await user.scan("0-306-40615-2");
  assert.deepEqual([buy.isbn13, buy.verdict, buy.offer], [BUY, "buy", null]);
  assert.deepEqual([buy.trace.at(-1).rule, buy.trace.at(-1).threshold], ["min-profit", 5]);
  assert.deepEqual([buy.book.title, buy.snapshot.source], [SAMPLE_PICKS[0].title, "sample"]);

  const { data: reject } = await user.scan(REJECT);
  assert.deepEqual([reject.verdict, reject.offer.amount], ["reject", 1.2]);
  assert.equal(reject.offerId, reject.offer.id);
  assert.deepEqual((await user.get(`/scans/${reject.id}`)).data, reject);
});

test("a scan is judged on the triggers that it brings, or else on the account's", async () => {
  const user = await server.addUser();
  await user.put("/settings", { minProfit: 900 });
  assert.equal((await user.scan(BUY)).data.verdict, "reject");
  assert.equal((await user.scan(BUY, { triggers: triggers() })).data.verdict, "buy");
});

test("a repeated id gives the first result, though prices and the request changed", async () => {
  const user = await server.addUser();
  await price("9780000000002", 5000);
  const { data: first } = await user.scan("9780000000002");
  await price("9780000000002", 100);
  const { id } = first;
  assert.deepEqual(
    (await user.scan(REJECT, { id, triggers: triggers({ feePct: 1 }) })).data,
    first,
  );
  assert.deepEqual((await user.get("/history")).data.scans, [first]);
});

test("the same scan sent many times at once is stored once", async () => {
  const user = await server.addUser();
  const id = randomUUID();
  const answers = await Promise.all(Array.from({ length: 8 }, () => user.scan(REJECT, { id })));
  const { scans } = (await user.get("/scans")).data;
  assert.equal(scans.length, 1);
  for (const answer of answers) assert.deepEqual(answer.data, scans[0]);
});

test("a book without data fails, and is judged when posted again after data arrives", async () => {
  const user = await server.addUser();
  const { data: failed } = await user.scan("9780000000019", {
    triggers: triggers({ bookCost: 2 }),
  });
  assert.deepEqual([failed.state, failed.failure, failed.verdict], ["failed", "no-data", null]);
  const { cursor } = (await user.get("/scans")).data;
  const again = () => user.scan("9780000000019", { id: failed.id });

  assert.deepEqual((await again()).data, failed);
  assert.deepEqual((await user.get(`/scans?since=${cursor}`)).data.scans, []);

  await price("9780000000019", 5000);
  const { data: judged } = await again();
  assert.deepEqual([judged.verdict, judged.profit], ["buy", 32.7]);
  assert.equal(judged.scannedAt, failed.scannedAt);
  assert.deepEqual((await user.get(`/scans?since=${cursor}`)).data.scans, [judged]);
  assert.deepEqual((await user.get("/history?verdict=buy")).data.scans, [judged]);
});

test("a failed quote keeps the verdict, and is asked for again on a repeat", async () => {
  const user = await server.addUser();
  const service = serviceWith({ buyback: { quote: () => Promise.reject(new Error("down")) } });
  const scan = await service.record(user.id, request(REJECT));
  assert.deepEqual([scan.verdict, scan.quoteFailed, scan.offer], ["reject", true, null]);

  const { data } = await user.scan(REJECT, { id: scan.id });
  assert.deepEqual([data.verdict, data.quoteFailed, data.offer.amount], ["reject", false, 1.2]);
});

test("while market data is down, a known scan is answered and a new one isn't stored", async () => {
  const user = await server.addUser();
  const known = request(BUY);
  const first = await serviceWith({}).record(user.id, known);
  const unanswered = new Map([[BUY, { book: null, snapshot: null, feedFailed: true }]]);
  const down = serviceWith({ market: { lookUp: async () => unanswered } });
  assert.deepEqual(await down.record(user.id, known), first);
  await assert.rejects(down.record(user.id, request(BUY)), { status: 503 });
  assert.equal((await user.get("/history")).data.scans.length, 1);
});

test("a deleted scan stays deleted, and its tombstone holds nothing of the book", async () => {
  const user = await server.addUser();
  const { id } = (await user.scan(BUY)).data;
  const early = randomUUID();
  for (const each of [id, early, id])
    assert.equal((await user.delete(`/scans/${each}`)).status, 200);

  for (const each of [id, early]) {
    const { status, error } = await user.scan(BUY, { id: each });
    assert.deepEqual([status, error.code], [409, "SCAN_DELETED"]);
    assert.equal((await user.get(`/scans/${each}`)).status, 404);
  }
  const { scans, deletedIds } = (await user.get("/scans")).data;
  assert.deepEqual([scans, deletedIds], [[], [id, early]]);
  const { rows } = await server.db.execute(
    sql`select json_strip_nulls(to_json(scans)) as row from scans where id = ${id}`,
  );
  assert.deepEqual(Object.keys(rows[0].row), ["user_id", "id", "change"]);
});

test("a scan deleted while it is being tried again stays deleted", async () => {
  const user = await server.addUser();
  const scan = request(REJECT);
  const down = () => Promise.reject(new Error("down"));
  await serviceWith({ buyback: { quote: down } }).record(user.id, scan);
  let calls = 0;
  async function quote() {
    if (++calls === 2) await user.delete(`/scans/${scan.id}`);
    return new Map();
  }
  await assert.rejects(serviceWith({ buyback: { quote } }).record(user.id, scan), { status: 409 });
  assert.deepEqual((await user.get("/scans")).data.scans, []);
});

test("ids belong to their user", async () => {
  const [owner, other] = [await server.addUser(), await server.addUser()];
  const { data: scan } = await owner.scan(BUY);
  assert.equal((await other.get(`/scans/${scan.id}`)).status, 404);
  assert.deepEqual((await other.get("/scans")).data.scans, []);
  assert.deepEqual((await other.get("/history")).data.scans, []);
  assert.equal((await other.scan(REJECT, { id: scan.id })).data.isbn13, REJECT);
  await other.delete(`/scans/${scan.id}`);
  assert.deepEqual((await owner.get(`/scans/${scan.id}`)).data, scan);
});

test("a batch is answered in order, with known scans as stored and deleted ones left out", async () => {
  const user = await server.addUser();
  const service = serviceWith({});
  const [known, gone, fresh] = [request(BUY), request(BUY), request(BORDERLINE)];
  const first = await service.record(user.id, known);
  await service.delete(user.id, gone.id);
  const { scans } = await service.recordBatch(user.id, [fresh, gone, request(REJECT, known.id)]);
  assert.deepEqual(scans, [await service.get(user.id, fresh.id), first]);
});

test("history and changes page through every scan once, even scans of one instant", async () => {
  const user = await server.addUser();
  const requests = Array.from({ length: 230 }, (_, index) => ({
    ...request(index % 2 ? BUY : REJECT),
    scannedAt: new Date(1.7e12 + Math.floor(index / 70)).toISOString(),
  }));
  await serviceWith({}).recordBatch(user.id, requests);

  const changed = [];
  for (let page = { more: true, cursor: "0" }; page.more; changed.push(...page.scans)) {
    page = (await user.get(`/scans?since=${page.cursor}`)).data;
  }
  const idsOf = (list) => list.map((each) => each.id);
  assert.deepEqual(idsOf(changed), idsOf(requests));

  let page = (await user.get("/history?verdict=buy")).data;
  const history = page.scans;
  while (page.next) {
    page = (await user.get(`/history?verdict=buy&before=${page.next}`)).data;
    history.push(...page.scans);
  }
  const keys = (list) => list.map((each) => each.scannedAt + each.id);
  const buys = requests.filter((each) => each.isbn13 === BUY);
  assert.deepEqual(keys(history), keys(buys).sort().reverse());
  assert.deepEqual((await user.get(`/scans?since=${page.cursor}`)).data.scans, []);
});

test("a cursor from beyond the server's data tells the device to start again", async () => {
  const { status, error } = await (await server.addUser()).get("/scans?since=7");
  assert.deepEqual([status, error.code], [409, "STALE_CURSOR"]);
});

test("bad input names its field and cause, and leaves no record", async () => {
  const user = await server.addUser();
  const cases = [
    [user.scan("9780306406158"), "isbn13", /Invalid ISBN/],
    [user.scan("036000291452"), "isbn13", /Not a book barcode/],
    [user.scan(BUY, { id: "1" }), "id", /UUID/],
    [user.scan(BUY, { scannedAt: "yesterday" }), "scannedAt", /ISO 8601/],
    [user.scan(BUY, { triggers: triggers({ minProfit: 1.234 }) }), "triggers.minProfit", /two dec/],
    [user.get("/scans?since=-1"), "since", /cursor/],
    [user.get("/history?before=yesterday"), "before", /earlier page/],
  ];
  for (const [answer, field, cause] of cases) {
    const { status, error } = await answer;
    assert.deepEqual([status, error.fields[0].field], [422, field]);
    assert.match(error.fields[0].message, cause);
  }
  assert.equal((await user.get("/scans")).data.cursor, "0");
});

test("a scan stored in form 1 can still be read", async () => {
  const user = await server.addUser();
  const id = randomUUID();
  const record = `{"form":1,"scan":{"isbn13":"9780306406157","scannedAt":"2027-01-02T03:04:05.000Z",
    "source":"camera","state":"resolved","verdict":"reject","profit":-355,"cautions":[],"failure":null,
    "trace":[{"rule":"below-minimum","threshold":425,"actual":-355,"fired":true,"skipped":false}],
    "book":{"isbn13":"9780306406157","title":"Old","author":null,"imageUrl":null},
    "snapshot":{"isbn13":"9780306406157","fetchedAt":"2027-01-02T00:00:00.000Z","source":"file",
      "salesRank":9,"buyBox":500,"newOffers":[],"ladder":"offers","usedOfferCount":1,"fbaCount":0,
      "usedOffers":[{"price":500,"condition":"Good","fulfilment":"fbm"}],"fbmCount":1,"avg90":null,
      "avg180":null,"avg365":null,"averagesOf":null,"avgRank90":null,"rankDrops":null},
    "triggers":{"minProfit":500,"rankCeiling":3000000,"maxDropPct":50,"borderlineBandPct":15,
      "feePct":15,"fixedFee":180,"shipCost":600,"bookCost":0,"tiers":[]},
    "offerId":"${id}","quoteFailed":false,"offer":{"id":"${id}","isbn13":"9780306406157",
      "amount":120,"expiresAt":"2027-01-09T00:00:00.000Z","maxCopies":5}}}`;
  await server.db.execute(
    sql`insert into scans (user_id, id, change, record) values (${user.id}, ${id}, 1, ${record}::text::json)`,
  );
  const { data } = await user.get(`/scans/${id}`);
  assert.deepEqual([data.profit, data.snapshot.buyBox, data.offer.amount], [-3.55, 5, 1.2]);
  assert.ok(scanSchema.safeParse(data).success);
});

test("an empty cursor starts from the beginning", async () => {
  const user = await server.addUser();
  const { data: scan } = await user.scan(BUY);
  assert.deepEqual((await user.get("/scans?since=")).data?.scans, [scan]);
});

test("a time that its zone carries out of range is refused, and sync goes on", async () => {
  const user = await server.addUser();
  for (const scannedAt of ["1970-01-01T00:00:00+02:00", "2999-12-31T23:00:00-05:00"]) {
    assert.equal((await user.scan(BUY, { scannedAt })).error.fields?.[0].field, "scannedAt");
  }
  assert.equal((await user.get("/scans")).status, 200);
});

test("a scan that the database refuses fails alone, though it shared a statement", async (t) => {
  const users = await Promise.all([server.addUser(), server.addUser(), server.addUser()]);
  await server.db.execute(
    sql.raw(`alter table scans add constraint refuse_one check (user_id <> '${users[1].id}')`),
  );
  t.after(() => server.db.execute(sql`alter table scans drop constraint refuse_one`));
  const service = serviceWith({});
  const results = await Promise.allSettled(users.map(({ id }) => service.record(id, request(BUY))));
  assert.deepEqual(
    results.map((result) => result.value?.userId),
    [users[0].id, undefined, users[2].id],
  );
});
