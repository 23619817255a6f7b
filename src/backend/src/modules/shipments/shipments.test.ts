import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, describe, test } from "node:test";
import { LABEL_LINK_MS } from "@scanner/core";
import { listOpenItems } from "../../shared/database/repositories/cart.repository";
import { readLabelPdf } from "../../shared/database/repositories/labels.repository";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import type { DeskPage, DeskShipment } from "./desk.service";
import {
  addCopy,
  ADDRESS,
  DAY_MS,
  listBook,
  loadLabel,
  pdfOf,
  ship,
  shipOne,
  steppedClock,
} from "./testing/selling";

const clock = steppedClock();
let server: TestServer;
let isbn: string;

before(async () => {
  server = await startTestServer({ clock });
  isbn = await listBook(server, { title: "Emma" });
});
after(() => server.close());

const cartSize = async (user: TestUser) => (await user.get("/cart")).data.items.length;

const move = (shipment: number | string, status: string, back?: "true") =>
  server.operator.call<DeskShipment>("POST", `/shipments/${shipment}/status`, {
    query: { status, back },
  });

const attach = (shipment: number, replace?: "true") =>
  server.operator.call<DeskShipment>("POST", `/shipments/${shipment}/label`, {
    query: { replace },
  });

async function onDesk(number: number) {
  const query = { after: `${number - 1}` };
  return (await server.operator.call<DeskPage>("GET", "/shipments", { query })).shipments[0]!;
}

describe("shipping", () => {
  test("ships the items named at their prices, and leaves one added since", async () => {
    const scout = await server.addUser();
    const book = await listBook(server, { amount: 2.35, title: "Dracula" });
    const itemIds = [await addCopy(scout, book), await addCopy(scout, isbn)];
    await addCopy(scout, isbn);
    const { data } = await ship(scout, itemIds, { returnAddress: { ...ADDRESS, state: " tx " } });
    assert.deepEqual(
      [data.itemIds, data.total, data.status, data.returnAddress, data.items[0].title],
      [itemIds, 3.55, "created", ADDRESS, "Dracula"],
    );
    assert.equal(await cartSize(scout), 1);

    await listBook(server, { isbn: book, amount: 0.01 });
    clock.advance(8 * DAY_MS);
    assert.deepEqual((await scout.get("/shipments")).data, [data]);
  });

  test("a state's name is kept as its code", async () => {
    const scout = await server.addUser();
    const codes = { Texas: "TX", " new  york": "NY", "D.C.": "DC", "West Virginia": "WV" };
    for (const [state, code] of Object.entries(codes)) {
      const returnAddress = { ...ADDRESS, state };
      const { data } = await ship(scout, [await addCopy(scout, isbn)], { returnAddress });
      assert.equal(data?.returnAddress.state, code);
    }
  });

  test("a double tap and a later retry make one shipment", async () => {
    const scout = await server.addUser();
    const [itemIds, id] = [[await addCopy(scout, isbn)], randomUUID()];
    const answers = await Promise.all([1, 2, 3, 4].map(() => ship(scout, itemIds, { id })));
    answers.push(await ship(scout, itemIds, { id }));
    const { data: shipments } = await scout.get("/shipments");
    for (const { data } of answers) assert.deepEqual([data], shipments);
  });

  test("devices that ship at once make one shipment", async () => {
    const phone = await server.addUser();
    const tablet = await server.signIn(phone.email);
    const itemIds = [await addCopy(phone, isbn), await addCopy(phone, isbn)];
    const answers = await Promise.all(
      [phone, tablet, phone, tablet].map((device) => ship(device, itemIds)),
    );
    assert.deepEqual(
      answers.flatMap(({ error }) => error?.message ?? []),
      Array(3).fill("2 books are already in a shipment. Nothing was shipped."),
    );
    assert.equal((await phone.get("/shipments")).data.length, 1);
  });

  test("an item that expired, was removed or is someone else's stops the whole shipment", async () => {
    const [scout, other] = await Promise.all([server.addUser(), server.addUser()]);
    const expired = await addCopy(scout, isbn);
    clock.advance(7 * DAY_MS);
    const [good, removed, foreign] = [
      await addCopy(scout, isbn),
      await addCopy(scout, isbn),
      await addCopy(other, isbn),
    ];
    await scout.delete(`/cart/items/${removed}`);

    for (const [bad, cause] of [
      [expired, /expired for Emma/],
      [removed, /no longer/],
      [foreign, /no longer/],
    ] as const) {
      const { status, error } = await ship(scout, [good, bad]);
      assert.deepEqual([status, error.code], [409, "CART_CHANGED"]);
      assert.match(error.message, cause);
    }
    assert.deepEqual((await scout.get("/shipments")).data, []);
    assert.deepEqual([await cartSize(scout), await cartSize(other)], [1, 1]);
  });

  test("a bad address or item list names its field and leaves the cart whole", async () => {
    const scout = await server.addUser();
    const item = await addCopy(scout, isbn);
    const faults = { name: " ", street: "a\u0000b", city: undefined, state: "ZZ", zip: "7870" };
    for (const [field, value] of Object.entries(faults)) {
      const { status, error } = await ship(scout, [item], {
        returnAddress: { ...ADDRESS, [field]: value },
      });
      assert.deepEqual(
        [status, error.fields.map((e: any) => e.field)],
        [422, [`returnAddress.${field}`]],
      );
    }
    for (const itemIds of [[], [item, item]]) {
      assert.equal((await ship(scout, itemIds)).error.fields[0].field, "itemIds");
    }
    assert.equal(await cartSize(scout), 1);
  });

  test("a shipment is its owner's alone, even when another user picks the same id", async () => {
    const [owner, other] = await Promise.all([server.addUser(), server.addUser()]);
    const { id, number } = await shipOne(owner, isbn);
    assert.equal((await other.get(`/shipments/${id}`)).status, 404);
    assert.deepEqual((await other.get("/shipments")).data, []);
    assert.notEqual((await ship(other, [await addCopy(other, isbn)], { id })).data.number, number);
    await assert.rejects(move(id, "paid"), /Use the number/);
  });

  test("the status moves forward, and back only on request", async () => {
    const scout = await server.addUser();
    const { id, number } = await shipOne(scout, isbn);
    for (const status of ["in_transit", "received", "received", "paid"]) {
      await move(id, status);
      assert.equal((await scout.get(`/shipments/${id}`)).data.status, status);
    }
    await assert.rejects(move(number, "received"), /already paid/);
    assert.equal((await move(number, "received", "true")).status, "received");
    await assert.rejects(move(999_999, "paid"), /no shipment 999999/);
  });
});

