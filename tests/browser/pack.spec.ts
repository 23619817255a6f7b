import { once } from "node:events";
import { createServer, type RequestListener } from "node:http";
import { withCheckDigit } from "@scanner/core";
import { createStorage, startServerProcess } from "../../src/backend/src/testing";
import { test as base, expect, importText, type Phone } from "./support";
import { BUY, historyRows, REJECT, scansOnServer } from "./support/history";
import { bannerOf, verdictOf, waitForPack } from "./support/pack";
import type { ServerHandle } from "./support/server";

const BOOKS = Array.from({ length: 119 }, (_, at) => ({
  isbn13: withCheckDigit(`9798${String(at * 7919).padStart(8, "0")}`),
  title: `Tidewater ${at} Almanac`,
  figures: `${6 + ((at * 137) % 2400) / 100},${1 + at * 19_000}`,
}));

interface OwnServer {
  handle: ServerHandle;
  stop(): Promise<unknown>;
  /** On the same port and data. */
  start(): Promise<void>;
}

/** These tests stop their server, so each has a demo of its own, with the pack on. */
const test = base.extend<{ own: OwnServer }>({
  own: async ({}, use) => {
    const storage = await createStorage({ demo: true, embedded: true });
    const launch = (PORT: string) =>
      startServerProcess({ demo: true, storage, env: { PORT, WEB_DIR: process.env.WEB_DIR } });
    let running = await launch("0");
    await use({
      handle: running,
      stop: () => running.close(),
      start: async () => void (running = await launch(new URL(running.url).port)),
    });
    await running.close();
    await storage.remove();
  },
  server: ({ own }, use) => use(own.handle),
});

async function openInstalled(openPhone: (options: object) => Promise<Phone>) {
  const phone = await openPhone({ serviceWorkers: "allow", permissions: [] });
  await phone.page.evaluate(() => navigator.serviceWorker.ready);
  await waitForPack(phone);
  return phone;
}

async function reload({ page }: Phone) {
  await page.reload();
  await expect(page.getByTestId("scanner-input")).toBeFocused();
}

test("with the server stopped, books never scanned get its verdicts, and sync once each", async ({
  openPhone,
  own,
  server,
}) => {
  test.slow();
  const rows = BOOKS.map(({ isbn13, title, figures }) => `${isbn13},${title},${figures}`);
  const csv = ["isbn,title,buy_box,sales_rank", ...rows].join("\n");
  await importText(server.operator, "market", csv, { asOf: "2026-08-27" });
  await server.operator.call("POST", "/pack");
  const phone = await openInstalled(openPhone);
  await own.stop();
  await reload(phone);

  const shown: string[] = [];
  for (const { isbn13 } of BOOKS) shown.push(await verdictOf(phone, isbn13));
  await phone.openTab("history");
  await expect(historyRows(phone.page).first()).toContainText(/queued/i);

  await own.start();
  await expect(historyRows(phone.page, /queued/i)).toHaveCount(0, { timeout: 60_000 });
  const scans = await scansOnServer(phone);
  expect(scans.map((scan) => scan.isbn13)).toEqual(BOOKS.map((book) => book.isbn13));
  expect(shown).toEqual(scans.map(bannerOf));
});

test("the demo opens, judges, finds titles and takes offers behind a proxy that hangs or fails", async ({
  openPhone,
  own,
  server,
}) => {
  test.slow();
  const phone = await openInstalled(openPhone);
  const { page } = phone;
  await own.stop();

  const proxies: RequestListener[] = [() => {}, (_, response) => response.writeHead(502).end()];
  for (const answer of proxies) {
    const proxy = createServer(answer).listen(Number(new URL(server.url).port), "127.0.0.1");
    await once(proxy, "listening");
    try {
      await reload(phone);
      expect(await verdictOf(phone, BUY)).toMatch(/^BUY/);
    } finally {
      proxy.closeAllConnections();
      await once(proxy.close(), "close");
    }
  }

  await phone.tap("scan-type");
  await phone.tap("key-title");
  await page.getByTestId("title-field").fill("FITZGERALD gats");
  await expect(page.getByTestId("found-book")).toContainText([/Gatsby.*REJECT/]);
  await phone.tap("found-book");
  await phone.tap("add-offer");
  await expect(page.getByTestId("add-offer")).toContainText("1 in cart");

  await own.start();
  await expect
    .poll(async () => (await phone.user.get("/cart")).data.items, { timeout: 60_000 })
    .toMatchObject([{ isbn13: REJECT }]);
});

test("an update replaces the pack in the browser, and a damaged one doesn't", async ({
  openPhone,
  server,
}) => {
  const phone = await openPhone({ permissions: [] });
  const { page, context } = phone;
  await waitForPack(phone);
  const [{ isbn13, title }] = BOOKS as [(typeof BOOKS)[0]];

  await page.route("**/pack/files/*", (route) => route.fulfill({ body: "A shop's sign-in page" }));
  const csv = `isbn,title,buy_box,sales_rank\n${isbn13},${title},50,900`;
  await importText(server.operator, "market", csv, { asOf: new Date().toISOString() });
  const { books } = await server.operator.call<{ books: number }>("POST", "/pack");
  await phone.openTab("account");
  await expect(page.getByTestId("pack-problem")).toContainText("damaged");
  await expect(page.getByTestId("pack-status")).toContainText(`Ready · ${books - 1} books`);

  await page.unroute("**/pack/files/*");
  await page.getByTestId("pack-problem").getByRole("button").click();
  await expect(page.getByTestId("pack-status")).toContainText(`Ready · ${books} books`);
  await phone.openTab("scan");
  await context.setOffline(true);
  expect(await verdictOf(phone, isbn13)).toMatch(/^BUY/);
});

base("the app can be installed", async ({ openPhone }) => {
  const { page, context } = await openPhone({ serviceWorkers: "allow" });
  const tools = await context.newCDPSession(page);
  const { installabilityErrors } = await tools.send("Page.getInstallabilityErrors");
  // Every test's window is private, which alone stands in the way.
  expect(
    installabilityErrors.map(({ errorId }) => errorId).filter((id) => id !== "in-incognito"),
  ).toEqual([]);
});

base("a browser that gives no storage still scans and keeps a history", async ({ openPhone }) => {
  const phone = await openPhone({ permissions: [] });
  await phone.context.route("**/sqlite-worker.js", async (route) => {
    const response = await route.fetch();
    await route.fulfill({
      response,
      body: `delete self.FileSystemHandle;${await response.text()}`,
    });
  });
  await reload(phone);
  await phone.scanForVerdict(BUY);
  await phone.openTab("history");
  await expect(historyRows(phone.page, /BUY/)).toHaveCount(1);
});
