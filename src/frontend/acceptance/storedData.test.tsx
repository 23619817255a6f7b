import { api as routes } from "@scanner/core";
import { act, screen } from "@testing-library/react-native";
import { z } from "zod";
import { tallyOf } from "@/data/history";
import { newestRecords } from "@/data/scans";
import { openDatabase } from "@/device/database";
import { useGoBackList } from "@/services/goBackList";
import { currentAccount } from "@/services/sync";
import { useDisplay } from "@/stores/display";
import { openTab, phone, renderApp } from "@/testing";
import storeV2 from "../../../tests/fixtures/device-store-v2.json";
import store from "../../../tests/fixtures/device-store-v1.json";

type Fixture = {
  writtenAt: string;
  keychain: Record<string, string>;
  storage: Record<string, string>;
};

/** A fixture is what a release left on a phone. Never regenerate one: add another beside it. */
async function openOffline({ writtenAt, keychain, storage }: Fixture, database: string[] = []) {
  jest.useFakeTimers({ now: new Date(writtenAt) });
  await phone.storage.multiSet(Object.entries(storage));
  phone.keychain = new Map(Object.entries(keychain));
  const { user } = JSON.parse(storage["v1/last-user"] ?? storage["v2/last-user"]!);
  const db = await openDatabase(`account-${user.id}.db`);
  for (const statement of database) await db.run(statement);
  await db.close();
  return renderApp({
    signedIn: false,
    prepare(api) {
      Object.assign(api, { user, token: keychain["scanner.token"] });
      api.setOffline(true);
    },
  });
}

test("a store written by release 1.0 opens offline, and its unsent work is sent", async () => {
  const api = await openOffline(store);
  const { db } = currentAccount();
  const scans = await newestRecords(db, 10);
  expect(scans.map(({ isbn13, state, verdict }) => [isbn13, state, verdict])).toEqual([
    ["9780140449136", "queued", null],
    ["9780306406157", "queued", "buy"],
    ["9791090636071", "queued", null],
    ["9780743273565", "resolved", "reject"],
    ["9780306406157", "resolved", "buy"],
  ]);
  for (const scan of scans)
    expect(z.safeEncode(routes.getScan.response, scan).error).toBeUndefined();
  expect(await tallyOf(db, 0, Date.now() + 1)).toEqual({ books: 4, buys: 1, profit: 1152 });
  expect(useDisplay.getState().sunlight).toBe(true);
  await openTab("account");
  expect(screen.getByTestId("plan-line")).toHaveTextContent("Beta until 2027-06-30");

  await act(async () => api.setOffline(false));
  await act(() => jest.advanceTimersByTimeAsync(20_000));
  const triggers = { bookCost: 150, tiers: [{ rankFrom: 0, rankTo: 10_000, minProfit: 200 }] };
  expect([...api.scans.values()]).toMatchObject([
    { isbn13: "9791090636071", triggers: { bookCost: 0 } },
    { isbn13: "9780306406157", triggers },
    { isbn13: "9780140449136", triggers },
    // This server never had the two that the phone holds as sent.
    { isbn13: "9780306406157" },
    { isbn13: "9780743273565" },
  ]);
  expect(api.deletedIds.size).toBe(1);
  expect(api.settings.bookCost).toBe(150);
  expect(api.callsTo("postCartItem")).toHaveLength(1);
});

test("a store written by release 2.0 opens offline, and its unsent work is sent", async () => {
  const api = await openOffline(storeV2, storeV2.database);
  const { db, outbox } = currentAccount();
  const scans = await newestRecords(db, 10);
  expect(scans.map(({ isbn13, state, verdict }) => [isbn13, state, verdict])).toEqual([
    ["9780000000019", "queued", "buy"],
    ["9780140449136", "queued", null],
    ["9780306406157", "queued", "buy"],
    ["9791090636071", "failed", null],
    ["9780743273565", "resolved", "reject"],
    ["9780306406157", "resolved", "buy"],
  ]);
  for (const scan of scans) {
    expect(z.safeEncode(routes.getScan.response, scan).error).toBeUndefined();
  }
  const stored = Object.keys(storeV2.storage).filter((key) => key.includes("/outbox/item/"));
  expect(outbox.all()).toHaveLength(stored.length);
  expect(useGoBackList.getState().books).toMatchObject([{ key: "9780306406157" }]);
  await openTab("cart");
  expect(await screen.findByTestId("cart-total")).toHaveTextContent(/\$1\.20/);

  await act(async () => api.setOffline(false));
  await act(() => jest.advanceTimersByTimeAsync(20_000));
  expect([outbox.all(), api.scans.size, api.deletedIds.size]).toEqual([[], 6, 1]);
  expect(api.settings.minProfit).toBe(650);
  for (const route of ["postCartItem", "deleteCartItem", "addPlanStop"] as const) {
    expect(api.callsTo(route)).toHaveLength(1);
  }
});
