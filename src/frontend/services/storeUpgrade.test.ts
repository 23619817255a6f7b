import { otherPhone } from "@/testing/otherPhone";
import { startSteppedApi, step } from "@/testing/steppedClock";
import store from "../../../tests/fixtures/device-store-v1.json";

const { user } = JSON.parse(store.storage["v1/last-user"]);
const LATE_BUY = { id: "bf05aadc-bf2c-43cc-a336-94a40773307c", title: "Late", profit: 1302 };

/** Starts on the fixture, is killed after so many calls, and starts again with no signal. */
async function upgrade(callsToLive: number) {
  const api = startSteppedApi();
  jest.setSystemTime(new Date(store.writtenAt));
  Object.assign(api, { user, token: store.keychain["scanner.token"] });
  const phone = await otherPhone(api, (device) => {
    const goBack = JSON.stringify([{ ...LATE_BUY, scannedAt: store.writtenAt }]);
    Object.assign(device, { link: "down", callsToLive });
    return device.storage.multiSet([
      ...Object.entries(store.storage),
      [`v1/user/${user.id}/go-back`, goBack],
    ]);
  });
  const isUpgraded = ![...phone.storage.values.keys()].some((key) => key.startsWith("v1/"));
  await phone.restart();
  await step();
  const opened = {
    scans: await phone.lines(),
    work: phone
      .currentAccount()
      .outbox.all()
      .map(({ kind, payload }) => [kind.name, payload])
      .sort(),
    settings: phone.useSettings.getState(),
    cart: phone.cartLines(),
    goBack: phone.useGoBackList.getState().books,
    oldKeys: [...phone.storage.values.keys()].filter((key) => key.startsWith("v1/")),
    crashes: phone.crashes,
  };
  return { opened, isUpgraded };
}

test("a store of release 1.0 opens whole, wherever its conversion is killed", async () => {
  const { opened: whole } = await upgrade(Infinity);
  expect(whole).toMatchObject({
    scans: { length: 5 },
    work: { length: 6 },
    settings: { bookCost: 150 },
    cart: [{ title: "The Great Gatsby", sent: false }],
    goBack: [{ ...LATE_BUY, key: "9780306406157" }],
    oldKeys: [],
    crashes: [],
  });

  for (let calls = 0, isUpgraded = false; !isUpgraded; calls++) {
    const cut = await upgrade(calls);
    expect({ calls, ...cut.opened }).toEqual({ calls, ...whole });
    isUpgraded = cut.isUpgraded;
  }
});
