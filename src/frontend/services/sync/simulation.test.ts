import { summaryOf, type Settings } from "@scanner/core";
import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import fc from "fast-check";
import { Refusal } from "@/testing/fakeApi";
import { otherPhone, type Link } from "@/testing/otherPhone";
import { startSteppedApi, step } from "@/testing/steppedClock";

/** Set SIMULATIONS to try more seeds. */
const SEEDS = Array.from({ length: Number(process.env.SIMULATIONS ?? 4) }, (_, index) => index + 1);
const STEPS = 150;

const UNKNOWN = "9791090636071";
const OFFERED = "9780743273565";
const ISBNS = [...SAMPLE_BOOKS.slice(0, 6).map(({ isbn13 }) => isbn13), UNKNOWN];
const LINKS: Link[] = ["up", "up", "up", "down", "dead", "loses answers"];

test.each(SEEDS)("two phones end equal to the server, whatever happens (seed %i)", async (seed) => {
  const dice = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: STEPS * 6 });
  const roll = (sides: number) => dice.pop()! % sides;
  const pick = <Item>(items: readonly Item[]): Item | undefined => items[roll(items.length || 1)];

  const api = startSteppedApi();
  const offer = api.stubOffer(OFFERED, 120, { maxCopies: 500 });
  const phones = [await otherPhone(api), await otherPhone(api)];
  const wanted = { scans: new Set<string>(), cart: new Set<string>(), settings: {} };
  const healthy = { ...api.handlers };
  const failing = Object.fromEntries(
    Object.keys(healthy).map((name) => [name, () => Promise.reject(new Refusal(503))]),
  );
  let restore = api.backUp();

  for (let turn = 0; turn < STEPS; turn++) {
    const phone = pick(phones)!;
    const scan = () => wanted.scans.add(phone.scan(pick(ISBNS)!));
    const anyScan = async () => pick(await phone.lines())?.id;
    const actions = [
      ...[scan, scan, scan, scan],
      async function remove() {
        const id = await anyScan();
        const undo = id && phone.deleteScan(id);
        if (undo && !(roll(3) === 0 && undo())) wanted.scans.delete(id);
      },
      async function retry() {
        const id = (await phone.lines()).find(({ state }) => state === "no-data")?.id;
        if (roll(3) === 0) api.stubBook(UNKNOWN, { buyBox: 5000, salesRank: 10 });
        if (id) phone.retryScan(id);
      },
      async function edit() {
        const patch: Partial<Settings> = { [pick(["minProfit", "bookCost"])!]: 100 + turn };
        Object.assign(wanted.settings, patch);
        await phone.saveSettings(patch);
      },
      function sell() {
        const line = pick(phone.cartLines());
        if (line && roll(2)) return (phone.takeOutOfCart(line), wanted.cart.delete(line.id));
        phone.takeOffer(offer, null);
        return wanted.cart.add(phone.cartLines()[0]!.id);
      },
      () => (phone.link = pick(LINKS)!),
      () => (phone.link = pick(LINKS)!),
      () => (api.delayMs = pick([0, 0, 300, 2500])!),
      () => Object.assign(api.handlers, roll(3) ? healthy : failing),
      () => (roll(3) ? api.feedDownFor.clear() : api.feedDownFor.add(pick(ISBNS)!)),
      async function kill() {
        Object.assign(phone, { link: "up", callsToLive: roll(25) });
        await step(4000);
        await phone.restart();
      },
      async function backUpOrRestore() {
        if (roll(2)) return (restore = api.backUp());
        // A restore stops the server, so no answer is on its way across one.
        const links = phones.map(({ link }) => link);
        phones.forEach((each) => (each.link = "down"));
        await step(3000);
        restore();
        return phones.forEach((each, index) => (each.link = links[index]!));
      },
    ];
    await pick(actions)!();
    await step(pick([10, 10, 200, 1500, 6000])!);
  }

  Object.assign(api.handlers, healthy);
  api.feedDownFor.clear();
  phones.forEach((phone) => (phone.link = "up"));
  await step(60_000);

  const byId = (x: { id: string }, y: { id: string }) => x.id.localeCompare(y.id);
  const cart = await api.handlers.readCart!({});
  expect(new Set(api.scans.keys())).toEqual(wanted.scans);
  expect(new Set(cart.items.map(({ id }) => id))).toEqual(wanted.cart);
  expect(api.settings).toMatchObject(wanted.settings);
  for (const phone of phones) {
    expect([phone.crashes, phone.currentAccount().outbox.all()]).toEqual([[], []]);
    expect((await phone.lines()).sort(byId)).toMatchObject(
      [...api.scans.values()].map(summaryOf).sort(byId),
    );
    expect(phone.useSettings.getState()).toEqual(api.settings);
    expect(phone.cart.read()).toEqual(cart);
  }
});