describe("labels", () => {
  test("no label goes to two shipments, and loading it again doesn't free it", async () => {
    const pool = ["A1", "A2", "A3"];
    for (const tracking of pool) await loadLabel(server, tracking);
    const scouts = await Promise.all([1, 2, 3, 4, 5].map(() => server.addUser()));
    const items = await Promise.all(scouts.map((scout) => addCopy(scout, isbn)));
    const made = await Promise.all(scouts.map((scout, at) => ship(scout, [items[at]!])));

    const labeled = made.map(({ data }) => data).filter(({ labelUrl }) => labelUrl);
    assert.deepEqual(labeled.map(({ trackingNumber }) => trackingNumber).sort(), pool);
    for (const { labelUrl, trackingNumber } of labeled) {
      const { body, headers } = await server.anonymous.get(labelUrl);
      assert.deepEqual(
        [body, headers.get("content-type")],
        [pdfOf(trackingNumber), "application/pdf"],
      );
    }
    assert.deepEqual(await loadLabel(server, "A1"), { outcome: "unchanged" });
    assert.deepEqual(await loadLabel(server, "A4", pdfOf("A1")), {
      refusal: "This PDF is already loaded as A1",
    });
    assert.deepEqual(await loadLabel(server, "A1", pdfOf("A4")), {
      refusal: "A1 is already loaded with another PDF",
    });
    assert.equal((await shipOne(scouts[0]!, isbn)).labelUrl, null);
  });

  test("with an empty pool a shipment waits until the operator attaches a label", async () => {
    const scout = await server.addUser();
    const { id, number, labelUrl, sampleLabel } = await shipOne(scout, isbn);
    assert.deepEqual([labelUrl, sampleLabel], [null, false]);
    await assert.rejects(attach(number), /pool is empty/);

    for (const tracking of ["B2", "B1"]) await loadLabel(server, tracking);
    assert.equal((await attach(number)).trackingNumber, "B2");
    await assert.rejects(attach(number), /already has the label B2/);
    await attach(number, "true");
    const { data } = await scout.get(`/shipments/${id}`);
    assert.equal((await server.anonymous.get(data.labelUrl)).body, pdfOf("B1"));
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

test("deleting an account erases its cart, and keeps a contact only until the shipment is paid", async () => {
  for (const tracking of ["D1", "D2"]) await loadLabel(server, tracking);
  const scout = await server.addUser();
  const [paid, unpaid] = [await shipOne(scout, isbn), await shipOne(scout, isbn)];
  await move(paid.number, "paid");
  await addCopy(scout, isbn);
  assert.equal((await scout.delete("/me")).status, 200);

  assert.deepEqual(await listOpenItems(server.db, scout.id), []);
  assert.equal((await server.anonymous.get(unpaid.labelUrl)).status, 403);
  assert.equal((await onDesk(paid.number)).contact, null);
  assert.deepEqual((await move(unpaid.number, "received")).contact, {
    email: scout.email,
    address: ADDRESS,
  });

  const { contact, total, accountDeleted } = await move(unpaid.number, "paid");
  assert.deepEqual([contact, total, accountDeleted], [null, 120, true]);
  for (const tracking of ["D1", "D2"]) assert.equal(await readLabelPdf(server.db, tracking), null);
  assert.deepEqual(
    (await (await server.addUser({ email: scout.email })).get("/shipments")).data,
    [],
  );
});
