import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, test } from "node:test";
import { MAX_CART_ITEMS } from "@scanner/core";
import { insertItems } from "../../shared/database/repositories/cart.repository";
import { startTestServer, tablesHolding, type TestServer, type TestUser } from "../../testing";
import { pruneOffers } from "../buyback/buyback.service";
import {
  add,
  addCopy,
  DAY_MS,
  listBook,
  quote,
  ship,
  shipOne,
  steppedClock,
  versionsOf,
} from "../shipments/testing/selling";

const clock = steppedClock();
let server: TestServer;

before(async () => (server = await startTestServer({ clock, env: { PAYMENT_NOTE: "By check" } })));
after(() => server.close());

const cartOf = async (user: TestUser) => (await user.get("/cart")).data;
const idsOf = (items: { id: string }[]) => items.map(({ id }) => id).sort();

test("the cart holds the server's amounts, adds up exactly and follows to a second device", async () => {
  const phone = await server.addUser();
  const offer = await quote(phone, await listBook(server, { amount: 0.1, title: "Emma" }));
  await phone.post("/cart/items", {
    id: randomUUID(),
    offerId: offer.id,
    amount: 500,
    shownAmount: 400,
  });
  clock.advance(1000);
  const newest = await addCopy(phone, await listBook(server, { amount: 0.2 }));

  const tablet = await server.signIn(phone.email);
  const { items, total, paymentNote } = await cartOf(tablet);
  assert.deepEqual([total, paymentNote], [0.3, "By check"]);
  assert.deepEqual(
    [items[1].title, items[1].amount, items[1].previousAmount, items[1].expiresAt],
    ["Emma", 0.1, 400, offer.expiresAt],
  );

  await tablet.delete(`/cart/items/${newest}`);
  assert.equal((await cartOf(phone)).total, 0.1);
});

test("a lowered price is honoured until the offer expires", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server);
  const offer = await quote(scout, isbn);
  await listBook(server, { isbn, amount: 0.5 });
  const { data } = await add(scout, offer.id);
  assert.equal((await ship(scout, idsOf(data.items))).data.total, 1.2);
});

for (const [how, ending] of Object.entries({
  withdrawing: { amount: 0 },
  ending: { expires: "2020-01-01" },
})) {
  test(`${how} a book ends its unshipped offers, and listing it again revives none`, async () => {
    const scout = await server.addUser();
    const isbn = await listBook(server, { amount: 1450, title: "Emma" });
    const offer = await quote(scout, isbn);
    const itemId = await addCopy(scout, isbn);
    const before = await versionsOf(scout);

    for (const change of [ending, { amount: 14.5, expires: "" }]) {
      await listBook(server, { isbn, ...change });
      const { items, total, expired } = await cartOf(scout);
      assert.deepEqual(
        [items, total, idsOf(expired), expired[0].withdrawn],
        [[], 0, [itemId], true],
      );
      assert.equal((await add(scout, offer.id)).error.code, "OFFER_WITHDRAWN");
      assert.match((await ship(scout, [itemId])).error.message, /stopped buying Emma/);
      assert.notEqual((await versionsOf(scout)).cart, before.cart);
    }
    const [{ amount, previousAmount }] = (
      await scout.post("/cart/expired/requote", { itemIds: [itemId] })
    ).data.items;
    assert.deepEqual([previousAmount, amount], [1450, 14.5]);
  });
}

test("an end that is brought forward shortens the offers already made", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server);
  await addCopy(scout, isbn);
  const expires = new Date(clock().getTime() + DAY_MS).toISOString();
  await listBook(server, { isbn, expires });
  assert.equal((await cartOf(scout)).items[0].expiresAt, expires);
  clock.advance(DAY_MS);
  assert.equal((await cartOf(scout)).total, 0);
});

test("the copy limit counts the cart and the last 30 days of shipments", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server, { max_copies: 2 });
  const oneMore = async () => (await add(scout, (await quote(scout, isbn)).id)).error?.message;
  await shipOne(scout, isbn);
  clock.advance(29 * DAY_MS);
  assert.equal(await oneMore(), undefined);
  assert.equal(
    await oneMore(),
    "We take at most 2 copies of this book in 30 days, and you have shipped 1.",
  );
  clock.advance(DAY_MS);
  assert.equal(await oneMore(), undefined);
});

test("a book that is removed before its add arrives stays removed", async () => {
  const scout = await server.addUser();
  const offer = await quote(scout, await listBook(server));
  const id = randomUUID();
  for (let sent = 0; sent < 2; sent++)
    assert.equal((await scout.delete(`/cart/items/${id}`)).status, 200);
  clock.advance(6 * DAY_MS);
  await pruneOffers(server.context);
  assert.deepEqual((await add(scout, offer.id, id)).data.items, []);
  assert.equal((await ship(scout, [id])).status, 409);
});

test("pruning deletes ended offers and removals, and leaves the cart's notice", async () => {
  const scout = await server.addUser();
  const isbn = await listBook(server);
  const [kept, removed, early] = [
    await addCopy(scout, isbn),
    await addCopy(scout, isbn),
    randomUUID(),
  ];
  for (const id of [removed, early]) await scout.delete(`/cart/items/${id}`);
  const old = await quote(scout, isbn);
  clock.advance(7 * DAY_MS);
  const fresh = await quote(scout, isbn);
  await pruneOffers(server.context);
  assert.deepEqual(await tablesHolding(server.db, old.id, removed, early), []);
  assert.match((await add(scout, old.id)).error.message, /has ended/);
  assert.deepEqual(idsOf((await add(scout, fresh.id)).data.expired), [kept]);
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
