import { filesOf, PACK_FORMAT, type Pack } from "@scanner/core";
import { act, screen, waitFor } from "@testing-library/react-native";
import { readdirSync, rmSync, statSync, writeFileSync } from "node:fs";
import { packFiles } from "@/device/pack/files";
import { downloadPack, lookUpPacked } from "@/services/pack";
import { pullNow } from "@/services/sync";
import { usePack } from "@/stores/pack";
import { openTab, phone, press, renderApp, restartApp } from "@/testing";
import { deviceDisk } from "@/testing/deviceDisk";
import type { FakeApi } from "@/testing/fakeApi";
import { buildPack, installPack, offerPack, packIsInstalled } from "@/testing/packed";

const BOOK = "9798000000007";

const folder = () => deviceDisk.path("/documents/SQLite/pack");
const filesOnPhone = () => readdirSync(folder()).sort();
const namesOf = (pack: Pack) =>
  filesOf(pack)
    .map(({ name }) => name)
    .sort();
const piecesFetched = (api: FakeApi) => api.callsTo("getPackPiece").length;
const reads = (testID: string, text: RegExp) =>
  waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text));

async function lookUp() {
  const found = await lookUpPacked(BOOK);
  return found && [found.book?.title, found.snapshot?.buyBox];
}

/** The download goes on meanwhile, and redraws the screen. */
const answer = () => act(lookUp);

/** An app on Account with a pack, whose server has since changed the book's title and price. */
async function withOldPack() {
  const api = await renderApp();
  api.stubBook(BOOK, { title: "Old", buyBox: 1000 });
  await installPack(api);
  await openTab("account");
  api.stubBook(BOOK, { title: "New", buyBox: 2000 });
  return api;
}

/** Lets this many pieces through, and gives the rest to `fault`. Returns how to mend the link. */
function after(api: FakeApi, good: number, fault: (bytes: Uint8Array) => unknown) {
  let left = good;
  api.areas.pack.inTransit = (bytes: Uint8Array) => (left-- > 0 ? bytes : fault(bytes));
  return () => void (api.areas.pack.inTransit = (bytes: Uint8Array) => bytes);
}
const hang = () => new Promise(() => {});

afterEach(() => jest.restoreAllMocks());

test("the pack arrives by itself, and an update fetches only what is new", async () => {
  const api = await withOldPack();
  await reads("pack-status", /^Ready · \d+ books · under 1 min old · \d+ KB$/);
  const before = piecesFetched(api);
  const pack = await offerPack(api);
  await packIsInstalled(pack);
  expect(await answer()).toEqual(["New", 2000]);
  expect(piecesFetched(api) - before).toBe(
    pack.files.filter(({ layer }) => layer === "update").length,
  );

  api.stubBook(BOOK, { title: "New", buyBox: 3000 });
  await installPack(api);
  expect(filesOnPhone()).toEqual(namesOf(api.areas.pack.pack));
});

describe("the pack before keeps answering, and Account says why, after", () => {
  const cut = () => Promise.reject(new TypeError("Network request failed"));
  test.each([
    ["a cut download", cut, /cut off/],
    ["a short piece", (bytes: Uint8Array) => bytes.slice(1), /damaged/],
    [
      "a corrupt piece",
      (bytes: Uint8Array) => Uint8Array.from(bytes, (byte) => byte ^ 1),
      /damaged/,
    ],
  ])("%s, which then goes on from where it stopped", async (_name, fault, message) => {
    const api = await withOldPack();
    const before = piecesFetched(api);
    const mend = after(api, 3, fault);
    const pack = await offerPack(api);
    await reads("pack-problem", message);
    expect(await answer()).toEqual(["Old", 1000]);

    mend();
    await act(async () => api.setOffline(false));
    await packIsInstalled(pack);
    expect(await answer()).toEqual(["New", 2000]);
    const needed = pack.files.filter(({ layer }) => layer === "update").length;
    expect(piecesFetched(api) - before).toBe(needed + 1);
  });

  test("a disk that is too full to begin, or that fills halfway", async () => {
    const api = await withOldPack();
    deviceDisk.freeBytes = 1_000_000;
    const pack = await offerPack(api);
    await reads("pack-problem", /Free 20 MB/);

    deviceDisk.freeBytes = Infinity;
    const mend = after(api, 1, (bytes) => ((deviceDisk.freeBytes = 100), bytes));
    await act(async () => downloadPack());
    await reads("pack-problem", /Free some space/);
    expect(await answer()).toEqual(["Old", 1000]);

    mend();
    deviceDisk.freeBytes = Infinity;
    await act(async () => downloadPack());
    await packIsInstalled(pack);
    expect(await answer()).toEqual(["New", 2000]);
  });

  test("a pack of a newer format", async () => {
    const api = await withOldPack();
    const before = piecesFetched(api);
    await offerPack(api, { format: PACK_FORMAT + 1 });
    await reads("pack-problem", /needs a newer app.*still answers/);
    expect([await answer(), piecesFetched(api)]).toEqual([["Old", 1000], before]);
  });
});

