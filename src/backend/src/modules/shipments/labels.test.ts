import assert from "node:assert/strict";
import { after, before, beforeEach, describe, test } from "node:test";
import { LABEL_LINK_MS } from "@scanner/core";
import { takeLabel } from "../../shared/database/repositories/labels.repository";
import { startTestServer, type TestServer } from "../../testing";
import type { DeskPage } from "./desk.service";
import { drawSampleLabel } from "./sample-label";
import {
  ADDRESS,
  DAY_MS,
  desk,
  labelQueue,
  labelsOf,
  listBook,
  loadLabel,
  loadLabels,
  pdfOf,
  release,
  setStatus,
  shipOne,
  steppedClock,
  versionsOf,
} from "./testing/selling";

const clock = steppedClock();
let server: TestServer;
let isbn: string;

before(async () => {
  server = await startTestServer({ clock });
  isbn = await listBook(server, { amount: 0.05, max_copies: 100 });
});
after(() => server.close());

// Each test starts on a new day, with an empty pool and no box waiting.
beforeEach(async () => {
  const { shipments } = await server.operator.call<DeskPage>("GET", "/shipments", {
    query: { status: "created" },
  });
  await server.db.transaction(async (tx) => {
    while (await takeLabel(tx));
  });
  for (const { number } of shipments) await desk(server, number, "cancel");
  clock.advance(DAY_MS);
});

const scouts = (count: number) =>
  Promise.all(Array.from({ length: count }, () => server.addUser()));

