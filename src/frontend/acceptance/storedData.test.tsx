import { api as routes } from "@scanner/core";
import { act, screen } from "@testing-library/react-native";
import { z } from "zod";
import { tallyOf } from "@/data/history";
import { newestRecords } from "@/data/scans";
import { currentAccount } from "@/services/sync";
import { useDisplay } from "@/stores/display";
import { openTab, phone, renderApp } from "@/testing";
import store from "../../../tests/fixtures/device-store-v1.json";

// The fixture is what release 1.0 left on a phone. Never regenerate it: add one beside it.
test("a store written by release 1.0 opens offline, and its unsent work is sent", async () => {
  jest.useFakeTimers({ now: new Date(store.writtenAt) });
  await phone.storage.multiSet(Object.entries(store.storage));
  phone.keychain = new Map(Object.entries(store.keychain));
  const { user } = JSON.parse(store.storage["v1/last-user"]);
  const api = await renderApp({
    signedIn: false,
    prepare(api) {
      Object.assign(api, { user, token: store.keychain["scanner.token"] });
      api.setOffline(true);
    },
  });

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