describe("a kill leaves one whole pack answering", () => {
  // The step does its work, and then nothing more of that run happens.
  test.each(["writeDraft", "seal", "open"])("after %s", async (step) => {
    const api = await withOldPack();
    const real = packFiles[step as "seal"];
    const spy = jest.spyOn(packFiles, step as "seal").mockImplementation(async (...args) => {
      await ((await real(...args)) as any)?.close();
      throw new Error("Killed");
    });
    jest.spyOn(packFiles, "keepOnly").mockResolvedValue();
    const pack = await offerPack(api);
    await waitFor(() => expect(usePack.getState().problem).not.toBeNull());
    expect(spy).toHaveBeenCalledTimes(1);
    jest.restoreAllMocks();

    await act(async () => api.setOffline(true));
    await restartApp();
    expect(await answer()).toEqual(["Old", 1000]);
    await act(async () => api.setOffline(false));
    await packIsInstalled(pack);
    expect([await answer(), filesOnPhone()]).toEqual([["New", 2000], namesOf(pack)]);
  });

  test("between the switch and the clearing up", async () => {
    const api = await withOldPack();
    await installPack(api);
    api.stubBook(BOOK, { title: "Newer", buyBox: 3000 });
    jest.spyOn(packFiles, "keepOnly").mockResolvedValue();
    await installPack(api);
    jest.restoreAllMocks();
    await restartApp();
    expect(await answer()).toEqual(["Newer", 3000]);
    await waitFor(() => expect(filesOnPhone()).toEqual(namesOf(api.areas.pack.pack)));
  });
});

test("no answer mixes two packs while one replaces the other", async () => {
  const api = await withOldPack();
  const pack = await buildPack(api);
  const answers: Promise<unknown>[] = [];
  const open = packFiles.open;
  jest.spyOn(packFiles, "open").mockImplementation((name) => (answers.push(lookUp()), open(name)));
  const stop = usePack.subscribe(() => answers.push(lookUp()));
  await act(pullNow);
  await packIsInstalled(pack);
  stop();
  expect(new Set((await Promise.all(answers)).map(String))).toEqual(
    new Set(["Old,1000", "New,2000"]),
  );
});

test.each([
  ["goes missing", (path: string) => rmSync(path)],
  ["is overwritten", (path: string) => writeFileSync(path, Buffer.alloc(statSync(path).size, 7))],
])("a file that %s is told of, and fetched again", async (_name, damage) => {
  const api = await withOldPack();
  await act(async () => api.setOffline(true));
  damage(`${folder()}/${filesOnPhone()[0]}`);
  await restartApp();
  expect(await answer()).toBeNull();
  await reads("pack-notice", /No offline prices/);
  await act(async () => api.setOffline(false));
  await packIsInstalled(api.areas.pack.pack);
  expect(await answer()).toEqual(["Old", 1000]);
});

test("on mobile data a small download goes ahead, and a large one asks with its size", async () => {
  phone.linkType = "CELLULAR";
  const api = await withOldPack();
  const { files } = await buildPack(api);
  const large = files.map((piece: any) => ({ ...piece, bytes: 5_000_000 }));
  const megabytes = 5 * large.filter((piece: any) => piece.layer === "update").length;
  const pack = await offerPack(api, { files: large });
  await reads("pack-download", new RegExp(`Download ${megabytes} MB.*Uses mobile data`));
  expect(await answer()).toEqual(["Old", 1000]);
  await press("pack-download");
  await packIsInstalled(pack);
});

test("a pause outlasts a restart, and keeps what has arrived", async () => {
  const api = await withOldPack();
  const mend = after(api, 3, hang);
  const pack = await offerPack(api);
  await reads("pack-progress", /Downloading · 12 KB of/);
  await press("pack-pause");
  mend();
  await restartApp();
  await openTab("account");
  await reads("pack-progress", /Paused · 12 KB of/);
  await press("pack-download");
  await packIsInstalled(pack);
});

test("prices only drops the titles with no signal, and remove stays removed", async () => {
  const api = await withOldPack();
  await act(async () => api.setOffline(true));
  await press("pack-prices-only");
  await waitFor(() => expect(filesOnPhone()).toHaveLength(1));
  expect(await answer()).toEqual([undefined, 1000]);

  await act(async () => api.setOffline(false));
  await press("pack-remove");
  await press("sheet-confirm");
  await reads("pack-status", /Not on this phone/);
  await restartApp();
  await reads("pack-notice", /No offline prices/);
  expect([await answer(), filesOnPhone()]).toEqual([null, []]);
});

test("Scan says when the pack is over a week old, and is silent when the server has none", async () => {
  const api = await renderApp();
  await waitFor(() => expect(usePack.getState().offered).toBeNull());
  expect(screen.queryByTestId("pack-notice")).toBeNull();
  await installPack(api, { builtAt: new Date(Date.now() - 9.5 * 86_400_000).toISOString() });
  await reads("pack-notice", /Prices 9 days old/);
  await press("pack-notice");
  expect(await screen.findByText("Your server has no newer pack.")).toBeOnTheScreen();
});
