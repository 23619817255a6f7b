import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { MAX_CART_ITEMS } from "@scanner/core";
import { insertItems } from "../../shared/database/repositories/cart.repository";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import {
  add,
  addCopy,
  DAY_MS,
  listBook,
  quote,
  ship,
  steppedClock,
} from "../shipments/testing/selling";

const clock = steppedClock();
let server: TestServer;

before(async () => (server = await startTestServer({ clock })));
after(() => server.close());

const cartOf = async (user: TestUser) => (await user.get("/cart")).data;
const idsOf = (items: { id: string }[]) => items.map(({ id }) => id).sort();

test("the cart holds the server's amounts, adds up exactly and follows to a second device", async () => {
  const phone = await server.addUser();
  const offer = await quote(phone, await listBook(server, { amount: 0.1, title: "Emma" }));
  await phone.post("/cart/items", { id: randomUUID(), offerId: offer.id, amount: 500 });
  clock.advance(1000);
  const newest = await addCopy(phone, await listBook(server, { amount: 0.2 }));

  const tablet = await server.signIn(phone.email);
  const { items, total } = await cartOf(tablet);
  assert.equal(total, 0.3);
  assert.deepEqual(
    [items[1].title, items[1].amount, items[1].expiresAt],
    ["Emma", 0.1, offer.expiresAt],
  );

  await tablet.delete(`/cart/items/${newest}`);
  assert.equal((await cartOf(phone)).total, 0.1);
});

test("an offer holds after the list changes", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server);
  const offer = await quote(scout, isbn);
  await listBook(server, { isbn, amount: 0 });
  assert.equal((await add(scout, offer.id)).data.total, 1.2);
});

test("an add that is sent again makes no second copy, even after its removal or shipment", async () => {
  const scout = await server.addUser();
  const offer = await quote(scout, await listBook(server));
  const [removed, shipped] = [randomUUID(), randomUUID()];
  const tries = await Promise.all(
    [removed, removed, shipped, shipped].map((id) => add(scout, offer.id, id)),
  );
  assert.deepEqual(
    tries.map(({ status }) => status),
    [200, 200, 200, 200],
  );
  assert.equal((await cartOf(scout)).items.length, 2);

  await scout.delete(`/cart/items/${removed}`);
  await ship(scout, [shipped]);
  for (const id of [removed, shipped])
    assert.deepEqual((await add(scout, offer.id, id)).data.items, []);
  assert.equal((await scout.delete(`/cart/items/${removed}`)).status, 200);
  assert.equal((await scout.delete(`/cart/items/${shipped}`)).error.code, "ALREADY_SHIPPED");
});

test("copies are limited by book, whichever offers they come from and however fast", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server, { max_copies: 2 });
  const offers = await Promise.all([1, 2, 3, 4, 5].map(() => quote(scout, isbn)));
  const tries = await Promise.all(offers.map(({ id }) => add(scout, id)));
  assert.deepEqual(
    tries.flatMap(({ error }) => error?.message ?? []),
    Array(3).fill("We take at most 2 copies of this book."),
  );
  assert.equal((await cartOf(scout)).items.length, 2);
});

test("a full cart refuses one more book, and ships whole", async () => {
  const scout = await server.addUser();
  const offer = await quote(scout, await listBook(server, { max_copies: 1000 }));
  const items = Array.from({ length: MAX_CART_ITEMS }, () => ({
    id: randomUUID(),
    offer: { ...offer, amount: 100_000_000 },
  }));
  await server.db.transaction((tx) => insertItems(tx, scout.id, items, clock()));
  assert.match((await add(scout, offer.id)).error.message, /holds 500 books/);
  assert.equal((await ship(scout, idsOf(items))).data.total, 500_000_000);
});

test("another user's offer and item are refused, and their item id is free to use", async () => {
  const [owner, other] = await Promise.all([server.addUser(), server.addUser()]);
  const isbn = await listBook(server);
  const itemId = await addCopy(owner, isbn);
  assert.equal((await add(other, (await quote(owner, isbn)).id)).status, 404);
  assert.equal((await other.delete(`/cart/items/${itemId}`)).status, 404);
  assert.equal((await add(other, (await quote(other, isbn)).id, itemId)).data.items.length, 1);
  await other.delete(`/cart/items/${itemId}`);
  assert.deepEqual(idsOf((await cartOf(owner)).items), [itemId]);
  assert.equal((await server.anonymous.get("/cart")).status, 401);
});

test("an expired item leaves the cart, and every device is told until one dismisses it", async () => {
  const phone = await server.addUser();
  const isbn = await listBook(server);
  const offer = await quote(phone, isbn);
  const old = await addCopy(phone, isbn);
  clock.advance(7 * DAY_MS);
  const fresh = await addCopy(phone, isbn);
  assert.equal((await add(phone, offer.id)).error.code, "OFFER_EXPIRED");

  for (const device of [phone, phone, await server.signIn(phone.email)]) {
    const { items, total, expired } = await cartOf(device);
    assert.deepEqual([idsOf(items), total, idsOf(expired)], [[fresh], 1.2, [old]]);
  }
  const { data } = await phone.post("/cart/expired/dismiss", { itemIds: [old, fresh] });
  assert.deepEqual([idsOf(data.items), data.expired], [[fresh], []]);
});

test("expired items go back once at today's offer, and the rest say why not", async () => {
  const scout = await server.addUser();
  const [cheaper, withdrawn] = [await listBook(server), await listBook(server)];
  const itemIds = [
    await addCopy(scout, cheaper),
    await addCopy(scout, cheaper),
    await addCopy(scout, withdrawn),
  ];
  clock.advance(7 * DAY_MS);
  await listBook(server, { isbn: cheaper, amount: 0.8, max_copies: 1 });
  await listBook(server, { isbn: withdrawn, amount: 0 });

  const requote = () => scout.post("/cart/expired/requote", { itemIds });
  const [{ data }] = await Promise.all([requote(), requote()]);
  assert.deepEqual(data.refused.map(({ message }: any) => message).sort(), [
    "We no longer buy this book.",
    "We take at most 1 copy of this book.",
  ]);
  const { items, total, expired } = await cartOf(scout);
  assert.deepEqual([items.length, total, expired.length], [1, 0.8, 2]);
  assert.ok(!itemIds.includes(items[0].id));
});
