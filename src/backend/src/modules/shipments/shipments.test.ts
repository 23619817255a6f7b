import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, describe, test } from "node:test";
import { pdfUpload } from "../../cli/labels-import";
import { listOpenItems } from "../../shared/database/repositories/cart.repository";
import { readLabelPdf } from "../../shared/database/repositories/labels.repository";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import type { DeskPage } from "./desk.service";
import {
  addCopy,
  ADDRESS,
  DAY_MS,
  desk,
  listBook,
  pdfOf,
  setStatus,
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
  setStatus(server, shipment, status, back);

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
    const { data: shipments } = await phone.get("/shipments");
    for (const { data } of answers) assert.deepEqual([data], shipments);
  });

  test("shipping again with one more book names the box that was made", async () => {
    const scout = await server.addUser();
    const { number, itemIds } = await shipOne(scout, isbn);
    const { error } = await ship(scout, [...itemIds, await addCopy(scout, isbn)]);
    assert.equal(
      error.message,
      `Shipment ${number} already holds Emma. No box was made for the 1 other book.`,
    );
    assert.equal(await cartSize(scout), 1);
  });

  test("the address can be corrected until the box is in transit, and no late retry undoes that", async () => {
    const [scout, other] = await Promise.all([server.addUser(), server.addUser()]);
    const { id, number, itemIds } = await shipOne(scout, isbn);
    const moved = { ...ADDRESS, street: "21 Elm St" };
    const correct = (user: TestUser, address = moved) =>
      user.put(`/shipments/${id}/address`, address);
    assert.equal((await correct(other)).status, 404);
    assert.equal((await correct(scout, { ...moved, zip: "1" })).status, 422);
    assert.deepEqual((await correct(scout)).data.returnAddress, moved);
    assert.deepEqual((await ship(scout, itemIds, { id })).data.returnAddress, moved);

    assert.deepEqual((await move(number, "in_transit")).contact?.address, moved);
    assert.match((await correct(scout, ADDRESS)).error.message, /address can't change/);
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

describe("cancelling", () => {
  test("a scout's cancel puts the books back, once, and they can ship again", async () => {
    const scout = await server.addUser();
    const { id, number, itemIds } = await shipOne(scout, await listBook(server, { max_copies: 1 }));
    assert.equal((await (await server.addUser()).post(`/shipments/${id}/cancel`)).status, 404);
    assert.equal((await scout.post(`/shipments/${id}/cancel`)).data.status, "cancelled");
    assert.equal(await cartSize(scout), 1);

    assert.notEqual((await ship(scout, itemIds)).data.number, number);
    assert.equal((await scout.post(`/shipments/${id}/cancel`)).status, 200);
    assert.equal(await cartSize(scout), 0);
  });

  test("the operator's cancel gives its reason, frees the copies and is final", async () => {
    const scout = await server.addUser();
    const book = await listBook(server, { max_copies: 1 });
    const { id, number } = await shipOne(scout, book);
    assert.equal((await desk(server, number, "cancel", { json: { reason: "A typo" } })).payout, 0);
    const { data } = await scout.get(`/shipments/${id}`);
    assert.deepEqual([data.status, data.note, data.waitingFor], ["cancelled", "A typo", null]);
    await assert.rejects(move(number, "paid"), /is cancelled/);

    const again = await shipOne(scout, book);
    await move(again.number, "paid");
    await assert.rejects(desk(server, again.number, "cancel"), /already paid/);
  });
});

test("an adjustment pays for what arrived, says why, and can't pay more than the box", async () => {
  const scout = await server.addUser();
  const dear = await listBook(server, { amount: 10 });
  const itemIds = [
    await addCopy(scout, dear),
    await addCopy(scout, dear),
    await addCopy(scout, isbn),
  ];
  const { id, number } = (await ship(scout, itemIds)).data;
  const adjust = (json: object) => desk(server, number, "adjust", { json });
  const seen = async () => {
    const { status, total, adjustment, note } = (await scout.get(`/shipments/${id}`)).data;
    return { status, total, adjustment, note };
  };

  await assert.rejects(adjust({}), /Give --missing/);
  await assert.rejects(adjust({ missing: [isbn, isbn] }), /sold with 1 copy/);
  await assert.rejects(adjust({ pay: 2120 }), /over the box's total of \$21.20/);
  await assert.rejects(adjust({ pay: 5 }), /why with --reason/);
  assert.equal((await seen()).status, "created");

  await adjust({ missing: [dear] });
  const short = { missingIds: [itemIds[0]], payout: 11.2 };
  assert.deepEqual(await seen(), {
    status: "received",
    total: 21.2,
    adjustment: short,
    note: null,
  });
  await adjust({ missing: [dear], pay: 6, reason: "Water damage" });
  assert.equal((await move(number, "paid")).payout, 600);
  assert.equal((await seen()).note, "Water damage");
  await adjust({ pay: 21.2 });
  assert.deepEqual(await seen(), { status: "paid", total: 21.2, adjustment: null, note: null });
});

test("deleting an account erases its cart, and keeps a contact only until the shipment is paid", async () => {
  const scout = await server.addUser();
  const paid = await shipOne(scout, isbn);
  const other = await shipOne(scout, isbn);
  for (const [{ number }, tracking] of [
    [paid, "D1"],
    [other, "D2"],
  ]) {
    await desk(server, number, "label", {
      ...pdfUpload(Buffer.from(pdfOf(tracking))),
      query: { tracking },
    });
  }
  const { data: unpaid } = await scout.get(`/shipments/${other.id}`);
  await move(paid.number, "paid");
  await addCopy(scout, isbn);
  assert.equal((await scout.delete("/me")).status, 200);

  assert.deepEqual(await listOpenItems(server.db, scout.id, clock()), []);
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