describe("limits", () => {
  test("a new account holds one label however much it ships, and five once a box has arrived", async () => {
    const pool = await loadLabels(server, 19);
    const scout = await server.addUser();
    const boxes = [];
    while (boxes.length < 7) boxes.push(await shipOne(scout, isbn));
    await setStatus(server, boxes[0].number, "in_transit");
    assert.deepEqual(await labelsOf(scout), [pool[0], ...Array(6).fill("first-box")]);
    assert.deepEqual(await labelQueue(server), {
      freeLabels: 18,
      poolHeld: false,
      waiting: { "first-box": 6 },
    });

    await setStatus(server, boxes[0].number, "received");
    assert.deepEqual(await labelsOf(scout), [...pool.slice(0, 6), "open-boxes"]);
  });

  test("a box that arrived with nothing to pay for earns no trust", async () => {
    await loadLabels(server, 3);
    const scout = await server.addUser();
    await desk(server, (await shipOne(scout, isbn)).number, "adjust", {
      json: { missing: [isbn] },
    });
    await shipOne(scout, isbn);
    assert.equal((await shipOne(scout, isbn)).waitingFor, "first-box");
  });

  test("new accounts take five labels a day between them, even when they delete themselves", async () => {
    const regular = await server.addUser();
    await setStatus(server, (await shipOne(regular, isbn)).number, "paid");
    const pool = await loadLabels(server, 8);
    for (const stranger of await scouts(5)) {
      assert.ok((await shipOne(stranger, isbn)).labelUrl);
      await stranger.delete("/me");
    }
    const sixth = await server.addUser();
    assert.equal((await shipOne(sixth, isbn)).waitingFor, "daily-limit");
    assert.equal((await shipOne(regular, isbn)).trackingNumber, pool[5]);

    clock.advance(DAY_MS);
    await labelQueue(server);
    assert.deepEqual(await labelsOf(sixth), [pool[6]]);
  });

  test("the operator releases one box or all, and a released box keeps its turn in an empty pool", async () => {
    const pool = await loadLabels(server, 2);
    const scout = await server.addUser();
    const boxes = [
      await shipOne(scout, isbn),
      await shipOne(scout, isbn),
      await shipOne(scout, isbn),
    ];
    await assert.rejects(release(server, { shipments: [`${boxes[0].number}`] }), /isn't waiting/);
    const labeled = await release(server, { shipments: [`${boxes[2].number}`] });
    assert.deepEqual(
      labeled.map(({ id }) => id),
      [boxes[2].id],
    );
    assert.deepEqual(await labelsOf(scout), [pool[0], "first-box", pool[1]]);

    await release(server);
    assert.equal((await labelsOf(scout))[1], "pool");
    const [late] = await loadLabels(server, 1);
    assert.equal((await labelsOf(scout))[1], late);
  });
});

describe("the pool", () => {
  test("waiting boxes get new labels first, in order, and their phones are told", async () => {
    const [first, gone, cancels, second, late] = await scouts(5);
    await shipOne(first!, isbn);
    await shipOne(gone!, isbn);
    await gone!.delete("/me");
    await cancels!.post(`/shipments/${(await shipOne(cancels!, isbn)).id}/cancel`);
    assert.equal((await shipOne(second!, isbn)).waitingFor, "pool");

    const before = await versionsOf(second!);
    const pool = await loadLabels(server, 2);
    await shipOne(late!, isbn);
    assert.deepEqual((await Promise.all([first!, second!, late!].map(labelsOf))).flat(), [
      ...pool,
      "pool",
    ]);
    assert.notEqual((await versionsOf(second!)).shipments, before.shipments);
  });

  test("no label goes to two boxes, and loading it again in any spelling doesn't free it", async () => {
    const pool = ["1ZA1", "1ZA2", "1ZA3"];
    for (const tracking of pool) await loadLabel(server, tracking);
    const made = await Promise.all((await scouts(5)).map((scout) => shipOne(scout, isbn)));

    const labeled = made.filter(({ labelUrl }) => labelUrl);
    assert.deepEqual(labeled.map(({ trackingNumber }) => trackingNumber).sort(), pool);
    for (const { labelUrl, trackingNumber } of labeled) {
      const { body, headers } = await server.anonymous.get(labelUrl);
      assert.deepEqual(
        [body, headers.get("content-type")],
        [pdfOf(trackingNumber), "application/pdf"],
      );
    }
    assert.deepEqual(await loadLabel(server, "1ZA1"), { outcome: "unchanged" });
    assert.deepEqual(await loadLabel(server, "1ZA4", pdfOf("1ZA1")), {
      refusal: "This PDF is already loaded as 1ZA1, and has been used",
    });
    for (const spelling of ["1ZA1", "1za1", "1Z-A1"]) {
      assert.deepEqual(await loadLabel(server, spelling, pdfOf("new")), {
        refusal: "1ZA1 is already loaded with another PDF, and has been used",
      });
    }
    assert.deepEqual((await labelQueue(server)).waiting, { pool: 2 });
  });

  test("a PDF that is cut short is refused, even after a linearized file's first end mark", async () => {
    const whole = await drawSampleLabel({ number: 1, books: 1, from: ADDRESS });
    const linearized =
      "%PDF-1.5\n1 0 obj <</Linearized 1/L 9000/O 3>> endobj\nstartxref\n0\n%%EOF\n";
    for (const cut of [whole.subarray(0, 40), whole.subarray(0, -20), linearized]) {
      assert.deepEqual(await loadLabel(server, "CUT", cut), {
        refusal: "The label's PDF is cut short. Download it again",
      });
    }
    assert.deepEqual(await loadLabel(server, "CUT", whole), { outcome: "added" });
  });
});

describe("a box's label", () => {
  test("a replaced one is marked, and a cancelled box's no longer opens", async () => {
    const pool = await loadLabels(server, 2);
    const scout = await server.addUser();
    const { id, number, labelReplacedAt } = await shipOne(scout, isbn);
    const attach = (replace?: "true") => desk(server, number, "label", { query: { replace } });
    await assert.rejects(attach(), /already has the label/);
    await attach("true");
    await assert.rejects(attach("true"), /pool is empty/);
    const { data } = await scout.get(`/shipments/${id}`);
    assert.deepEqual([labelReplacedAt, data.labelReplacedAt], [null, clock().toISOString()]);
    assert.equal((await server.anonymous.get(data.labelUrl)).body, pdfOf(pool[1]!));

    assert.match((await scout.post(`/shipments/${id}/cancel`)).error.message, /only we can cancel/);
    await desk(server, number, "cancel");
    assert.equal((await server.anonymous.get(data.labelUrl)).status, 403);
    assert.equal((await labelQueue(server)).freeLabels, 0);
  });

  test("a link opens its own label only, for a few minutes, and stays out of the log", async () => {
    for (const tracking of ["C1", "C2"]) await loadLabel(server, tracking);
    const [owner, other] = await Promise.all([server.addUser(), server.addUser()]);
    const [mine, theirs] = [await shipOne(owner, isbn), await shipOne(other, isbn)];
    const statusOf = async (url: string) => (await other.get(url)).status;

    assert.equal(await statusOf(`/labels/${mine.number}`), 403);
    assert.equal(await statusOf(`/labels/${mine.number}${new URL(theirs.labelUrl).search}`), 403);
    assert.equal(await statusOf(mine.labelUrl.replace("expires=", "expires=1")), 403);
    clock.advance(LABEL_LINK_MS);
    assert.equal((await server.anonymous.get(mine.labelUrl)).status, 200);
    clock.advance(LABEL_LINK_MS);
    assert.match(
      (await server.anonymous.get(mine.labelUrl)).body,
      /Open the label from the app again/,
    );
    assert.ok(!server.logs().includes(new URL(mine.labelUrl).searchParams.get("signature")!));
  });
});
