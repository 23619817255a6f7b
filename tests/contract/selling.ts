import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import {
  ADDRESS,
  add,
  addCopy,
  DAY_MS,
  quote,
  ship,
} from "../../src/backend/src/modules/shipments/testing/selling";
import type { Scout } from "./sides";

const GATSBY = "9780743273565";

export function sellingCases(newScout: () => Promise<Scout>): void {
  test("a removal holds against an add that comes later, but not against a shipment", async () => {
    const scout = await newScout();
    const id = randomUUID();
    assert.equal((await scout.delete(`/cart/items/${id}`)).status, 200);
    assert.deepEqual((await add(scout, (await quote(scout, GATSBY)).id, id)).data.items, []);

    const shipped = await addCopy(scout, GATSBY);
    await ship(scout, [shipped]);
    assert.equal((await scout.delete(`/cart/items/${shipped}`)).error.code, "ALREADY_SHIPPED");
  });

  test("shipping the same books again gives their box, whose address can be corrected", async () => {
    const scout = await newScout();
    const itemIds = [await addCopy(scout, GATSBY)];
    const { data: box } = await ship(scout, itemIds);
    const returnAddress = { ...ADDRESS, zip: "78702" };
    const { data: again } = await ship(scout, itemIds, { returnAddress });
    assert.deepEqual([again.id, again.returnAddress], [box.id, ADDRESS]);
    const { data } = await scout.put(`/shipments/${box.id}/address`, returnAddress);
    assert.deepEqual(data.returnAddress, returnAddress);
    assert.equal((await ship(scout, [...itemIds, randomUUID()])).error.code, "CART_CHANGED");
  });

  test("shipped copies count towards the limit", async () => {
    const scout = await newScout();
    const offer = await quote(scout, GATSBY);
    for (let copy = 0; copy < offer.maxCopies; copy++)
      await ship(scout, [await addCopy(scout, GATSBY)]);
    const { error } = await add(scout, offer.id);
    assert.deepEqual([error.code, /you have shipped 5/.test(error.message)], ["COPY_LIMIT", true]);
  });

  test("only an expired item is quoted again or dismissed, and a requote has a new id", async () => {
    const scout = await newScout();
    const itemIds = [await addCopy(scout, GATSBY)];
    for (const action of ["requote", "dismiss"]) {
      assert.equal(
        (await scout.post(`/cart/expired/${action}`, { itemIds })).data.items[0].id,
        itemIds[0],
      );
    }
    scout.wait(8 * DAY_MS);
    for (let sent = 0; sent < 2; sent++) {
      const { items, expired, refused } = (await scout.post("/cart/expired/requote", { itemIds }))
        .data;
      assert.deepEqual([items.length, items[0].previousAmount, expired, refused], [1, 1.2, [], []]);
      assert.notEqual(items[0].id, itemIds[0]);
    }
  });
}
